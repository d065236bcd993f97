import { dot } from '../../dsp/curves';
import { fastLog2 } from '../../dsp/fastLog';
import type { Bar, Segment } from './bars';
import { notePrints, soundPrints } from './fingerprints';
import { isPause, spanning } from './progress';
import { centroid, meanSquaredDifference, type Vector } from './vectors';

/** Bars further apart, some six minutes, are never compared, which keeps the work linear. */
export const REACH_BARS = 192;

/** Compares a song's bars with each other, on scales taken from the song itself. */
export class Comparison {
  readonly barCount: number;
  /** The greatest distance between two bars that are compared. */
  readonly reach: number;
  /** A row for each bar: its likeness to the bars from `reach` before it to `reach` after it. */
  private readonly likenesses: Float32Array;

  private constructor(private readonly sounds: readonly Vector[]) {
    this.barCount = sounds.length;
    this.reach = Math.min(REACH_BARS, this.barCount);
    this.likenesses = new Float32Array(this.barCount * (2 * this.reach + 1));
  }

  /** Yields the fraction done. */
  static *of(bars: readonly Bar[]): Generator<number, Comparison> {
    const comparison = new Comparison(yield* spanning(0, 0.2, soundPrints(bars)));
    const notes = yield* spanning(0.2, 0.4, notePrints(bars));
    yield* spanning(0.4, 1, comparison.measure(notes));
    return comparison;
  }

  /** How differently two bars sound: about 1 within a passage, and growing ever more slowly. */
  contrast(a: number, b: number): number {
    return fastLog2(1 + meanSquaredDifference(this.sounds[a], this.sounds[b]));
  }

  /** The contrast between the average sounds of two segments. */
  overallContrast(a: Segment, b: Segment): number {
    const [soundA, soundB] = [a, b].map(({ start, end }) =>
      centroid(this.sounds.slice(start, end)),
    );
    return fastLog2(1 + meanSquaredDifference(soundA, soundB));
  }

  /** How far two bars play the same notes and rhythm: 1 for a copy, about 0 when unrelated. */
  likeness(a: number, b: number): number {
    const isCompared = a >= 0 && a < this.barCount && Math.abs(a - b) <= this.reach;
    return isCompared ? this.likenesses[this.indexOf(a, b)] : 0;
  }

  /** One row of likenesses, with the bar itself in the middle. */
  likenessAround(bar: number): Vector {
    const middle = this.indexOf(bar, bar);
    return this.likenesses.subarray(middle - this.reach, middle + this.reach + 1);
  }

  /** The mean likeness of `count` bars from `a` on to as many from `b` on. */
  runLikeness(a: number, b: number, count: number): number {
    let total = 0;
    for (let step = 0; step < count; step++) total += this.likeness(a + step, b + step);
    return total / count;
  }

  private *measure(notes: readonly Vector[]): Generator<number, void> {
    for (let bar = 0; bar < this.barCount; bar++) {
      this.measureBack(notes, bar);
      if (isPause(bar)) yield bar / this.barCount;
    }
  }

  private measureBack(notes: readonly Vector[], bar: number): void {
    for (let earlier = Math.max(0, bar - this.reach); earlier <= bar; earlier++) {
      const likeness = dot(notes[earlier], notes[bar]);
      this.likenesses[this.indexOf(earlier, bar)] = likeness;
      this.likenesses[this.indexOf(bar, earlier)] = likeness;
    }
  }

  private indexOf(bar: number, other: number): number {
    return bar * (2 * this.reach + 1) + this.reach + other - bar;
  }
}
