import { movingMean, valueAt } from '../../dsp/curves';
import { bestCyclePath } from '../../dsp/cyclePath';
import { range } from '../../math/numbers';
import { portableMath } from '../../math/portableMath';
import { inStretches, type Steps } from '../steps';
import type { Accents } from './accents';
import { BLOCK_FRAMES, findPeriodicity } from './periodicity';
import { FASTEST_PERIOD, tempoPreference } from './tempo';
import { CLASS_COUNT, MAX_DRIFT_STEPS, splitAtJumps } from './tempoJumps';

/** A stretch of the song whose tempo holds or drifts, but does not jump. */
export interface Passage {
  readonly startFrame: number;
  /** For each of its frames, the length of a beat in frames. */
  readonly periods: Float32Array;
}

const OCTAVES = 2;
const PERIODS = Float64Array.from({ length: OCTAVES * CLASS_COUNT }, (_, step) => periodAt(step));
const PREFERENCES = PERIODS.map((period) => portableMath.exp(tempoPreference(period)));
const LAG_COUNT = Math.ceil(4 * periodAt(PERIODS.length));

/** In salience, of which a block of clear music has about 1.5. */
const DRIFT_COST = 0.015;
const JUMP_COST = 1.8;
const DRIFTS = Array.from({ length: 2 * MAX_DRIFT_STEPS + 1 }, (_, index) => {
  const by = index - MAX_DRIFT_STEPS;
  return { by, cost: DRIFT_COST * by * by };
});
const BLOCKS_PER_STEP = 1_024;
const HALF_BEAT_WEIGHT = 0.5;

/**
 * Follows the tempo through the song, leaving open whether it is counted in half or double time, so
 * that a half-time bridge is no change of tempo. Grosche, Müller and Kurth, "Cyclic Tempogram: a
 * Mid-level Tempo Representation for Music Signals", ICASSP 2010.
 */
export function* findPassages(accents: Accents): Steps<Passage[]> {
  const blocks = yield* findPeriodicity(accents, LAG_COUNT);
  const salience = new Float32Array(blocks.length * CLASS_COUNT);
  yield* inStretches(blocks.length, BLOCKS_PER_STEP, (first, end) => {
    for (let block = first; block < end; block++)
      rateTempos(blocks[block], salience, block * CLASS_COUNT);
  });
  const salienceOf = (block: number, tempoClass: number) =>
    salience[block * CLASS_COUNT + tempoClass];
  const { states } = bestCyclePath({
    stepCount: blocks.length,
    stateCount: CLASS_COUNT,
    moves: DRIFTS,
    jumpCost: () => JUMP_COST,
    reward: salienceOf,
  });
  yield;
  const saliences = range(blocks.length).map((block) => salienceOf(block, states[block]));
  return splitAtJumps({ classes: states, saliences }).map(({ firstBlock, steps }) => {
    const startFrame = firstBlock * BLOCK_FRAMES;
    const periods = new Float32Array(
      Math.min(steps.length * BLOCK_FRAMES, accents.all.length - startFrame),
    );
    steps.forEach((step, block) =>
      periods.fill(periodAt(step), block * BLOCK_FRAMES, (block + 1) * BLOCK_FRAMES),
    );
    return { startFrame, periods: movingMean(periods, BLOCK_FRAMES) };
  });
}

function periodAt(step: number): number {
  return FASTEST_PERIOD * portableMath.exp2(step / CLASS_COUNT);
}

/** A tempo is salient when accents recur after half a beat, one, two, and a bar of three or four. */
function rateTempos(recurrence: Float32Array, salience: Float32Array, offset: number): void {
  for (let step = 0; step < PERIODS.length; step++) {
    const period = PERIODS[step];
    const beats = valueAt(recurrence, period) + valueAt(recurrence, 2 * period);
    const halfBeat = HALF_BEAT_WEIGHT * Math.max(0, valueAt(recurrence, period / 2));
    const bar = Math.max(valueAt(recurrence, 3 * period), valueAt(recurrence, 4 * period));
    const at = offset + (step % CLASS_COUNT);
    salience[at] = Math.max(salience[at], PREFERENCES[step] * (halfBeat + beats + bar));
  }
}
