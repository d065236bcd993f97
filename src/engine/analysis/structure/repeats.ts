import { argMax, mean } from '../../math/statistics';
import { REACH_BARS, overallContrast, runLikeness, type Comparison } from './comparison';
import type { Passage } from './passages';

/** The same notes in another arrangement are less of a return. */
const CONTRAST_WEIGHT = 0.15;
/** Chance matches shrink with the square root of their length in bars. */
const CHANCE_MATCH = 0.6;
const MIN_MATCH = 0.05;
/** Neighbours were told apart for a reason, so they have to match better. */
const MIN_NEIGHBOUR_MATCH = 0.4;
const MIN_BARS = 2;

/** How well the shorter passage fits somewhere in the longer, beyond chance. */
function match(comparison: Comparison, a: Passage, b: Passage): number {
  const [short, long] = a.bars.length <= b.bars.length ? [a, b] : [b, a];
  const count = short.bars.length;
  if (count < MIN_BARS || a.isHushed !== b.isHushed) return -1;
  let likeness = 0;
  // Either boundary may be a bar out.
  for (let start = long.start - 1; start + count <= long.end + 1; start++) {
    likeness = Math.max(likeness, runLikeness(comparison, short.start, start, count));
  }
  const coverage = Math.min(1, (2 * count) / long.bars.length);
  return (
    Math.sqrt(coverage) * likeness -
    CONTRAST_WEIGHT * overallContrast(comparison, a, b) -
    CHANCE_MATCH / Math.sqrt(count)
  );
}

/**
 * For each passage, the indexes of its other playings. Each in turn joins the family whose members
 * it matches best on average, or founds one. Yields the fraction done.
 */
export function* findRepeats(
  passages: readonly Passage[],
  comparison: Comparison,
): Generator<number, number[][]> {
  const familyOf: number[][] = [];
  let oldest = 0;
  for (const [index, passage] of passages.entries()) {
    while (passage.start - passages[oldest].start > REACH_BARS) oldest++;
    const families = [...new Set(familyOf.slice(oldest))];
    const margins = families.map((family) => {
      const near = family.filter((member) => member >= oldest);
      const needed = family.includes(index - 1) ? MIN_NEIGHBOUR_MATCH : MIN_MATCH;
      return mean(near.map((member) => match(comparison, passages[member], passage))) - needed;
    });
    const best = argMax(margins);
    const family = best >= 0 && margins[best] >= 0 ? families[best] : [];
    family.push(index);
    familyOf.push(family);
    yield (index + 1) / passages.length;
  }
  return familyOf.map((family, index) => family.filter((member) => member !== index));
}
