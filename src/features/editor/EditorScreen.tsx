import { router, useFocusEffect } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { playheadFrame } from '@/core/editor/commands/navigation';
import { editorOf, type Editor } from '@/core/editor/editor';
import { Gestures } from '@/core/editor/gestures/gestures';
import { clamp } from '@/engine/math/numbers';
import { useMessages } from '@/i18n/useMessages';
import { Emblem } from '@/ui/Emblem';
import { Message } from '@/ui/Message';
import { Screen } from '@/ui/Screen';
import { Column } from '@/ui/Stack';
import { colours } from '@/ui/theme';
import { useIsLandscape, useLayout } from '@/ui/useLayout';
import { Header } from '../shell/Header';
import { showPath } from '../shell/navigation';
import { useApp } from '../shell/useApp';
import type { ShowProps } from '../show/WithShow';
import { Arrangement } from './Arrangement';
import { EditorStage } from './EditorStage';
import { Inspector } from './inspector/Inspector';
import { DisplacedEdits, Problems } from './Problems';
import { ShortcutSheet } from './ShortcutSheet';
import { Toolbar } from './Toolbar';
import { useCommands, type EditorProps } from './useCommands';
import { useSaveOnLeaving } from './useSaveOnLeaving';
import { Verdict } from './Verdict';

/** The car and the inspector take this share of a wide window, between these widths. */
const PANEL = { share: 0.25, minWidth: 296, maxWidth: 560 };

/** A visit starts at the playhead, and leaves behind no drag and no loop, which no other screen could end. */
function useVisit({ show, viewport, frameMs }: Editor, gestures: Gestures): void {
  useEffect(() => viewport.reveal(playheadFrame({ show, frameMs })), [show, viewport, frameMs]);
  useFocusEffect(useCallback(() => () => gestures.cancel(), [gestures]));
  useFocusEffect(useCallback(() => () => show.playback.setLoop(null), [show]));
  useSaveOnLeaving(show.autosave);
}

/** The car and the inspector stand beside the tracks, or above them on an upright tablet. */
const Workspace = observer(function Workspace({ editor }: EditorProps) {
  const gestures = useMemo(() => new Gestures(editor), [editor]);
  const [showsShortcuts, setShowsShortcuts] = useState(false);
  const run = useCommands(editor, gestures, () => setShowsShortcuts(true));
  useVisit(editor, gestures);
  const isLandscape = useIsLandscape();
  const width = clamp(PANEL.share * useWindowDimensions().width, PANEL.minWidth, PANEL.maxWidth);
  return (
    <Screen>
      <Toolbar editor={editor} run={run} />
      <Problems show={editor.show} />
      <DisplacedEdits show={editor.show} />
      <View style={[styles.body, { flexDirection: isLandscape ? 'row' : 'column-reverse' }]}>
        <Arrangement editor={editor} run={run} gestures={gestures} />
        <View style={isLandscape ? [styles.beside, { width }] : styles.above}>
          <View style={isLandscape ? styles.stageBeside : styles.stageAbove}>
            <EditorStage editor={editor} />
          </View>
          <Column fills>
            <Inspector editor={editor} run={run} />
            <Verdict editor={editor} />
          </Column>
        </View>
      </View>
      {showsShortcuts && <ShortcutSheet onClose={() => setShowsShortcuts(false)} />}
    </Screen>
  );
});

function TooNarrow({ show }: ShowProps) {
  const { title, tooNarrowTitle, tooNarrowDetail } = useMessages().editor;
  return (
    <Screen>
      <Header title={title} parentPath={showPath(show.id)} />
      <Message picture={<Emblem lit={0} />} title={tooNarrowTitle} detail={tooNarrowDetail} />
    </Screen>
  );
}

export const EditorScreen = observer(function EditorScreen({ show }: ShowProps) {
  const { licence } = useApp();
  if (useLayout() === 'phone') return <TooNarrow show={show} />;
  const permission = {
    isGranted: () => licence.isUnlocked,
    onRefused: () => router.navigate('/unlock'),
  };
  return <Workspace editor={editorOf(show, permission)} />;
});

const styles = StyleSheet.create({
  body: { flex: 1, borderTopWidth: 1, borderColor: colours.line },
  beside: { borderLeftWidth: 1, borderColor: colours.line },
  above: { flexDirection: 'row', height: '34%', borderBottomWidth: 1, borderColor: colours.line },
  stageBeside: { aspectRatio: 1.6, maxHeight: '32%', minWidth: '100%' },
  stageAbove: { flex: 1 },
});
