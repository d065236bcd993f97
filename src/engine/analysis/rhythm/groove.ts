import { autocorrelationAt, detrended, mixed, setNorm } from '../../dsp/curves';
import { meansBetween } from '../../dsp/table';
import { portableMath } from '../../math/portableMath';
import { mean } from '../../math/statistics';
import { BANDS } from '../analysis';
import type { Features } from '../features/features';
import type { Steps } from '../steps';
import type { Accents } from './accents';
import { bassAfter } from './cues';
import type { Passage } from './tempoPath';

export const CELLS_PER_PERIOD = 16;
const TREND_REACH_CELLS = 4 * CELLS_PER_PERIOD;

/** A wave is measured over a few cycles at a time, so that drift cannot cancel it. */
const WAVE_CYCLES = 4;
const SHORTEST_WAVE_WINDOW_CELLS = 2 * CELLS_PER_PERIOD;
const FAINTEST_WAVE = 0.001;

/**
 * A passage's curves, resampled so that each of its periods has the same number of cells. Each has a
 * mean square of 1, unless it is flat.
 */
export interface Groove {
  readonly accents: readonly Float32Array[];
  /** Positive on an attack that is mostly bass, such as a kick, and negative on a snare or chord. */
  readonly strokes: Float32Array;
  /** Positive while the bass dominates the sound and negative while the rest does. */
  readonly tilt: Float32Array;
}

export function* grooveOf(passage: Passage, features: Features, accents: Accents): Steps<Groove> {
  const edges = cellEdges(passage);
  const [low, mid, high] = BANDS.map((band) => levelled(meansBetween(accents[band], 1, edges)));
  yield;
  const bass = levelled(detrended(bassAfter(features, edges).subarray(0, -1), TREND_REACH_CELLS));
  yield;
  const whole = levelled(detrended(meansBetween(features.loudness, 1, edges), TREND_REACH_CELLS));
  return {
    accents: [low, mid, high],
    strokes: levelled(mixed(low, mid, -1)),
    tilt: levelled(mixed(bass, whole, -1)),
  };
}

function levelled(curve: Float32Array): Float32Array {
  return setNorm(curve, Math.sqrt(curve.length));
}

function cellEdges({ startFrame, periods }: Passage): number[] {
  const edges: number[] = [];
  for (let frame = 0; frame < periods.length; frame += periods[frame | 0] / CELLS_PER_PERIOD) {
    edges.push(startFrame + frame);
  }
  return edges;
}

/** How alike the curves are to themselves `cells` later, from -1 to 1. */
export function likeness(curves: readonly Float32Array[], cells: number): number {
  return mean(curves.map((curve) => autocorrelationAt(curve, cells)));
}

/** The log of the relative amplitude with which the curves rise and fall once every `cells`. */
export function wave(curves: readonly Float32Array[], cells: number): number {
  const length = Math.max(WAVE_CYCLES * cells, SHORTEST_WAVE_WINDOW_CELLS);
  const twiceCosine = 2 * portableMath.cos((2 * Math.PI) / cells);
  const shares = curves.map((curve) => powerOfWave(curve, length, twiceCosine));
  return portableMath.log(mean(shares) + FAINTEST_WAVE) / 2;
}

/**
 * The mean power at one frequency in windows that overlap by half. Goertzel, "An Algorithm for the
 * Evaluation of Finite Trigonometric Series", American Mathematical Monthly 65(1), 1958.
 */
function powerOfWave(curve: Float32Array, length: number, twiceCosine: number): number {
  const hop = length >> 1;
  const windowCount = Math.floor(curve.length / hop) - 1;
  let power = 0;
  for (let window = 0; window < windowCount; window++) {
    let latest = 0;
    let before = 0;
    for (let cell = window * hop; cell < window * hop + length; cell++) {
      const next = curve[cell] + twiceCosine * latest - before;
      before = latest;
      latest = next;
    }
    const squared = latest * (latest - twiceCosine * before) + before * before;
    power += squared / (length * length * windowCount);
  }
  return power;
}
