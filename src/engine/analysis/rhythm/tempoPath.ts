import { movingMean, valueAt } from '../../dsp/curves';
import { bestCyclePath } from '../../dsp/cyclePath';
import { range } from '../../math/numbers';
import { portableMath } from '../../math/portableMath';
import { mean } from '../../math/statistics';
import { inStretches, type Steps } from '../steps';
import type { Accents } from './accents';
import { BLOCK_FRAMES, findPeriodicity } from './periodicity';
import { FASTEST_PERIOD, tempoPreference } from './tempo';

/** A stretch of the song whose tempo holds or drifts, but does not jump. */
export interface Passage {
  readonly startFrame: number;
  /** For each of its frames, the length of a beat in frames. */
  readonly periods: Float32Array;
}

const OCTAVES = 2;
/** Steps to the octave, of about 1 % each. */
const CLASS_COUNT = 72;
const PERIODS = Float64Array.from({ length: OCTAVES * CLASS_COUNT }, (_, step) => periodAt(step));
const PREFERENCES = PERIODS.map((period) => portableMath.exp(tempoPreference(period)));
const LAG_COUNT = Math.ceil(4 * periodAt(PERIODS.length));

const MAX_DRIFT_STEPS = 3;
/** In salience, of which a block of clear music has about 1.5. */
const DRIFT_COST = 0.015;
const JUMP_COST = 1.8;
const DRIFTS = Array.from({ length: 2 * MAX_DRIFT_STEPS + 1 }, (_, index) => {
  const by = index - MAX_DRIFT_STEPS;
  return { by, cost: DRIFT_COST * by * by };
});
/** A change of gear is a shift of about 2 % or more within 4 s, between tempos held for 12 s. */
const LEAST_SHIFT_STEPS = 1.5;
const SHIFT_BLOCKS = 3;
const STEADY_BLOCKS = 8;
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
  const { states } = bestCyclePath({
    stepCount: blocks.length,
    stateCount: CLASS_COUNT,
    moves: DRIFTS,
    jumpCost: () => JUMP_COST,
    reward: (block, tempoClass) => salience[block * CLASS_COUNT + tempoClass],
  });
  yield;
  return splitAtJumps(states).map(({ firstBlock, steps }) => {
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

/**
 * Unrolls the path from the circle of tempo classes onto a line. It is cut at each jump or change of
 * gear, and after drifting by half an octave, by when people may be counting it differently.
 */
function splitAtJumps(classes: Uint8Array): { firstBlock: number; steps: number[] }[] {
  const stretches: { firstBlock: number; steps: number[] }[] = [];
  let steps: number[] = [];
  classes.forEach((tempoClass, block) => {
    const drift = block > 0 ? shortestTurn(tempoClass - classes[block - 1]) : Infinity;
    const step = steps[steps.length - 1] + drift;
    const jumps =
      Math.abs(drift) > MAX_DRIFT_STEPS ||
      (drift !== 0 && steps.length >= STEADY_BLOCKS && changesGear(classes, block));
    if (!jumps && Math.abs(step - steps[0]) <= CLASS_COUNT / 2) {
      steps.push(step);
    } else {
      steps = [tempoClass];
      stretches.push({ firstBlock: block, steps });
    }
  });
  return stretches;
}

/**
 * Whether one steady tempo gives way to another so near that the path merely drifts across. That is
 * the next song of a medley, which may come in on either foot.
 */
function changesGear(classes: Uint8Array, block: number): boolean {
  if (block + SHIFT_BLOCKS + STEADY_BLOCKS > classes.length) return false;
  const [before, after] = [block - STEADY_BLOCKS, block + SHIFT_BLOCKS].map((start) =>
    range(STEADY_BLOCKS).map((index) => shortestTurn(classes[start + index] - classes[block])),
  );
  return (
    [before, after].every((side) => Math.max(...side) - Math.min(...side) <= 1) &&
    Math.abs(mean(after) - mean(before)) >= LEAST_SHIFT_STEPS
  );
}

function shortestTurn(steps: number): number {
  return steps - CLASS_COUNT * Math.round(steps / CLASS_COUNT);
}
