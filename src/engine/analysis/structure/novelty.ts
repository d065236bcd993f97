import { addScaled, dot } from '../../dsp/curves';
import { contrast, type Comparison } from './comparison';
import type { Vector } from './vectors';

const RUN_BARS = 4;
/** Runs of bars that are less alike than this are no repeat at all. */
const CHANCE_LIKENESS = 0.2;
/** Keeps a faint repeat from counting in full where there is no other. */
const LEAST_EVIDENCE = 0.15;

/**
 * From 0 to 1, how far the music from `bar` on returns at other distances than the music before it.
 * Serrà et al., "Unsupervised Music Structure Annotation by Time Series Structure Features and
 * Segment Similarity", IEEE Trans. Multimedia 16(5), 2014.
 */
export function repetitionNovelty(comparison: Comparison, bar: number): number {
  const before = repeatsOfRun(comparison, bar - RUN_BARS);
  const after = repeatsOfRun(comparison, bar);
  const evidence = dot(before, before) + dot(after, after);
  return (evidence - 2 * dot(before, after)) / (evidence + LEAST_EVIDENCE);
}

/** How well the run of bars from `start` is repeated at each distance, but for its own vicinity. */
function repeatsOfRun(comparison: Comparison, start: number): Vector {
  const { reach, barCount, likenesses } = comparison;
  const repeats = new Float32Array(2 * reach + 1).fill(-CHANCE_LIKENESS);
  for (let bar = Math.max(0, start); bar < Math.min(barCount, start + RUN_BARS); bar++) {
    addScaled(repeats, likenesses[bar], 1 / RUN_BARS);
  }
  for (let index = 0; index < repeats.length; index++) {
    if (repeats[index] < 0) repeats[index] = 0;
  }
  return repeats.fill(0, Math.max(0, reach - RUN_BARS), reach + RUN_BARS + 1);
}

const STEP_BARS = 2;
/** Beyond this a change is plain to all, and more would only make sections of drum fills. */
const UTTER_CONTRAST = 2.5;

/** How sharply the sound changes at `bar`: the least contrast between bars on either side of it. */
export function soundNovelty(comparison: Comparison, bar: number): number {
  let least = UTTER_CONTRAST;
  for (let before = Math.max(0, bar - STEP_BARS); before < bar; before++) {
    for (let after = bar; after < Math.min(comparison.barCount, bar + STEP_BARS); after++) {
      least = Math.min(least, contrast(comparison, before, after));
    }
  }
  return least;
}
