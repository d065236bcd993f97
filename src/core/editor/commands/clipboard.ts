import type { Frames } from '@/engine/editing/frames';
import {
  cleared,
  endingBy,
  movedTo,
  overlaid,
  passageAround,
  passageIn,
  type Passage,
} from '@/engine/editing/passage';
import { onTrack, suits } from '@/engine/editing/transforms';
import type { Editor } from '../editor';
import { lightTracks, removeEvents } from './events';
import { playheadFrame, sectionFrames } from './navigation';

function selectedPassage(editor: Editor): Passage | undefined {
  const { range, clips } = editor.selection;
  const { timeline } = editor.draft;
  if (range) return passageIn(timeline, lightTracks(editor), range);
  return clips.length > 0 ? passageAround(clips, editor.tools, timeline.frameMs) : undefined;
}

/** What fits of a passage in `room`, from its start. */
function movedInto({ draft, tools }: Editor, source: Passage, room: Frames): Passage {
  const { frameMs, frameCount } = draft.timeline;
  const whole = movedTo(source, room.startFrame, tools.grid.beat);
  return endingBy(whole, Math.min(room.endFrame, frameCount), frameMs);
}

function lay(editor: Editor, source: Passage, room: Frames, isRange: boolean): void {
  const { draft, selection, viewport } = editor;
  const { timeline } = draft;
  if (room.startFrame >= timeline.frameCount) return;
  const passage = movedInto(editor, source, room);
  const select = () => selection.setRange(passage);
  if (isRange) draft.commit({ timeline: overlaid(timeline, [passage]), select });
  else draft.place({ clips: passage.clips, onto: cleared(timeline, [passage]) });
  viewport.reveal(room.startFrame);
}

export function copy(editor: Editor): void {
  const passage = selectedPassage(editor);
  const isRange = editor.selection.range !== null;
  if (passage) editor.tools.set({ clipboard: { passage, isRange } });
}

export function cut(editor: Editor): void {
  copy(editor);
  removeEvents(editor);
}

/** What came from one row goes to the row in hand, if it suits. */
function retargeted(passage: Passage, { selection, tracks }: Editor): Passage {
  const [sources, targets] = [passage.tracks, selection.tracks].map((some) =>
    tracks.filter((track) => some.includes(track)),
  );
  if (sources.length > 2 || sources.length !== targets.length) return passage;
  const pairs = passage.clips.map((clip) => [clip, targets[sources.indexOf(clip.track)]] as const);
  if (!pairs.every((pair) => suits(...pair))) return passage;
  return { ...passage, tracks: targets, clips: pairs.map((pair) => onTrack(...pair)) };
}

/** Into the selected range, as far as that reaches, or else at the playhead. */
export function paste(editor: Editor): void {
  const { tools, selection } = editor;
  if (!tools.clipboard) return;
  const { passage, isRange } = tools.clipboard;
  const { range } = selection;
  const startFrame = range?.startFrame ?? Math.max(0, tools.ruling.nearest(playheadFrame(editor)));
  const frames = { startFrame, endFrame: range?.endFrame ?? Infinity };
  lay(editor, retargeted(passage, editor), frames, isRange);
}

/** Plays the selection once more, straight after itself. */
export function repeat(editor: Editor): void {
  const passage = selectedPassage(editor);
  if (!passage) return;
  const frames = { startFrame: passage.endFrame, endFrame: Infinity };
  lay(editor, passage, frames, editor.selection.range !== null);
}

/** The other places where the song plays a section's music. */
export function repeatsOf(editor: Editor, index: number): Frames[] {
  const { repeats } = editor.show.music.sections[index];
  return sectionFrames(editor).filter((_, other) => repeats.includes(other));
}

/** Gives whether that changed anything. */
export function copyToRepeats(editor: Editor, index: number): boolean {
  const { timeline } = editor.draft;
  const source = passageIn(timeline, lightTracks(editor), sectionFrames(editor)[index]);
  const copies = repeatsOf(editor, index).map((room) => movedInto(editor, source, room));
  return editor.draft.commit({ timeline: overlaid(timeline, copies) });
}
