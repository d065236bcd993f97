import type { Channels } from './encoding';

/** The loudest masters overshoot full scale by far less when decoded. */
const MAX_OVERSHOOT = 3;
/** A burst lasts for most of a packet, so a look at every so many samples finds it. */
const STRIDE_FRAMES = 17;
const BURST_FRAMES = 1_152;

function nextBurst(samples: Float32Array, startFrame: number): number {
  let frame = startFrame;
  while (frame < samples.length && Math.abs(samples[frame]) <= MAX_OVERSHOOT)
    frame += STRIDE_FRAMES;
  return frame;
}

/**
 * One wrong bit in a lossy packet can make it a thousand times too loud, which would crack from the
 * speakers and make the rest of the song seem quiet. Silences such bursts in place.
 */
export function muteBursts(channels: Channels): Channels {
  for (const samples of channels) {
    const bursts: number[] = [];
    for (let at = nextBurst(samples, 0); at < samples.length;) {
      bursts.push(at);
      at = nextBurst(samples, at + STRIDE_FRAMES);
    }
    for (const frame of bursts) {
      samples.fill(0, Math.max(0, frame - BURST_FRAMES / 2), frame + BURST_FRAMES / 2);
    }
  }
  return channels;
}
