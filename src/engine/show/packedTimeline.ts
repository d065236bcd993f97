import { Deflate, inflateSync } from 'fflate';
import { CHANNEL_IDS, type ChannelId } from '../cars/channels';
import { CAR_LIMITS } from '../cars/limits';
import type { Timeline } from './timeline';

// The stored form of a Timeline: a version byte, the frame time (1 byte), the frame count and the
// size of the runs (4 bytes each, little-endian), then the runs, deflated. A run is a length of 1 to
// 255 and a value; a length of 0 stands for a whole channel of zeros. Channels come in file order.
// Runs go first because deflating every frame takes seconds on a phone's JavaScript engine.

const VERSION = 1;
const HEADER_BYTES = 10;
const MAX_RUN_FRAMES = 255;
const DARK_CHANNEL = Uint8Array.of(0);

/** A byte times this is a word that holds it four times. */
const EVERY_BYTE = 0x0101_0101;

/** A channel's runs, found by skipping four frames at a time. `words` and `runs` are scratch. */
function findRuns(channel: Uint8Array, words: Int32Array, runs: Uint16Array): Uint8Array {
  const bytes = new Uint8Array(words.buffer);
  bytes.set(channel);
  bytes.fill(~channel[channel.length - 1], channel.length); // Another value ends the last run.
  let count = 0;
  let start = 0;
  let byte = bytes[0];
  let steadyWord = (byte * EVERY_BYTE) | 0;
  for (let word = 0, wordCount = words.length; word < wordCount; word++) {
    if (words[word] === steadyWord) continue;
    for (let frame = 4 * word, end = frame + 4; frame < end; frame++) {
      const next = bytes[frame];
      if (next === byte) continue;
      for (; frame - start > MAX_RUN_FRAMES; start += MAX_RUN_FRAMES) {
        runs[count++] = MAX_RUN_FRAMES + 256 * byte;
      }
      runs[count++] = frame - start + 256 * byte;
      start = frame;
      byte = next;
    }
    steadyWord = (byte * EVERY_BYTE) | 0;
  }
  return new Uint8Array(runs.slice(0, count).buffer);
}

/** Timelines never change, so each is packed once. */
const packedTimelines = new WeakMap<Timeline, Uint8Array>();

/** Packs a channel at each step, for a caller that has frames to draw in between. */
export function* packingSteps(timeline: Timeline): Generator<void, Uint8Array> {
  const known = packedTimelines.get(timeline);
  if (known) return known;

  const scratchWords = new Int32Array((timeline.frameCount >> 2) + 1);
  const scratchRuns = new Uint16Array(timeline.frameCount);
  const pieces: Uint8Array[] = [];
  // The quickest level that compresses: without it a truck show is ten times the size.
  const deflater = new Deflate({ level: 1, mem: 4 }, (piece) => pieces.push(piece));
  let runBytes = 0;
  for (const [index, id] of CHANNEL_IDS.entries()) {
    const bytes = timeline.channels.get(id);
    const runs = bytes ? findRuns(bytes, scratchWords, scratchRuns) : DARK_CHANNEL;
    runBytes += runs.length;
    deflater.push(runs, index === CHANNEL_IDS.length - 1);
    yield;
  }

  const packed = new Uint8Array(pieces.reduce((size, { length }) => size + length, HEADER_BYTES));
  const header = new DataView(packed.buffer);
  header.setUint8(0, VERSION);
  header.setUint8(1, timeline.frameMs);
  header.setUint32(2, timeline.frameCount, true);
  header.setUint32(6, runBytes, true);
  let offset = HEADER_BYTES;
  for (const piece of pieces) {
    packed.set(piece, offset);
    offset += piece.length;
  }
  packedTimelines.set(timeline, packed);
  return packed;
}

export function packTimeline(timeline: Timeline): Uint8Array {
  const steps = packingSteps(timeline);
  let step = steps.next();
  while (!step.done) step = steps.next();
  return step.value.slice();
}

/** Throws when the bytes are damaged or come from a newer version. */
export function unpackTimeline(packed: Uint8Array): Timeline {
  const header = new DataView(packed.buffer, packed.byteOffset, packed.length);
  const frameMs = header.getUint8(1);
  const frameCount = header.getUint32(2, true);
  const runBytes = header.getUint32(6, true);
  const isPlausible =
    header.getUint8(0) === VERSION &&
    frameMs >= CAR_LIMITS.minFrameMs &&
    frameMs * frameCount <= CAR_LIMITS.maxShowMs &&
    runBytes <= 2 * frameCount * CHANNEL_IDS.length;
  if (!isPlausible) throw new Error('The timeline has a damaged or unknown header');

  const runs = inflateSync(packed.subarray(HEADER_BYTES), { out: new Uint8Array(runBytes) });
  const runsEnd = runs.length;
  const channels = new Map<ChannelId, Uint8Array>();
  let offset = 0;
  for (const id of CHANNEL_IDS) {
    if (runs[offset] === 0) {
      offset++;
      continue;
    }
    const bytes = new Uint8Array(frameCount);
    let frame = 0;
    for (; frame < frameCount && offset < runsEnd; offset += 2) {
      const endFrame = frame + runs[offset];
      const byte = runs[offset + 1];
      // Most lit runs are a frame or two of a fade, for which `fill` costs far more than a loop.
      if (byte > 0) while (frame < endFrame) bytes[frame++] = byte;
      frame = endFrame;
    }
    if (frame !== frameCount) throw new Error(`The timeline is damaged at ${id}`);
    channels.set(id, bytes);
  }
  return { frameMs, frameCount, channels };
}
