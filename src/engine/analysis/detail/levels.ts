import { meansBetween } from '../../dsp/table';
import { range } from '../../math/numbers';
import { maximum, quantile } from '../../math/statistics';
import { CURVE_STEP_MS, FULL_SCALE, type Analysis } from '../analysis';
import { BAND_COUNT, BAND_EDGES_HZ, FRAME_MS, type Features } from '../features/features';

type Register = keyof Analysis['levels'];

const LOW_BELOW_HZ = 250;
const HIGH_FROM_HZ = 4_000;

const POWER_WEIGHTS: Readonly<Record<Register, (lowEdgeHz: number) => number>> = {
  low: (hz) => Number(hz < LOW_BELOW_HZ),
  mid: (hz) => Number(hz >= LOW_BELOW_HZ && hz < HIGH_FROM_HZ),
  high: (hz) => Number(hz >= HIGH_FROM_HZ),
  // The K-weighting of ITU-R BS.1770, in three steps.
  all: (hz) => (hz < 100 ? 0.5 : hz < 1_400 ? 1 : 2.2),
};

/** The share of the song that lies below full scale. */
const LOUD_QUANTILE = 0.97;
/** In a song that is nearly all silence, full scale is still within 20 dB of its peak. */
const MIN_SHARE_OF_PEAK = 0.1;

/** `BAND_COUNT` mean powers for each `CURVE_STEP_MS`. */
export function powerPerStep({ bandPower, durationMs }: Features): Float32Array {
  const stepCount = Math.ceil(durationMs / CURVE_STEP_MS);
  const edges = range(stepCount + 1).map((step) => Math.ceil((step * CURVE_STEP_MS) / FRAME_MS));
  return meansBetween(bandPower, BAND_COUNT, edges);
}

/** RMS amplitude per step, so half of full scale is 6 dB under the loud passages. */
export function levelCurve(stepPower: Float32Array, register: Register): number[] {
  const power = new Float32Array(stepPower.length / BAND_COUNT);
  for (let band = 0; band < BAND_COUNT; band++) {
    const weight = POWER_WEIGHTS[register](BAND_EDGES_HZ[band]);
    if (weight > 0) addBand(power, stepPower, band, weight);
  }
  const loud = Math.max(
    Math.sqrt(quantile(power, LOUD_QUANTILE)),
    MIN_SHARE_OF_PEAK * Math.sqrt(maximum(power)),
  );
  return toLevels(power, loud > 0 ? FULL_SCALE / loud : 0);
}

function toLevels(power: Float32Array, scale: number): number[] {
  const levels: number[] = [];
  for (let step = 0; step < power.length; step++) {
    levels.push(Math.min(FULL_SCALE, Math.round(scale * Math.sqrt(power[step]))));
  }
  return levels;
}

function addBand(power: Float32Array, stepPower: Float32Array, band: number, weight: number): void {
  for (let step = 0; step < power.length; step++)
    power[step] += weight * stepPower[step * BAND_COUNT + band];
}
