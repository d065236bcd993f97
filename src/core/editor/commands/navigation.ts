import type { SectionKind } from '@/engine/analysis/analysis';
import { eventsIn } from '@/engine/editing/events';
import { framesOf, spanOf, type Frames } from '@/engine/editing/frames';
import { clamp, lastIndexAtOrBefore } from '@/engine/math/numbers';
import { contains } from '@/engine/math/time';
import type { Editor } from '../editor';

// Moving about the show. Nothing here changes it.

export type Direction = -1 | 1;

const ZOOM_STEP = 1.6;

export function wholeShow({ draft }: Editor): Frames {
  return { startFrame: 0, endFrame: draft.timeline.frameCount };
}

export function playheadFrame({ show, frameMs }: Pick<Editor, 'show' | 'frameMs'>): number {
  return Math.round(show.playback.read().positionMs / frameMs);
}

export function seek({ show, frameMs }: Editor, frame: number): void {
  show.playback.seek(frame * frameMs);
}

/** Shows a frame on the car, unless that would interrupt the music. */
export function lookAt(editor: Editor, frame: number): void {
  if (!editor.show.playback.isPlaying) seek(editor, frame);
}

export function goTo(editor: Editor, frame: number): void {
  seek(editor, frame);
  editor.viewport.reveal(frame);
}

/** An imported show may end before its song does. */
export function sectionFrames({ show, draft }: Editor): Frames[] {
  const { frameMs, frameCount } = draft.timeline;
  return show.music.sections
    .map((section) => framesOf(section, frameMs))
    .filter(({ startFrame }) => startFrame < frameCount)
    .map(({ startFrame, endFrame }) => ({ startFrame, endFrame: Math.min(endFrame, frameCount) }));
}

export function sectionAt(editor: Editor, frame: number): number {
  const starts = sectionFrames(editor).map(({ startFrame }) => startFrame);
  return Math.max(0, lastIndexAtOrBefore(starts, frame));
}

/** The section that the selected range covers exactly, if any. */
export function selectedSection(editor: Editor): number | undefined {
  const { range } = editor.selection;
  const index = sectionFrames(editor).findIndex(
    ({ startFrame, endFrame }) => startFrame === range?.startFrame && endFrame === range.endFrame,
  );
  return index < 0 ? undefined : index;
}

function loop(editor: Editor, frames: Frames): void {
  const { playback } = editor.show;
  const span = spanOf(frames, editor.frameMs);
  playback.setLoop(span);
  if (!contains(span, playback.read().positionMs)) seek(editor, frames.startFrame);
}

/** A loop that is on moves to the new range. */
export function selectRange(editor: Editor, range: Frames): void {
  editor.selection.setRange(range);
  lookAt(editor, range.startFrame);
  if (editor.show.playback.loop) loop(editor, range);
}

/** The first step takes the section that the playhead is in. */
export function stepSection(editor: Editor, direction: Direction): void {
  const all = sectionFrames(editor);
  const from = selectedSection(editor) ?? sectionAt(editor, playheadFrame(editor)) - direction;
  const frames = all[clamp(from + direction, 0, all.length - 1)];
  selectRange(editor, frames);
  editor.viewport.reveal(frames.startFrame);
}

/** Selects and shows the section of a kind that is playing, else the next one, else the first. */
export function workOnSection(editor: Editor, kind: SectionKind): void {
  const { sections } = editor.show.music;
  const alike = sectionFrames(editor).filter((_, index) => sections[index].kind === kind);
  const frames = alike.find(({ endFrame }) => endFrame > playheadFrame(editor)) ?? alike[0];
  selectRange(editor, frames);
  editor.viewport.zoomTo(frames);
}

export function sectionKinds(editor: Editor): SectionKind[] {
  const { sections } = editor.show.music;
  return [...new Set(sectionFrames(editor).map((_, index) => sections[index].kind))];
}

export function stepTrack({ selection, viewport }: Editor, direction: Direction): void {
  const { openTracks } = viewport;
  if (openTracks.length === 0) return;
  const from = openTracks.findIndex((track) => selection.tracks.includes(track));
  const track = openTracks[clamp(from + direction, 0, openTracks.length - 1)];
  selection.setTracks([track]);
  viewport.revealTrack(track);
}

export function stepEvent(editor: Editor, direction: Direction): void {
  const { selection, draft, viewport, tracks } = editor;
  const [track] = [...selection.tracks, ...tracks];
  const frame = selection.onlyClip?.startFrame ?? playheadFrame(editor) - 0.5;
  const ahead = eventsIn(draft.timeline, track, wholeShow(editor)).filter(
    ({ startFrame }) => direction * (startFrame - frame) > 0,
  );
  const next = direction > 0 ? ahead.shift() : ahead.pop();
  if (!next) return;
  selection.setClips([next]);
  lookAt(editor, next.startFrame);
  viewport.reveal(next.startFrame);
  viewport.revealTrack(track);
}

/** Loops the range, the bars of the selected events, or else the section at the playhead. */
export function toggleLoop(editor: Editor): void {
  const { show, selection, tools } = editor;
  const { range, extent } = selection;
  const { bar } = tools.grid;
  const bars = extent && {
    startFrame: Math.max(0, bar.frameOf(bar.lineAtOrBefore(extent.startFrame))),
    endFrame: bar.frameOf(bar.lineAtOrBefore(extent.endFrame - 1) + 1),
  };
  const section = sectionFrames(editor)[sectionAt(editor, playheadFrame(editor))];
  if (show.playback.loop) show.playback.setLoop(null);
  else loop(editor, range ?? bars ?? section);
}

/** About the playhead while that is in view. */
export function zoomStep(editor: Editor, direction: Direction): void {
  const { viewport } = editor;
  const frame = playheadFrame(editor);
  const x = viewport.shows(frame) ? viewport.xOf(frame) : viewport.width / 2;
  viewport.zoom(ZOOM_STEP ** direction, x);
}
