import { wordAt, type StreamFormat } from './streamFormat';

// The headers of MPEG audio: ISO/IEC 11172-3 and 13818-3.

/** Sync, version, layer and sample rate: what every header of one stream has in common. */
const STREAM_BITS = 0xfffe_0c00 | 0;
const BIT_RATE_BITS = 0xf000;
const SYNC = 0x7ff;
const MPEG_1 = 3;

/** By layer, from I to III, then by the header's index from 1. */
const MPEG_1_KBPS = [
  [32, 64, 96, 128, 160, 192, 224, 256, 288, 320, 352, 384, 416, 448],
  [32, 48, 56, 64, 80, 96, 112, 128, 160, 192, 224, 256, 320, 384],
  [32, 40, 48, 56, 64, 80, 96, 112, 128, 160, 192, 224, 256, 320],
];
const MPEG_2_KBPS = [
  [32, 48, 56, 64, 80, 96, 112, 128, 144, 160, 176, 192, 224, 256],
  [8, 16, 24, 32, 40, 48, 56, 64, 80, 96, 112, 128, 144, 160],
  [8, 16, 24, 32, 40, 48, 56, 64, 80, 96, 112, 128, 144, 160],
];

/** By the header's version, where 1 is reserved, then by its index. */
const SAMPLE_RATES_HZ = [
  [11_025, 12_000, 8_000],
  [],
  [22_050, 24_000, 16_000],
  [44_100, 48_000, 32_000],
];

const BYTES_PER_KILOBIT = 125;
const FREE_FORMAT = { minBytes: 24, maxBytes: 2_881 };

const paddingSlots = (header: number) => (header >> 9) & 1;

/** Free format states no bit rate, so a packet's length is the way to the next header. */
function freeFormatSlots(bytes: Uint8Array, at: number): number {
  const header = wordAt(bytes, at);
  if ((header & BIT_RATE_BITS) !== 0) return 0;
  for (let length = FREE_FORMAT.minBytes; length <= FREE_FORMAT.maxBytes; length++) {
    const differences = wordAt(bytes, at + length) ^ header;
    if ((differences & (STREAM_BITS | BIT_RATE_BITS)) === 0) return length - paddingSlots(header);
  }
  return 0;
}

/** The stream that an MPEG header at this place would belong to. */
export function mpegFormatAt(bytes: Uint8Array, at: number): StreamFormat | null {
  const first = wordAt(bytes, at);
  if (first >>> 21 !== SYNC || (first & BIT_RATE_BITS) === BIT_RATE_BITS) return null;
  const stream = first & STREAM_BITS;
  const version = (stream >> 19) & 3;
  const layer = 4 - ((stream >> 17) & 3);
  const sampleRateHz = SAMPLE_RATES_HZ[version].at((stream >> 10) & 3);
  if (layer > 3 || !sampleRateHz) return null;

  const framesPerPacket = [384, 1_152, version === MPEG_1 ? 1_152 : 576][layer - 1];
  const slotBytes = layer === 1 ? 4 : 1;
  const slotsAt = (kbps: number) =>
    Math.floor((BYTES_PER_KILOBIT * kbps * framesPerPacket) / slotBytes / sampleRateHz);
  const slotsByIndex = [
    layer === 3 ? freeFormatSlots(bytes, at) : 0,
    ...(version === MPEG_1 ? MPEG_1_KBPS : MPEG_2_KBPS)[layer - 1].map(slotsAt),
    0,
  ];
  return {
    encoding: { codec: 'mp3', sampleRateHz, framesPerPacket },
    isFreeFormat: slotsByIndex[0] > 0,
    packetBytesAt(within, place) {
      const header = wordAt(within, place);
      const slots = (header & STREAM_BITS) === stream ? slotsByIndex[(header >> 12) & 15] : 0;
      return slots === 0 ? 0 : (slots + paddingSlots(header)) * slotBytes;
    },
  };
}
