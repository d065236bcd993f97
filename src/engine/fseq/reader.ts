import {
  CHANNEL_IDS,
  CHANNEL_NUMBERS,
  CLOSURE_IDS,
  LAMP_IDS,
  type ChannelId,
} from '../cars/channels';
import { remembered } from '../math/remembered';
import type { Timeline } from '../show/timeline';
import type { Violation } from '../validation/violation';
import { HEADER_BYTES, SHORT_CHANNEL_COUNT, readHeader } from './header';
import { FRAMES_PER_PIECE } from './writer';

interface Readable {
  readonly size: number;
  read(offset: number, length: number): Promise<Uint8Array>;
}

/** A frame in which a channel is 0 only if it is so in all of `frames`. Four are looked at at once. */
function usedChannels(frames: Uint8Array, channelCount: number): Uint8Array {
  const words = new Int32Array(new Uint8Array(frames).buffer);
  const wordCount = words.length;
  const stride = channelCount / words.BYTES_PER_ELEMENT;
  const used = new Int32Array(stride).map((_, place) => {
    let bits = 0;
    for (let at = place; at < wordCount; at += stride) bits |= words[at];
    return bits;
  });
  return new Uint8Array(used.buffer);
}

function pickChannel(frames: Uint8Array, place: number, stride: number, bytes: Uint8Array): void {
  const end = frames.length;
  for (let frame = 0, at = place; at < end; at += stride) bytes[frame++] = frames[at];
}

/** Data on retired and unassigned channels is tolerated and dropped. */
export async function readFseq(file: Readable): Promise<Timeline | Violation> {
  const header = readHeader(await file.read(0, HEADER_BYTES), file.size);
  if ('rule' in header) return header;
  const { dataOffset, channelCount, frameCount, frameMs } = header;
  const ids = channelCount === SHORT_CHANNEL_COUNT ? [...LAMP_IDS, ...CLOSURE_IDS] : CHANNEL_IDS;

  const channels = new Map<ChannelId, Uint8Array>();
  for (let startFrame = 0; startFrame < frameCount; startFrame += FRAMES_PER_PIECE) {
    const frames = await file.read(
      dataOffset + startFrame * channelCount,
      FRAMES_PER_PIECE * channelCount,
    );
    const used = usedChannels(frames, channelCount);
    for (const id of ids) {
      const place = CHANNEL_NUMBERS[id] - 1;
      if (used[place] === 0) continue;
      const bytes = remembered(channels, id, () => new Uint8Array(frameCount));
      pickChannel(frames, place, channelCount, bytes.subarray(startFrame));
    }
  }
  return { frameMs, frameCount, channels };
}
