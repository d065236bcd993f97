import { router, useIsFocused } from 'expo-router';
import { runInAction } from 'mobx';
import { copy, cut, paste, repeat } from '@/core/editor/commands/clipboard';
import * as events from '@/core/editor/commands/events';
import { rerollRange } from '@/core/editor/commands/music';
import * as navigation from '@/core/editor/commands/navigation';
import { redo, undo } from '@/core/editor/commands/undo';
import type { Editor } from '@/core/editor/editor';
import type { Gestures } from '@/core/editor/gestures/gestures';
import { useMessages } from '@/i18n/useMessages';
import { useKeyboard } from '@/platform/editor/useKeyboard';
import { useDialogs } from '@/ui/Dialogs';
import { isSheetOpen } from '@/ui/Sheet';
import { showPath } from '../shell/navigation';
import { useApp } from '../shell/useApp';
import { useAttempt } from '../shell/useAttempt';
import { shortcutName } from '../shell/useKeys';
import { usePlay } from '../show/usePlay';
import { SHORTCUTS, commandFor, type CommandName } from './shortcuts';

export interface EditorProps {
  readonly editor: Editor;
}

export interface CommandProps extends EditorProps {
  readonly run: (command: CommandName) => void;
}

/** Any other command would change what a drag is holding. */
const SAFE_DURING_DRAG: readonly CommandName[] = [
  'cancel',
  ...SHORTCUTS.view.map(([name]) => name),
];

/** What each command does, for buttons and keys alike. */
export function useCommands(
  editor: Editor,
  gestures: Gestures,
  showShortcuts: () => void,
): CommandProps['run'] {
  const t = useMessages();
  const { toast } = useDialogs();
  const { platform } = useApp();
  const attempt = useAttempt();
  const { show, draft, selection, viewport, tools } = editor;
  const play = usePlay(show.playback);
  const isDragging = () => gestures.isUnderWay || draft.proposal !== null;

  const commands: Record<CommandName, () => void> = {
    playOrPause() {
      if (show.playback.isPlaying || show.soundProblem) show.playback.pause();
      else attempt(play());
    },
    loop: () => navigation.toggleLoop(editor),
    follow: () => tools.set({ followsPlayhead: !tools.followsPlayhead }),
    toStart: () => navigation.goTo(editor, 0),
    toEnd: () => navigation.goTo(editor, viewport.frameCount),
    zoomIn: () => navigation.zoomStep(editor, 1),
    zoomOut: () => navigation.zoomStep(editor, -1),
    zoomToShow: () => viewport.zoomTo(navigation.wholeShow(editor)),
    zoomToSelection: () => viewport.zoomTo(selection.extent ?? navigation.wholeShow(editor)),
    tallRows: () => viewport.toggleTall(),
    shortcuts: showShortcuts,
    video: () => router.navigate(showPath(show.id, 'video')),

    selectTool: () => tools.set({ pointer: 'select' }),
    drawTool: () => tools.set({ pointer: 'draw' }),
    rowAbove: () => navigation.stepTrack(editor, -1),
    rowBelow: () => navigation.stepTrack(editor, 1),
    previousEvent: () => navigation.stepEvent(editor, -1),
    nextEvent: () => navigation.stepEvent(editor, 1),
    previousSection: () => navigation.stepSection(editor, -1),
    nextSection: () => navigation.stepSection(editor, 1),
    selectAll: () => events.selectAll(editor),
    cancel: () => (isDragging() ? gestures.cancel() : selection.setTracks([])),

    undo: () => undo(editor),
    redo: () => redo(editor),
    add: () => events.addAtPlayhead(editor),
    addKeyframe: () => events.addKeyframeAtPlayhead(editor),
    remove: () => events.remove(editor),
    cut: () => cut(editor),
    copy: () => copy(editor),
    paste: () => paste(editor),
    repeat: () => repeat(editor),
    mirror: () => events.mirror(editor),
    swapSides: () => events.swapSides(editor),
    earlier: () => events.nudge(editor, -1),
    later: () => events.nudge(editor, 1),
    frameEarlier: () => events.nudge(editor, -1, tools.grid.frame),
    frameLater: () => events.nudge(editor, 1, tools.grid.frame),
    shorter: () => events.stretch(editor, -1),
    longer: () => events.stretch(editor, 1),
    reroll() {
      if (!rerollRange(editor, platform.newSeed)) toast(t.editor.nothingToReroll);
    },
  };

  const run = (command: CommandName) => {
    if (!isDragging() || SAFE_DURING_DRAG.includes(command)) runInAction(commands[command]);
  };
  useKeyboard(useIsFocused() && !tools.isTyping, (press) => {
    const command = isSheetOpen() ? undefined : commandFor(shortcutName(press));
    if (command) run(command);
    return command !== undefined;
  });
  return run;
}
