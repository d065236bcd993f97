import { CHANNEL_IDS, type ChannelId } from '../cars/channels';
import { endOfRun } from '../show/runs';
import type { Timeline } from '../show/timeline';
import { noteChange } from '../validation/duty';
import type { Frames } from './frames';

/** The part of one channel that an edit changed. */
export interface Patch extends Frames {
  readonly id: ChannelId;
  readonly before: Uint8Array;
  readonly after: Uint8Array;
}

/** Comparing four frames at a time matters for a light bar, whose every edit copies 60 channels. */
function wordsOf(bytes: Uint8Array): Int32Array {
  const aligned = bytes.byteOffset % 4 === 0 ? bytes : new Uint8Array(bytes);
  return new Int32Array(aligned.buffer, aligned.byteOffset, aligned.length >> 2);
}

function differingFrames(before: Uint8Array, after: Uint8Array): Frames {
  const [these, those] = [wordsOf(before), wordsOf(after)];
  const wordCount = these.length;
  let startWord = 0;
  while (startWord < wordCount && these[startWord] === those[startWord]) startWord++;
  let startFrame = 4 * startWord;
  let endFrame = before.length;
  while (startFrame < endFrame && before[startFrame] === after[startFrame]) startFrame++;
  while (endFrame > startFrame && before[endFrame - 1] === after[endFrame - 1]) {
    endFrame--;
    if (endFrame % 4 !== 0) continue;
    let endWord = endFrame >> 2;
    while (these[endWord - 1] === those[endWord - 1]) endWord--;
    endFrame = 4 * endWord;
  }
  return { startFrame, endFrame };
}

/** `timeline` with new bytes for each patch's channel. A channel that goes dark is dropped. */
function replacing(
  timeline: Timeline,
  patches: readonly Patch[],
  bytesFor: (patch: Patch) => Uint8Array | undefined,
): Timeline {
  const channels = new Map(timeline.channels);
  const later = { ...timeline, channels };
  for (const patch of patches) {
    const bytes = bytesFor(patch);
    if (bytes && (bytes[0] > 0 || endOfRun(bytes, 0) < bytes.length)) channels.set(patch.id, bytes);
    else channels.delete(patch.id);
    noteChange(timeline, later, patch);
  }
  return later;
}

/** What an edit changed, and its result, which shares every other channel with `earlier`. */
export function changesOf(
  earlier: Timeline,
  later: Timeline,
): { patches: Patch[]; timeline: Timeline } {
  const dark = new Uint8Array(earlier.frameCount);
  const patches = CHANNEL_IDS.flatMap((id) => {
    const before = earlier.channels.get(id) ?? dark;
    const after = later.channels.get(id) ?? dark;
    if (before === after) return [];
    const { startFrame, endFrame } = differingFrames(before, after);
    const part = (bytes: Uint8Array) => bytes.slice(startFrame, endFrame);
    return startFrame < endFrame
      ? { id, startFrame, endFrame, before: part(before), after: part(after) }
      : [];
  });
  return { patches, timeline: replacing(earlier, patches, ({ id }) => later.channels.get(id)) };
}

export function patched(
  timeline: Timeline,
  patches: readonly Patch[],
  state: 'before' | 'after',
): Timeline {
  return replacing(timeline, patches, (patch) => {
    const bytes = new Uint8Array(timeline.frameCount);
    bytes.set(timeline.channels.get(patch.id) ?? []);
    bytes.set(patch[state], patch.startFrame);
    return bytes;
  });
}
