import { fastLog2 } from '../../dsp/fastLog';
import { mean } from '../../math/statistics';
import { BAND_COUNT } from '../features/features';

/** The sound of a stretch of music. It follows the playback gain, so only differences count. */
export interface Timbre {
  /** Level as the ear sums it over bands, which still grows with density when a limiter is on. */
  readonly loudnessDb: number;
  /** What a build raises: the level above the bass, with the treble counting as much as the rest. */
  readonly tensionDb: number;
  readonly bandDb: readonly number[];
  /** Per band, how far the peaks stand out: high for drums, near 0 for held notes. */
  readonly punchDb: readonly number[];
}

const BASS_BANDS = 2;
/** The strongest band masks whatever is some 50 dB below it. */
const MASKED_SHARE = 0.003;
const DB_PER_DOUBLING = 6.0206;
/** Stands in for digital silence, which has no logarithm. */
const LEAST_AMPLITUDE = 1e-9;

export function toDb(amplitude: number): number {
  return DB_PER_DOUBLING * fastLog2(amplitude + LEAST_AMPLITUDE);
}

export function timbreOf(stepPower: Float32Array, startStep: number, endStep: number): Timbre {
  const { powers, amplitudes } = bandMeans(stepPower, startStep, endStep);
  const mask = MASKED_SHARE * Math.max(...amplitudes);
  const bandDb = amplitudes.map((amplitude) => toDb(amplitude + mask));
  return {
    loudnessDb: 2 * toDb(mean(amplitudes.map(Math.sqrt))),
    tensionDb: mean(bandDb, BASS_BANDS),
    bandDb,
    punchDb: powers.map((power, band) => toDb(Math.sqrt(power) + mask) - bandDb[band]),
  };
}

function bandMeans(stepPower: Float32Array, startStep: number, endStep: number) {
  const count = Math.max(1, endStep - startStep);
  const powers: number[] = [];
  const amplitudes: number[] = [];
  for (let band = 0; band < BAND_COUNT; band++) {
    let power = 0;
    let amplitude = 0;
    for (let step = startStep; step < endStep; step++) {
      const own = stepPower[step * BAND_COUNT + band];
      power += own;
      amplitude += Math.sqrt(own);
    }
    powers.push(power / count);
    amplitudes.push(amplitude / count);
  }
  return { powers, amplitudes };
}
