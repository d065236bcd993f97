import { router } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { SNAPS } from '@/engine/editing/grid';
import { useMessages } from '@/i18n/useMessages';
import { Button, IconButton } from '@/ui/Button';
import { Icon } from '@/ui/Icon';
import { Segmented } from '@/ui/Segmented';
import { Column, Row } from '@/ui/Stack';
import { Text } from '@/ui/Text';
import { TOUCH_SIZE, space } from '@/ui/theme';
import { useLayout } from '@/ui/useLayout';
import { usePageTitle } from '../shell/Header';
import { goBack, showPath } from '../shell/navigation';
import { useApp } from '../shell/useApp';
import { dotted, useShowTitle } from '../show/names';
import type { ShowProps } from '../show/WithShow';
import { Tool } from './Tool';
import type { CommandProps } from './useCommands';

/** In a narrower window the tools get a line of their own. */
const ONE_LINE_WIDTH = 1000;

const Title = observer(function Title({ show }: ShowProps) {
  const words = useMessages().editor;
  const title = useShowTitle(show);
  const { isUnlocked } = useApp().licence;
  const { autosave, source } = show;
  const pending = autosave.problem ? words.notSaved : words.saving;
  const stored = autosave.isBehind ? pending : words.saved;
  const keeping = source.kind === 'stored' ? stored : words.notKept;
  usePageTitle(dotted(words.title, title));
  return (
    <Column fills>
      <Text role="heading" aria-level={1} variant="strong" numberOfLines={1}>
        {title}
      </Text>
      <Text variant="caption" colour={autosave.problem ? 'danger' : 'muted'} numberOfLines={1}>
        {isUnlocked ? keeping : words.readOnly}
      </Text>
    </Column>
  );
});

const UndoAndRedo = observer(function UndoAndRedo({ editor, run }: CommandProps) {
  const { canUndo, canRedo } = editor.draft.history;
  return (
    <Row>
      <Tool run={run} command="undo" icon="undo" isDisabled={!canUndo} />
      <Tool run={run} command="redo" icon="redo" isDisabled={!canRedo} />
    </Row>
  );
});

const Tools = observer(function Tools({ editor, run }: CommandProps) {
  const t = useMessages();
  const { tools, show } = editor;
  return (
    <Row gap="s" style={styles.tools}>
      <Row>
        <Tool run={run} command="selectTool" icon="select" isOn={tools.pointer === 'select'} />
        <Tool run={run} command="drawTool" icon="draw" isOn={tools.pointer === 'draw'} />
      </Row>
      <Icon name="snap" colour="muted" size={16} />
      <Segmented
        label={t.editor.snap}
        choices={SNAPS}
        chosen={tools.snap}
        nameOf={(snap) => t.editor.snaps[snap]}
        onChoose={(snap) => tools.set({ snap })}
      />
      <Row gap="xs">
        <Tool run={run} command="loop" icon="loop" isOn={show.playback.loop !== null} />
        <Tool run={run} command="follow" icon="follow" isOn={tools.followsPlayhead} />
      </Row>
      <UndoAndRedo editor={editor} run={run} />
    </Row>
  );
});

const MainAction = observer(function MainAction({ show }: ShowProps) {
  const t = useMessages();
  const { isUnlocked } = useApp().licence;
  const onward =
    show.source.kind === 'sample'
      ? ({ icon: 'add', label: t.library.newShow, path: '/import' } as const)
      : ({ icon: 'export', label: t.exporting.title, path: showPath(show.id, 'export') } as const);
  const { path, ...button } = isUnlocked
    ? onward
    : ({ icon: 'locked', label: t.editor.unlockToEdit, path: '/unlock' } as const);
  return (
    <Button {...button} look="primary" style={styles.main} onPress={() => router.navigate(path)} />
  );
});

export function Toolbar({ editor, run }: CommandProps) {
  const t = useMessages();
  const { show } = editor;
  const isOneLine = useWindowDimensions().width >= ONE_LINE_WIDTH;
  const hasRoomForVideo = useLayout() === 'desktop' || !isOneLine;
  const tools = <Tools editor={editor} run={run} />;
  return (
    <Column gap="xs" style={styles.bar}>
      <Row gap="xs" style={styles.line}>
        <IconButton icon="back" label={t.common.back} onPress={() => goBack(showPath(show.id))} />
        <Title show={show} />
        {isOneLine && tools}
        <Tool run={run} command="shortcuts" icon="keyboard" />
        {hasRoomForVideo && <Tool run={run} command="video" icon="video" />}
        <MainAction show={show} />
      </Row>
      {!isOneLine && tools}
    </Column>
  );
}

const styles = StyleSheet.create({
  // Raised, so that tooltips lie over what follows.
  bar: { padding: space.s, zIndex: 1 },
  line: { zIndex: 1 },
  tools: { justifyContent: 'center' },
  main: { minHeight: TOUCH_SIZE, marginHorizontal: space.xs },
});
