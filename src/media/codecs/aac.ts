import type { Encoding } from './encoding';

export const AAC_BLOCK_FRAMES = 1_024;

/** At this rate or less a stream may be HE-AAC without saying so, and decode to twice the rate. */
const MAX_CORE_RATE_HZ = 24_000;

export function aacEncoding(
  config: AudioDecoderConfig,
  blocksPerPacket: number,
): Extract<Encoding, { codec: 'aac' }> {
  const scale = config.sampleRate <= MAX_CORE_RATE_HZ ? 2 : 1;
  return {
    codec: 'aac',
    config,
    sampleRateHz: scale * config.sampleRate,
    framesPerPacket: scale * blocksPerPacket * AAC_BLOCK_FRAMES,
  };
}
