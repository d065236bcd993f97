import { range } from '@/engine/math/numbers';
import { readChannel, readPredictor, type RiceTuning } from './alacChannel';
import { BitReader } from './bitReader';

// Apple Lossless. Chromium has no decoder for it, and the one on npm stops at 16-bit stereo.

export interface AlacConfig {
  readonly framesPerPacket: number;
  readonly bitDepth: number;
  readonly rice: RiceTuning;
  readonly channelCount: number;
  readonly sampleRateHz: number;
}

export const ALAC_CONFIG_BYTES = 24;

const BIT_DEPTHS = [16, 20, 24, 32];

/** Channels in a single, a pair and a low-frequency element, by the element's tag. */
const ELEMENT_WIDTHS: Partial<Record<number, number>> = { 0: 1, 1: 2, 3: 1 };

/** For each count of channels, where to find them in WAVE order: the centre is stored first. */
const STORED_PLACES = [
  [0],
  [0, 1],
  [1, 2, 0],
  [1, 2, 0, 3],
  [1, 2, 0, 3, 4],
  [1, 2, 0, 5, 3, 4],
  [1, 2, 0, 6, 5, 3, 4],
  [3, 4, 0, 7, 5, 6, 1, 2],
];

/** Reads an ALACSpecificConfig; null when no encoder could have written it. */
export function readAlacConfig(bytes: Uint8Array): AlacConfig | null {
  if (bytes.length < ALAC_CONFIG_BYTES) return null;
  const view = new DataView(bytes.buffer, bytes.byteOffset);
  const framesPerPacket = view.getUint32(0);
  const [bitDepth, meanGain, initialMean, maxSuffixBits, channelCount] = bytes.subarray(5);
  const rice = { meanGain, initialMean, maxSuffixBits };
  const isSound =
    BIT_DEPTHS.includes(bitDepth) && channelCount > 0 && channelCount <= STORED_PLACES.length;
  if (!isSound) return null;
  return { framesPerPacket, bitDepth, rice, channelCount, sampleRateHz: view.getUint32(20) };
}

function readInterleaved(width: number, frameCount: number, next: () => number): Int32Array[] {
  const channels = range(width).map(() => new Int32Array(frameCount));
  for (let frame = 0; frame < frameCount; frame++) {
    for (let channel = 0; channel < width; channel++) channels[channel][frame] = next();
  }
  return channels;
}

/** From a weighted middle and a difference back to left and right, in place. */
function unmix(first: Int32Array, second: Int32Array, weight: number, shift: number): void {
  for (let frame = 0; frame < first.length; frame++) {
    const difference = second[frame];
    second[frame] = first[frame] - (Math.imul(difference, weight) >> shift);
    first[frame] = second[frame] + difference;
  }
}

function appendLowBits(samples: Int32Array, lows: Int32Array, lowBits: number): void {
  for (let frame = 0; frame < samples.length; frame++) {
    samples[frame] = (samples[frame] << lowBits) | lows[frame];
  }
}

function readElement(bits: BitReader, config: AlacConfig): Int32Array[] {
  const width = ELEMENT_WIDTHS[bits.read(3)];
  bits.skip(4); // The element's number.
  const reserved = bits.read(12);
  const hasOwnLength = bits.read(1) === 1;
  const lowBits = 8 * bits.read(2); // Deep samples end in noise, which is stored as it is.
  const isVerbatim = bits.read(1) === 1;
  const frameCount = hasOwnLength ? bits.read(32) : config.framesPerPacket;
  if (!width || reserved !== 0 || lowBits >= config.bitDepth) throw new RangeError('Bad element.');
  if (frameCount > config.framesPerPacket) throw new RangeError('Bad length.');
  if (isVerbatim) return readInterleaved(width, frameCount, () => bits.readSigned(config.bitDepth));

  const mixShift = bits.read(8);
  const mixWeight = bits.readSigned(8);
  const predictors = range(width).map(() => readPredictor(bits));
  const lows = lowBits > 0 ? readInterleaved(width, frameCount, () => bits.read(lowBits)) : [];
  const sampleBits = config.bitDepth - lowBits + width - 1;
  const channels = predictors.map((predictor) =>
    readChannel(bits, frameCount, sampleBits, predictor, config.rice),
  );
  if (width === 2 && mixWeight !== 0) unmix(channels[0], channels[1], mixWeight, mixShift);
  lows.forEach((low, channel) => appendLowBits(channels[channel], low, lowBits));
  return channels;
}

/** Null when the packet is damaged. */
function readPacket(packet: Uint8Array, config: AlacConfig): Int32Array[] | null {
  const bits = new BitReader(packet);
  const stored: Int32Array[] = [];
  try {
    while (stored.length < config.channelCount) stored.push(...readElement(bits, config));
  } catch (error) {
    if (error instanceof RangeError) return null;
    throw error;
  }
  return STORED_PLACES[config.channelCount - 1].map((place) => stored[place]);
}

function putScaled(samples: Int32Array, spareBits: number, output: Float32Array): void {
  for (let frame = 0; frame < samples.length; frame++) {
    output[frame] = (samples[frame] << spareBits) / 0x8000_0000;
  }
}

/** A damaged packet leaves silence in its place. */
export function decodeAlac(
  bytes: Uint8Array,
  packetEnds: readonly number[],
  config: AlacConfig,
): Float32Array[] {
  const { framesPerPacket, channelCount, bitDepth } = config;
  const spareBits = 32 - bitDepth;
  const frameCount = packetEnds.length * framesPerPacket;
  const channels = range(channelCount).map(() => new Float32Array(frameCount));
  packetEnds.forEach((end, index) => {
    const packet = bytes.subarray(index > 0 ? packetEnds[index - 1] : 0, end);
    readPacket(packet, config)?.forEach((samples, channel) => {
      putScaled(samples, spareBits, channels[channel].subarray(index * framesPerPacket));
    });
  });
  return channels;
}
