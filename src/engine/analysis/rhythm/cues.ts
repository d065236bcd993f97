import { addScaled, exceeds, standardise } from '../../dsp/curves';
import { maximum, mean } from '../../math/statistics';
import { BAND_COUNT, type Features } from '../features/features';

const ATTACK_REACH_FRAMES = 2;
/** As a share of the song's mean loudness: about 50 dB down. */
const SILENT_SHARE = 0.05;

export type SilenceTest = (firstFrame: number, lastFrame: number) => boolean;

export function silenceTest({ loudness }: Features): SilenceTest {
  const loudest = SILENT_SHARE * mean(loudness);
  return (first, last) => !exceeds(loudness, Math.round(first), Math.round(last) + 1, loudest);
}

/** The curve's highest value near each moment. Moments are in frames throughout. */
export function peaksAt(curve: Float32Array, moments: readonly number[]): Float32Array {
  const peaks = new Float32Array(moments.length);
  for (let index = 0; index < peaks.length; index++) {
    const frame = Math.round(moments[index]);
    peaks[index] = maximum(curve, frame - ATTACK_REACH_FRAMES, frame + ATTACK_REACH_FRAMES + 1);
  }
  return peaks;
}

/** The loudness of the lowest band from each moment to the next, and for as long after the last. */
export function bassAfter(
  { bandPower, frameCount }: Features,
  moments: readonly number[],
): Float32Array {
  const levels = new Float32Array(moments.length);
  for (let index = 0; index < levels.length; index++) {
    const next =
      index + 1 < levels.length ? moments[index + 1] : 2 * moments[index] - moments[index - 1];
    const start = Math.max(0, Math.round(moments[index]) - 1);
    const end = Math.min(frameCount, Math.round(next) - 1);
    let power = 0;
    for (let frame = start; frame < end; frame++) power += bandPower[frame * BAND_COUNT];
    levels[index] = start < end ? Math.sqrt(Math.sqrt(power / (end - start))) : 0;
  }
  return levels;
}

/** The weighted sum of cues, each in standard deviations from its own mean. */
export function weighed(
  cues: readonly (readonly [weight: number, cue: Float32Array])[],
): Float32Array {
  const total = new Float32Array(cues[0][1].length);
  for (const [weight, cue] of cues) {
    addScaled(total, standardise(cue.slice()), weight * Math.sqrt(cue.length));
  }
  return total;
}
