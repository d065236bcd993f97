import { extentOf } from '@/engine/editing/frames';
import type { Patch } from '@/engine/editing/patch';
import type { Track } from '@/engine/editing/tracks';
import type { Editor } from '../editor';

/** A change out of sight would look like a key that did nothing. */
function reveal({ viewport }: Editor, patches: readonly Patch[]): void {
  if (patches.length === 0) return;
  const { startFrame, endFrame } = extentOf(patches);
  if (endFrame <= viewport.startFrame || startFrame >= viewport.endFrame)
    viewport.reveal(startFrame);

  const isChanged = ({ channels }: Track) => patches.some(({ id }) => channels.includes(id));
  const first = viewport.openTracks.find(isChanged);
  if (first && !viewport.shownLanes.some(({ track }) => isChanged(track)))
    viewport.revealTrack(first);
}

export function undo(editor: Editor): void {
  reveal(editor, editor.draft.undo());
}

export function redo(editor: Editor): void {
  reveal(editor, editor.draft.redo());
}
