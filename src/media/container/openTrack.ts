import { EncodedPacketSink, type Input, type InputAudioTrack } from 'mediabunny';
import { Failure } from '@/core/failure';
import type { ByteSource } from '@/core/ports/bytes';
import type { SongFormat } from '@/core/ports/media';
import { MS_PER_SECOND } from '@/engine/math/time';
import { statedRateHz, type Encoding } from '../codecs/encoding';
import { SONG_LIMITS } from '../songLimits';
import { readTags } from './input';
import { readEncoding } from './readEncoding';
import type { OpenSong, PacketBatch } from './song';

const BATCH_PACKETS = 64;

const FORMATS: Record<Encoding['codec'], SongFormat> = {
  mp3: 'mp3',
  aac: 'm4a-aac',
  alac: 'm4a-alac',
  pcm: 'wav',
};

/** A file that was written in fragments may state no length, or only that of its first. */
async function readDurationMs(track: InputAudioTrack): Promise<number> {
  const statedMs = ((await track.getDurationFromMetadata()) ?? 0) * MS_PER_SECOND;
  return statedMs >= SONG_LIMITS.minMs ? statedMs : (await track.computeDuration()) * MS_PER_SECOND;
}

async function* batchesOf(
  sink: EncodedPacketSink,
  { framesPerPacket, sampleRateHz }: Encoding,
): AsyncGenerator<PacketBatch> {
  const packets: Uint8Array[] = [];
  let paddingFrames = 0;
  try {
    let packet = await sink.getFirstPacket();
    for (; packet; packet = await sink.getNextPacket(packet)) {
      packets.push(packet.data);
      paddingFrames = Math.max(0, framesPerPacket - Math.round(packet.duration * sampleRateHz));
      if (packets.length === BATCH_PACKETS) yield { packets: packets.splice(0), paddingFrames };
    }
  } catch (error) {
    if (error instanceof Failure) throw error; // Anything else is damage, where the song ends.
  }
  yield { packets, paddingFrames };
}

/** The sound in an m4a or a wav. */
export async function openTrack(input: Input, file: ByteSource): Promise<OpenSong | null> {
  const track = await input.getPrimaryAudioTrack();
  const encoding = track && (await readEncoding(track, file));
  if (!encoding) return null;
  const sink = new EncodedPacketSink(track);
  const first = await sink.getFirstPacket();
  if (!first) return null;
  return {
    info: {
      format: FORMATS[encoding.codec],
      durationMs: Math.round(await readDurationMs(track)),
      sampleRate: statedRateHz(encoding),
    },
    encoding,
    primingFrames: Math.max(0, Math.round(-first.timestamp * encoding.sampleRateHz)),
    batches: () => batchesOf(sink, encoding),
    readTags: () => readTags(input),
  };
}
