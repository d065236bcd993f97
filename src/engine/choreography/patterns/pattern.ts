import type { BarId, ZoneId } from '../../cars/channels';
import type { Span } from '../../math/time';
import type { Group } from '../rig/circuits';
import type { Rig } from '../rig/rig';
import type { Rhythm, Step } from '../steps/step';

/** Red, green and blue, each from 0 to 1. */
export type Colour = readonly [number, number, number];

/** What a pattern is given to play. */
export interface Phrasing extends Span {
  readonly steps: readonly Step[];
  /** Runs the other way, or starts on the other side. */
  readonly isReversed: boolean;
  /** For the cabin: the main colour and the one that answers it. */
  readonly colours: readonly [Colour, Colour];
}

/** Fades in, holds, fades out. A lamp that cannot fade is lit for `snapMs` instead. */
export interface LampStroke {
  readonly lamps: Group;
  readonly power: number;
  readonly atMs: number;
  readonly riseMs: number;
  readonly holdMs: number;
  readonly fallMs: number;
  readonly snapMs: number;
  /** Every lamp lasts the whole stroke. Otherwise those that join last go dark first. */
  readonly isInUnison?: boolean;
}

/** An edge that runs along a light bar. Times are shares of the stroke's length. */
export interface BarShape {
  /** Positions are from the car's left (0) to its right (1). */
  readonly from: number;
  readonly to: number;
  /** Plays on both halves, with positions from the centre (0) to the ends (1). */
  readonly isMirrored: boolean;
  /** How long the edge takes. */
  readonly travel: number;
  /** How long a pixel stays lit behind the edge, at `from` and at `to`. */
  readonly dwell: readonly [number, number];
}

/** Brightness that moves in a straight line, from 0 to 1. */
export interface Glide {
  readonly atMs: number;
  readonly lengthMs: number;
  readonly startLevel: number;
  readonly endLevel: number;
}

/** Each pixel plays the whole glide in the time for which it is lit. */
export interface BarStroke {
  readonly bars: readonly BarId[];
  /** Side by side, not overlapping. */
  readonly shapes: readonly BarShape[];
  readonly glide: Glide;
}

export interface CabinStroke {
  readonly zones: readonly ZoneId[];
  readonly colour: Colour;
  readonly glide: Glide;
}

export type Stroke = LampStroke | BarStroke | CabinStroke;

/** What kind of light a phrase asks for. */
export type Mood = 'free' | 'sustained' | 'soft' | 'groove' | 'peak';

/** A mood, or a place in the show's form. In a feature the bars lead and the lamps keep time. */
export type Occasion = Mood | 'opening' | 'feature' | 'fill' | 'build' | 'finale' | 'ending';

export interface Pattern {
  readonly follows: Rhythm;
  /** Where a seed may draw it. A pattern with none is only ever called by name. */
  readonly suits?: readonly Occasion[];
  /** Lights one side without the other. Symmetry is the rule, so these are rationed. */
  readonly isLopsided?: boolean;
  /** The light for one step. Patterns know geometry, never channels, bodies or budgets. */
  readonly play: (step: Step, rig: Rig, phrasing: Phrasing) => readonly Stroke[];
}
