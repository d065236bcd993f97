import { compareShallow } from 'mobx';
import type { Clip } from '@/engine/editing/clip';
import { eventsIn } from '@/engine/editing/events';
import { between, extentOf, lengthOf } from '@/engine/editing/frames';
import type { Ruling } from '@/engine/editing/grid';
import { keyframesOf, withKeyframeAt, withoutKeyframe } from '@/engine/editing/keyframes';
import { newEvent } from '@/engine/editing/newEvent';
import { passageIn } from '@/engine/editing/passage';
import { erased, fitted, stamped } from '@/engine/editing/stamp';
import { isDimmable, type Track } from '@/engine/editing/tracks';
import { mirrored, moved, resized, swapped } from '@/engine/editing/transforms';
import { clamp } from '@/engine/math/numbers';
import { argMax } from '@/engine/math/statistics';
import type { Editor } from '../editor';
import { goTo, playheadFrame, wholeShow, type Direction } from './navigation';

/** What a range covers. Closures have so few commands to spend that only the hand moves them. */
export function lightTracks({ tracks }: Editor): Track[] {
  return tracks.filter(({ kind }) => kind !== 'closure');
}

/** Replaces the selected events, or the lights in the selected range. */
export function transform(editor: Editor, change: (clips: readonly Clip[]) => Clip[]): void {
  const { draft, selection } = editor;
  const { timeline } = draft;
  if (selection.range) {
    const { clips } = passageIn(timeline, lightTracks(editor), selection.range);
    draft.commit({ timeline: stamped(erased(timeline, clips), fitted(change(clips), timeline)) });
  } else if (selection.clips.length > 0) {
    draft.place({ clips: change(selection.clips) });
  }
}

export function changeEach(editor: Editor, change: (clip: Clip) => Clip): void {
  transform(editor, (clips) => clips.map(change));
}

export function addEvents({ draft, tools }: Editor, tracks: readonly Track[], frame: number): void {
  const { timeline } = draft;
  const startFrame = clamp(frame, 0, timeline.frameCount - 1);
  const clips = tracks.map((track) => newEvent(timeline, track, startFrame, tools));
  if (clips.length > 0) draft.place({ clips, onto: timeline });
}

/** On the nearest line of the grid, so that it can be tapped along with the music. */
export function addAtPlayhead(editor: Editor): void {
  addEvents(editor, editor.selection.tracks, editor.tools.ruling.nearest(playheadFrame(editor)));
}

export function removeEvents(editor: Editor): void {
  const { draft, selection } = editor;
  if (selection.clips.length === 0) transform(editor, () => []);
  else draft.place({ clips: [], onto: erased(draft.timeline, selection.clips) });
}

/** The selected keyframe if there is one, else all that is selected. */
export function remove(editor: Editor): void {
  const { keyframe } = editor.selection;
  if (keyframe === null) removeEvents(editor);
  else transform(editor, ([clip]) => [withoutKeyframe(clip, keyframe)]);
}

/** How far clips can go by `frames` without leaving the show. */
export function shiftWithin({ draft }: Editor, clips: readonly Clip[], frames: number): number {
  const { startFrame, endFrame } = extentOf(clips);
  return clamp(frames, -startFrame, draft.timeline.frameCount - endFrame);
}

/** One step of the grid, as long as it is near `frame`. */
function stepNear(ruling: Ruling, frame: number, direction: Direction): number {
  return ruling.nearest(frame, direction) - ruling.nearest(frame) || direction;
}

function shift(editor: Editor, wantedFrames: number): void {
  const { selection, tracks, viewport } = editor;
  const { startFrame } = extentOf(selection.clips);
  const frames = shiftWithin(editor, selection.clips, wantedFrames);
  transform(editor, (clips) => moved(clips, { frames, tracks: 0 }, tracks));
  if (viewport.shows(startFrame)) viewport.reveal(startFrame + frames);
}

