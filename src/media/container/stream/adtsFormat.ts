import { aacEncoding } from '../../codecs/aac';
import { wordAt, type StreamFormat } from './streamFormat';

// The headers of a bare AAC stream (ADTS): ISO/IEC 14496-3.

/** Sync, layer, profile and sample rate: what every header of one stream has in common. */
const STREAM_BITS = 0xfff6_fc00 | 0;
const SYNC = 0xfff0;
const MAX_HEADER_BYTES = 9;

const SAMPLE_RATES_HZ = [
  96_000, 88_200, 64_000, 48_000, 44_100, 32_000, 24_000, 22_050, 16_000, 12_000, 11_025, 8_000,
  7_350,
];
/** By the header's layout. With 0 the first packet lays the channels out, and decoders follow it. */
const CHANNEL_COUNTS = [2, 1, 2, 3, 4, 5, 6, 8];

/** The stream that an ADTS header at this place would belong to. */
export function adtsFormatAt(bytes: Uint8Array, at: number): StreamFormat | null {
  const header = wordAt(bytes, at);
  const stream = header & STREAM_BITS;
  const sampleRate = SAMPLE_RATES_HZ.at((header >> 10) & 15);
  if (stream >>> 16 !== SYNC || !sampleRate) return null;

  const objectType = ((header >> 14) & 3) + 1;
  const numberOfChannels = CHANNEL_COUNTS[(header >> 6) & 7];
  return {
    encoding: aacEncoding({ codec: `mp4a.40.${objectType}`, sampleRate, numberOfChannels }, 1),
    packetBytesAt(within, place) {
      const length = (wordAt(within, place + 2) >> 5) & 0x1fff;
      const isOneBlock = (within[place + 6] & 3) === 0; // No encoder in use packs more.
      const isOurs = (wordAt(within, place) & STREAM_BITS) === stream;
      return isOurs && isOneBlock && length > MAX_HEADER_BYTES ? length : 0;
    },
  };
}
