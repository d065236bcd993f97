import { ADTS, MP3 } from 'mediabunny';
import { Failure } from '@/core/failure';
import type { ByteSource } from '@/core/ports/bytes';
import { MS_PER_SECOND } from '@/engine/math/time';
import { statedRateHz } from '../../codecs/encoding';
import { SONG_LIMITS } from '../../songLimits';
import { readTags, withInput } from '../input';
import { restOf } from '../restOf';
import type { OpenSong } from '../song';
import { NO_FACTS, readInfoPacket, type StreamFacts } from './infoPacket';
import { LOOKAHEAD_BYTES, findStream } from './scan';
import type { StreamFormat } from './streamFormat';
import { READ_BYTES, countPackets, streamPackets } from './streamPackets';

// Mediabunny ends a bare stream at one header with a wrong sample rate, or at a gap of 64 kB, so a
// single bad byte could cost the rest of a song. This reads on to the end, and keeps no index.

const MAX_JUNK_BYTES = 2 * 1024 * 1024;
/** A stream further than this from its stated size has been cut, or joined to another. */
const MAX_SIZE_ERROR = 0.05;

async function locate(content: ByteSource) {
  const end = Math.min(content.size, MAX_JUNK_BYTES);
  for (let offset = 0; offset < end; offset += READ_BYTES - LOOKAHEAD_BYTES) {
    const bytes = await content.read(offset, READ_BYTES);
    const found = findStream(bytes);
    if (!found) continue;
    const { at, format } = found;
    const facts = readInfoPacket(bytes.subarray(at, at + format.packetBytesAt(bytes, at)));
    return { stream: restOf(content, offset + at), format, facts: facts ?? NO_FACTS };
  }
  return null;
}

/** A song is never refused on the word of its encoder alone. */
async function readDurationMs(stream: ByteSource, format: StreamFormat, facts: StreamFacts) {
  const { minMs, maxMs } = SONG_LIMITS;
  const frameMs = MS_PER_SECOND / format.encoding.sampleRateHz;
  const packetMs = format.encoding.framesPerPacket * frameMs;
  const gapsMs = (facts.primingFrames + facts.paddingFrames) * frameMs;
  const statedMs = facts.packetCount * packetMs - gapsMs;
  const isWhole = Math.abs(facts.byteCount / stream.size - 1) <= MAX_SIZE_ERROR;
  if (isWhole && statedMs >= minMs && statedMs <= maxMs) return statedMs;
  return (await countPackets(stream, format, maxMs / packetMs)) * packetMs - gapsMs;
}

/** An mp3 or an aac file: packets end to end. `content` is `file` less its leading tags. */
export async function openStream(content: ByteSource, file: ByteSource): Promise<OpenSong | null> {
  const located = await locate(content);
  if (!located) return null;
  const { stream, format, facts } = located;
  if (format.isFreeFormat) {
    throw new Failure({ kind: 'song_format_unsupported', format: 'MP3 (free format)' });
  }
  const { encoding } = format;
  const { primingFrames, paddingFrames } = facts;
  return {
    info: {
      format: encoding.codec,
      durationMs: Math.round(await readDurationMs(stream, format, facts)),
      sampleRate: statedRateHz(encoding),
    },
    encoding,
    primingFrames,
    async *batches() {
      for await (const packets of streamPackets(stream, format)) yield { packets, paddingFrames };
    },
    readTags: () => withInput(file, [MP3, ADTS], readTags),
  };
}
