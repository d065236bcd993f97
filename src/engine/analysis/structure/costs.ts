import { clamp } from '../../math/numbers';
import type { Bar } from './bars';
import { contrast, likeness, type Comparison } from './comparison';
import { repetitionNovelty, soundNovelty } from './novelty';
import type { Trend } from './trend';

// What a way of cutting up a song is charged, in the unit of `Comparison.contrast`.

const USUAL_BAR_MS = 1_900;

const UNLIKENESS_WEIGHT = 0.6;

/** For two bars sharing a segment. */
export function pairCost(comparison: Comparison, a: number, b: number): number {
  return contrast(comparison, a, b) + UNLIKENESS_WEIGHT * (1 - likeness(comparison, a, b));
}

const BOUNDARY_COST = 5;
const STOP_REWARD = 4;
const REPETITION_REWARD = 3;
const SOUND_REWARD = 1.5;

/** For starting a segment at `bar`: less, the more there is to mark it out. */
export function boundaryCost(bars: readonly Bar[], comparison: Comparison, bar: number): number {
  return (
    BOUNDARY_COST -
    STOP_REWARD * Math.sqrt(Math.min(1, bars[bar].stopBeforeMs / USUAL_BAR_MS)) -
    REPETITION_REWARD * repetitionNovelty(comparison, bar) -
    SOUND_REWARD * soundNovelty(comparison, bar)
  );
}

const STEP_FIT = 0.78;
const RAMP_FIT = 0.95;
const LEAST_RAMP_DB = 3;
const FULL_RAMP_DB = 8;
const RAMP_DISCOUNT = 0.6;

/** A swell or a fade changes all the time and is one passage nonetheless. */
export function scatterWeight({ rise, fit }: Trend): number {
  const steadiness = clamp((fit - STEP_FIT) / (RAMP_FIT - STEP_FIT), 0, 1);
  const size = clamp((Math.abs(rise) - LEAST_RAMP_DB) / (FULL_RAMP_DB - LEAST_RAMP_DB), 0, 1);
  return 1 - RAMP_DISCOUNT * steadiness * size;
}

/** For what is left over when a length in bars is divided by four. */
const IRREGULARITY_COSTS = [0, 1.6, 1, 1.6];
/** A song may start or end on any bar, and free time has none to count. */
const UNCOUNTED_COSTS = [0, 1, 1, 1];
const SHORT_BELOW_MS = 7_000;
const SHORTNESS_COST = 6;
const LONG_ABOVE_MS = 32_000;
const LENGTHINESS_COST = 5;

/** For a segment whose pairs of bars add up to `scatter`. */
export function segmentCost(
  bars: readonly Bar[],
  start: number,
  end: number,
  scatter: number,
): number {
  const count = end - start;
  const durationMs = bars[end - 1].endMs - bars[start].startMs;
  const isCounted =
    start > 0 && end < bars.length && bars[start].isMetred && bars[end - 1].isMetred;
  // Slow bars weigh more, so that hearing a song at half or double time changes little.
  const barWeight = Math.sqrt(durationMs / count / USUAL_BAR_MS);
  return (
    (barWeight * scatter) / count +
    (isCounted ? IRREGULARITY_COSTS : UNCOUNTED_COSTS)[count % 4] +
    SHORTNESS_COST * Math.max(0, 1 - durationMs / SHORT_BELOW_MS) +
    LENGTHINESS_COST * Math.max(0, durationMs / LONG_ABOVE_MS - 1)
  );
}