/** Moves the selected events together, so that the first starts at `atMs`. */
export function setStart(editor: Editor, atMs: number): void {
  shift(editor, Math.round(atMs / editor.frameMs) - extentOf(editor.selection.clips).startFrame);
}

/** Gives each selected event this length, as far as the show reaches. */
export function setLength(editor: Editor, lengthMs: number): void {
  const { frameMs, frameCount } = editor.draft.timeline;
  changeEach(editor, (clip) => {
    const endFrame = Math.min(frameCount, clip.startFrame + Math.round(lengthMs / frameMs));
    return resized(clip, 'endFrame', endFrame - clip.endFrame, frameMs);
  });
}

/** With no event selected, the playhead moves. */
export function nudge(editor: Editor, direction: Direction, ruling = editor.tools.ruling): void {
  const { clips } = editor.selection;
  if (clips.length === 0) goTo(editor, ruling.next(playheadFrame(editor), direction));
  else shift(editor, stepNear(ruling, extentOf(clips).startFrame, direction));
}

/** Takes the end to the next line of the grid: of the events, or of a range from the playhead. */
export function stretch(editor: Editor, direction: Direction): void {
  const { selection, tools, draft } = editor;
  const { ruling } = tools;
  const { frameMs, frameCount } = draft.timeline;
  const [first] = [...selection.clips.slice(0, 1), selection.range];
  const { startFrame, endFrame } = first ?? between(playheadFrame(editor), playheadFrame(editor));
  const wanted = clamp(ruling.next(endFrame, direction), startFrame, frameCount);
  if (selection.clips.length === 0) {
    selection.setRange(wanted > startFrame ? between(startFrame, wanted) : null);
    return;
  }
  changeEach(editor, (clip) => resized(clip, 'endFrame', wanted - endFrame, frameMs));
}

export function mirror(editor: Editor): void {
  transform(editor, (clips) => mirrored(clips, editor.tracks));
}

export function swapSides(editor: Editor): void {
  transform(editor, (clips) => swapped(clips, editor.tracks));
}

export function addKeyframe(editor: Editor, clip: Clip, offset: number, level?: number): void {
  const { draft, selection } = editor;
  if (!draft.mayEdit()) return;
  const keyed = withKeyframeAt(clip, offset, level);
  transform(editor, () => [keyed]);
  selection.setKeyframe(keyframesOf(keyed).findIndex((keyframe) => keyframe.offset === offset));
}

/** Or, when the playhead offers no free place in the event, halfway along its longest ramp. */
export function addKeyframeAtPlayhead(editor: Editor): void {
  const clip = editor.selection.onlyClip;
  if (!clip || !isDimmable(clip.track) || lengthOf(clip) < 3) return;
  const offsets = keyframesOf(clip).map(({ offset }) => offset);
  const longest = argMax(offsets.slice(1).map((offset, index) => offset - offsets[index]));
  const offset = playheadFrame(editor) - clip.startFrame;
  const isFree = offset > 0 && offset < lengthOf(clip) && !offsets.includes(offset);
  addKeyframe(editor, clip, isFree ? offset : (offsets[longest] + offsets[longest + 1]) >> 1);
}

/** Every event of the selected range, else of the rows in hand, else of the show. */
export function selectAll(editor: Editor): void {
  const { selection, draft } = editor;
  const tracks = selection.tracks.length > 0 ? selection.tracks : editor.tracks;
  selection.setClips(
    selection.range
      ? passageIn(draft.timeline, lightTracks(editor), selection.range).clips
      : tracks.flatMap((track) => eventsIn(draft.timeline, track, wholeShow(editor))),
  );
}

/** Takes a row in hand, or lets go of it. With a range selected, takes the row's events in that. */
export function chooseRow({ selection, draft }: Editor, tracks: readonly Track[]): void {
  const { range, clips } = selection;
  const isInHand = clips.length === 0 && compareShallow(tracks, selection.tracks);
  selection.setTracks(isInHand ? [] : tracks);
  if (range) selection.setClips(passageIn(draft.timeline, tracks, range).clips);
}
