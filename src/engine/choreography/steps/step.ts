import type { Band } from '../../analysis/analysis';
import type { Moment } from '../music/moments';

/** What a pattern moves on. In free time each is the strongest attacks, at about the same pace. */
export type Rhythm =
  /** Once a bar. */
  | 'bars'
  /** The strong beats. */
  | 'strides'
  | 'beats'
  /** The beats, and the off-beats that the phrase keeps playing. */
  | 'runs'
  /** The places in the bar that the phrase hits hardest, on the beat or off it. */
  | 'hits'
  /** The notes of the lead line. */
  | 'melody'
  /** Not notes but short slices, end to end, that trace the loudness. */
  | 'contour';

/** One move of a pattern. The bands say how hard each was struck, from 0 to 1. */
export interface Step extends Readonly<Record<Band, number>> {
  readonly atMs: number;
  /** The time until the next step is due, or until the sound dies. */
  readonly lengthMs: number;
  /** Counts the turns of a call and its answer: bars, or half bars when those are slow. */
  readonly leg: number;
  /** Its place among the steps of a bar. A step that the music leaves out keeps its number. */
  readonly count: number;
  /** In free time, four steps stand for a bar. */
  readonly stepsPerBar: number;
  /** Counts the steps that are played, so that a chase never skips a lamp. */
  readonly turn: number;
  readonly isOnBeat: boolean;
  /** How big the light should be, from 0 to 1. */
  readonly power: number;
  /** Its loudness against the phrase's, around 1. It bends length and brightness, but not size. */
  readonly emphasis: number;
  /** The emphasis as a slice of a contour ends. */
  readonly endEmphasis?: number;
  /** Where the lead line is in its range, from 0 to 1. */
  readonly pitch: number;
}

export interface Pace {
  readonly rhythm: Rhythm;
  /** The least time between two steps. */
  readonly gapMs: number;
  readonly power: number;
}

export const FREE_BAR_STEPS = 4;
export const MAX_STEP_MS = 4_000;
/** A step is smaller where the sound is under this share of its phrase's loudness. */
export const DIP_SHARE = 0.5;

/** A step outside any groove. */
export function stepAt(moment: Moment, lengthMs: number, power: number, turn = 0): Step {
  const { atMs, isOnBeat, low, mid, high } = moment;
  const count = turn % FREE_BAR_STEPS;
  return {
    atMs,
    lengthMs,
    leg: turn >> 1,
    count,
    stepsPerBar: FREE_BAR_STEPS,
    turn,
    isOnBeat,
    power,
    emphasis: 1,
    pitch: count / (FREE_BAR_STEPS - 1),
    low,
    mid,
    high,
  };
}
