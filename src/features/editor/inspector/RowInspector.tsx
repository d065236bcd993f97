import { observer } from 'mobx-react-lite';
import { StyleSheet } from 'react-native';
import { sectionKinds, workOnSection } from '@/core/editor/commands/navigation';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/Stack';
import { Hint } from '@/ui/Text';
import { rowName, trackName } from '../names';
import type { CommandProps } from '../useCommands';
import { COMPACT, Choices, Heading } from './controls';
import { shared } from './values';

const HINTS = [
  ['section', 'song'],
  ['event', 'select'],
  ['add', 'add'],
] as const;

/** With no event or range selected: what can be done with the rows in hand, and how to begin. */
export const RowInspector = observer(function RowInspector({ editor, run }: CommandProps) {
  const t = useMessages();
  const { tracks } = editor.selection;
  const hasRows = tracks.length > 0;
  const title = hasRows
    ? (shared(tracks, (track) => trackName(track, t)) ??
      shared(tracks, (track) => rowName(track, t)) ??
      t.editor.rows(tracks.length))
    : t.editor.nothingSelected;
  const offers = [
    hasRows && (['add', 'add'] as const),
    editor.tools.clipboard !== null && (['paste', 'paste'] as const),
    hasRows && (['selectAll', 'marquee'] as const),
  ].filter((offer) => offer !== false);
  return (
    <>
      <Heading title={title} />
      {offers.map(([command, icon]) => (
        <Button
          key={command}
          icon={icon}
          label={t.editor.commands[command]}
          style={COMPACT}
          onPress={() => run(command)}
        />
      ))}
      <Choices
        label={t.editor.workOn}
        choices={sectionKinds(editor)}
        chosen={undefined}
        nameOf={(kind) => t.music.sectionKinds[kind]}
        onChoose={(kind) => workOnSection(editor, kind)}
      />
      {HINTS.map(([hint, icon]) => (
        <Row key={hint} gap="m" style={styles.hint}>
          <Icon name={icon} colour="muted" />
          <Hint>{t.editor.hints[hint]}</Hint>
        </Row>
      ))}
    </>
  );
});

const styles = StyleSheet.create({ hint: { alignItems: 'flex-start' } });
