import { dot } from '../../dsp/curves';
import { fastLog2 } from '../../dsp/fastLog';
import type { Bar, Segment } from './bars';
import { notePrints, soundPrints } from './fingerprints';
import { isPause, spanning } from './progress';
import { blankVectors, centroid, meanSquaredDifference, type Vector } from './vectors';

/** Bars further apart, some six minutes, are never compared, which keeps the work linear. */
export const REACH_BARS = 192;

/** A song's bars set against each other, on scales taken from the song itself. */
export interface Comparison {
  readonly barCount: number;
  /** The greatest distance between two bars that are compared. */
  readonly reach: number;
  readonly sounds: readonly Vector[];
  /** A row for each bar: its likeness to the bars from `reach` before it to `reach` after it. */
  readonly likenesses: readonly Vector[];
}

/** Yields the fraction done. */
export function* compareBars(bars: readonly Bar[]): Generator<number, Comparison> {
  const barCount = bars.length;
  const reach = Math.min(REACH_BARS, barCount);
  const sounds = yield* spanning(0, 0.2, soundPrints(bars));
  const notes = yield* spanning(0.2, 0.4, notePrints(bars));
  const likenesses = yield* spanning(0.4, 1, likenessRows(notes, reach));
  return { barCount, reach, sounds, likenesses };
}

function* likenessRows(notes: readonly Vector[], reach: number): Generator<number, Vector[]> {
  const rows = blankVectors(notes.length, 2 * reach + 1);
  for (let bar = 0; bar < notes.length; bar++) {
    for (let back = Math.min(bar, reach); back >= 0; back--) {
      rows[bar][reach - back] = rows[bar - back][reach + back] = dot(notes[bar - back], notes[bar]);
    }
    if (isPause(bar)) yield bar / notes.length;
  }
  return rows;
}

/** How differently two bars sound: about 1 within a passage, and growing ever more slowly. */
export function contrast({ sounds }: Comparison, a: number, b: number): number {
  return contrastOf(sounds[a], sounds[b]);
}

/** The contrast between the average sounds of two segments. */
export function overallContrast({ sounds }: Comparison, a: Segment, b: Segment): number {
  return contrastOf(centroid(sounds.slice(a.start, a.end)), centroid(sounds.slice(b.start, b.end)));
}

function contrastOf(a: Vector, b: Vector): number {
  return fastLog2(1 + meanSquaredDifference(a, b));
}

/** How far two bars play the same notes and rhythm: 1 for a copy, about 0 when unrelated. */
export function likeness(
  { barCount, reach, likenesses }: Comparison,
  a: number,
  b: number,
): number {
  const isCompared = a >= 0 && a < barCount && Math.abs(a - b) <= reach;
  return isCompared ? likenesses[a][reach + b - a] : 0;
}

/** The mean likeness of `count` bars from `a` on to as many from `b` on. */
export function runLikeness(comparison: Comparison, a: number, b: number, count: number): number {
  let total = 0;
  for (let step = 0; step < count; step++) total += likeness(comparison, a + step, b + step);
  return total / count;
}
