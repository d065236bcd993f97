import type { Timeline } from '../show/timeline';
import { byTrack, cropped, isStub, shifted, type Clip, type Place } from './clip';
import { eventsIn } from './events';
import { earlyFrames, extentOf, lengthOf, type Frames } from './frames';
import type { Grid, Ruling, Snap } from './grid';
import { erased, fitted, stamped, stubsBeside } from './stamp';
import type { Track } from './tracks';

/** Some tracks over a stretch of the music, with the dark between their events. */
export interface Passage extends Frames {
  readonly tracks: readonly Track[];
  readonly clips: readonly Clip[];
}

/** `place`, less any event across its edges that would be left a stub outside it. */
export function clearable(timeline: Timeline, place: Place): Place {
  return stubsBeside(timeline, place).reduce(
    (kept, { event, stub }) =>
      stub.startFrame < place.startFrame
        ? { ...kept, startFrame: event.endFrame }
        : { ...kept, endFrame: event.startFrame },
    place,
  );
}

/** A note that is played a little early belongs to the frames that it leads into. */
function wholeNotes(timeline: Timeline, track: Track, frames: Frames): Place {
  const early = earlyFrames(timeline.frameMs);
  const edge = (frame: number) =>
    eventsIn(timeline, track, { startFrame: frame, endFrame: frame + 1 }).find(
      ({ startFrame }) => startFrame >= frame - early,
    )?.startFrame ?? frame;
  const place = { track, startFrame: edge(frames.startFrame), endFrame: edge(frames.endFrame) };
  // A fade-out that rings on past the end goes with its note.
  const tail = stubsBeside(timeline, place).find(({ stub }) => stub.startFrame >= place.endFrame);
  return tail ? { ...place, endFrame: tail.stub.endFrame } : place;
}

/** What is left of clips inside some frames. One that is cut down to a stub is dropped. */
export function within(clips: readonly Clip[], frames: Frames, frameMs: number): Clip[] {
  return clips.flatMap((clip) => {
    const part = cropped(clip, frames);
    return part === clip || (lengthOf(part) > 0 && !isStub(part, frameMs)) ? part : [];
  });
}

export function passageIn(timeline: Timeline, tracks: readonly Track[], frames: Frames): Passage {
  const clips = tracks.flatMap((track) => {
    const place = wholeNotes(timeline, track, frames);
    return within(eventsIn(timeline, track, place), place, timeline.frameMs);
  });
  return { startFrame: frames.startFrame, endFrame: frames.endFrame, tracks, clips };
}

/** Darkens each passage's tracks for its length, to make way for it. */
export function cleared(timeline: Timeline, passages: readonly Passage[]): Timeline {
  const beneath = (passage: Passage) => passageIn(timeline, passage.tracks, passage).clips;
  return erased(timeline, passages.flatMap(beneath));
}

/** Passages replace what their tracks had there, so that their rests stay dark. */
export function overlaid(timeline: Timeline, passages: readonly Passage[]): Timeline {
  const clips = passages.flatMap((passage) => passage.clips);
  return stamped(cleared(timeline, passages), fitted(clips, timeline));
}

/** Clips with the whole beats around them, or the steps of a finer grid, so that a repeat keeps time. */
export function passageAround(
  clips: readonly Clip[],
  { grid, snap }: { readonly grid: Grid; readonly snap: Snap },
  frameMs: number,
): Passage {
  const extent = extentOf(clips);
  const isBrief = lengthOf(extent) <= grid.half.pitchFrames + 1;
  const ruling = snap === 'bar' || (isBrief && snap !== 'frame') ? grid[snap] : grid.beat;
  const slack = Math.min(earlyFrames(frameMs), Math.floor(ruling.pitchFrames / 3));
  const lastStart = clips.reduce((last, { startFrame }) => Math.max(last, startFrame), 0);
  const first = ruling.lineAtOrBefore(extent.startFrame + slack);
  const last = ruling.lineAtOrBefore(Math.max(lastStart + slack, extent.endFrame - 1 - slack));
  const startFrame = ruling.frameOf(first);
  const length = ruling.frameOf(last + 1) - startFrame;
  // An event that fills its beats would run into its own repeat, so as many again stay dark.
  const rests = clips.some((clip) => lengthOf(clip) >= length) ? last + 1 - first : 0;
  const endFrame = ruling.frameOf(last + 1 + rests);
  return { startFrame, endFrame, tracks: [...byTrack(clips).keys()], clips };
}

/** Each event keeps its place in the bar, though the tempo at `startFrame` may differ. */
export function movedTo(passage: Passage, startFrame: number, beats: Ruling): Passage {
  const byBeats = beats.lineAt(startFrame) - beats.lineAt(passage.startFrame);
  const moved = (frame: number) => beats.frameOf(beats.lineAt(frame) + byBeats);
  return {
    startFrame,
    endFrame: moved(passage.endFrame),
    tracks: passage.tracks,
    clips: passage.clips.map((clip) => shifted(clip, moved(clip.startFrame) - clip.startFrame)),
  };
}

export function endingBy(passage: Passage, endFrame: number, frameMs: number): Passage {
  return {
    ...passage,
    endFrame: Math.min(passage.endFrame, endFrame),
    clips: within(passage.clips, { startFrame: 0, endFrame }, frameMs),
  };
}
