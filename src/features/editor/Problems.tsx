import { observer } from 'mobx-react-lite';
import { StyleSheet, View } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { Notice } from '@/ui/Notice';
import { Column, Row } from '@/ui/Stack';
import { space } from '@/ui/theme';
import { useApp } from '../shell/useApp';
import type { ShowProps } from '../show/WithShow';
import { RecoverEdits } from '../sync/RecoverEdits';

/** What keeps the editor from saving or from playing. */
export const Problems = observer(function Problems({ show }: ShowProps) {
  const t = useMessages();
  const { autosave, soundProblem } = show;
  const notice = autosave.problem ? (
    <Notice tone="fail">{`${t.problem(autosave.problem)} ${t.editor.heldUntilSaved}`}</Notice>
  ) : (
    soundProblem && <Notice tone="warn">{t.problem(soundProblem)}</Notice>
  );
  return notice && <View style={styles.bar}>{notice}</View>;
});

/** Says where edits went that a version from another device has replaced. */
export const DisplacedEdits = observer(function DisplacedEdits({ show }: ShowProps) {
  const t = useMessages();
  if (!useApp().library.keptEdits.has(show.id)) return null;
  return (
    <Row gap="m" style={styles.bar}>
      <Column fills>
        <Notice tone="warn">{t.sync.kept.explanation}</Notice>
      </Column>
      <RecoverEdits showId={show.id} />
    </Row>
  );
});

const styles = StyleSheet.create({ bar: { paddingHorizontal: space.m, paddingBottom: space.s } });
