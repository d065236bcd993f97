import { EncodedPacketSink, WAVE, type InputAudioTrack } from 'mediabunny';
import { Failure } from '@/core/failure';
import type { ByteSource } from '@/core/ports/bytes';
import { clamp } from '@/engine/math/numbers';
import { AAC_BLOCK_FRAMES, aacEncoding } from '../codecs/aac';
import type { Encoding } from '../codecs/encoding';
import { isPcmType } from '../codecs/pcm';
import { findAlacConfig } from './alacBox';

/** FairPlay, Common Encryption and Audible. */
const PROTECTED_SAMPLE_ENTRIES = ['drms', 'enca', 'aavd'];

// No real file is outside these, and a damaged header must not size our buffers.
const MIN_RATE_HZ = 2_000;
const MAX_RATE_HZ = 768_000;
const MAX_CHANNELS = 32;
const MAX_FRAMES_PER_PACKET = 16_384;

/** The middle one of the first three, since a recorder may stretch or cut its first packet. */
async function typicalPacketSeconds(track: InputAudioTrack): Promise<number> {
  const sink = new EncodedPacketSink(track);
  const durations: number[] = [];
  for await (const packet of sink.packets(undefined, undefined, { metadataOnly: true })) {
    if (durations.push(packet.duration) === 3) break;
  }
  return durations.sort((a, b) => a - b).at(durations.length >> 1) ?? 0;
}

async function describe(track: InputAudioTrack, file: ByteSource): Promise<Encoding | null> {
  const entry = String(await track.getInternalCodecId());
  if (PROTECTED_SAMPLE_ENTRIES.includes(entry)) throw new Failure({ kind: 'song_protected' });
  if (entry === 'alac') {
    const config = await findAlacConfig(file);
    if (!config) return null;
    const { sampleRateHz, framesPerPacket } = config;
    return { codec: 'alac', config, sampleRateHz, framesPerPacket };
  }

  const codec = await track.getCodec();
  const config = await track.getDecoderConfig();
  if (!codec || !config) return null;
  const { sampleRate: sampleRateHz, numberOfChannels: channelCount } = config;
  const framesPerPacket = Math.round((await typicalPacketSeconds(track)) * sampleRateHz);
  if (codec === 'mp3') return { codec, sampleRateHz, framesPerPacket };
  if (codec === 'aac') {
    return aacEncoding(config, clamp(Math.round(framesPerPacket / AAC_BLOCK_FRAMES), 1, 4));
  }
  if (isPcmType(codec) && (await track.input.getFormat()) === WAVE) {
    return { codec: 'pcm', type: codec, channelCount, sampleRateHz, framesPerPacket };
  }
  throw new Failure({ kind: 'song_format_unsupported', format: codec.toUpperCase() });
}

/** Null when the header is damaged. */
export async function readEncoding(track: InputAudioTrack, file: ByteSource) {
  const encoding = await describe(track, file);
  const isSound =
    encoding !== null &&
    encoding.sampleRateHz >= MIN_RATE_HZ &&
    encoding.sampleRateHz <= MAX_RATE_HZ &&
    encoding.framesPerPacket > 0 &&
    encoding.framesPerPacket <= MAX_FRAMES_PER_PACKET &&
    (await track.getNumberOfChannels()) <= MAX_CHANNELS;
  return isSound ? encoding : null;
}
