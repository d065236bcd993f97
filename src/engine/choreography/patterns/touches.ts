import { HOUSE_LIMITS } from '../../cars/limits';
import { clamp, lerp } from '../../math/numbers';
import { lengthMs, type Span } from '../../math/time';
import type { Group } from '../rig/circuits';
import type { Step } from '../steps/step';
import type { Glide, LampStroke, Phrasing } from './pattern';

// The ways to strike a light. Each is dark again before the next step, which is why that one lands.

const DIMMEST_LEVEL = 0.22;
/** Finer differences between two strokes cannot be seen. */
const LEVELS = 16;
const TROUGH_EMPHASIS = 0.6;
/** Any shorter, and a lamp that snaps seems to glitch rather than blink. */
export const STRIKE_MS = 80;
const MAX_SOFT_TICK_MS = 250;
const MAX_TICK_MS = 700;
const MAX_FADE_MS = 2_000;
const MAX_SUSTAIN_MS = 3_000;
/** Leaves a lamp some of its duty for the music on either side. */
const MAX_HELD_MS = 4_500;

/** Of each note of a melody. Even a line that never pauses then stays within the duty budget. */
export const NOTE_SHARE = 0.65;

function forceOf({ power, emphasis }: Step): number {
  return Math.min(1, power * emphasis);
}

/** How long a step's light may last: softer steps leave more dark. */
export function litMs(step: Step): number {
  return step.lengthMs * lerp(0.5, 0.85, forceOf(step));
}

function tickMs(step: Step): number {
  const force = forceOf(step);
  const maxMs = lerp(MAX_SOFT_TICK_MS, MAX_TICK_MS, force);
  return clamp(step.lengthMs * lerp(0.18, 0.6, force), STRIKE_MS, maxMs);
}

/** On, and after `holdMs` off. */
export function hold(lamps: Group, { atMs, power }: Step, holdMs: number): LampStroke {
  return { lamps, power, atMs, riseMs: 0, holdMs, fallMs: 0, snapMs: holdMs };
}

/** A crisp blink. */
export function tick(lamps: Group, step: Step): LampStroke {
  return hold(lamps, step, tickMs(step));
}

/** A moment of full light that dies away. */
export function hit(lamps: Group, step: Step): LampStroke {
  const { atMs, power } = step;
  const snapMs = tickMs(step);
  const holdMs = Math.max(HOUSE_LIMITS.minOnMs, snapMs / 2);
  const fallMs = clamp(litMs(step) - holdMs, 0, MAX_FADE_MS);
  return { lamps, power, atMs, riseMs: 0, holdMs, fallMs, snapMs };
}

/** Full light for a time, the last of it a fade where the lamp has one. */
export function sustain(lamps: Group, { atMs, power }: Step, wantedMs: number): LampStroke {
  const lengthMs = Math.min(MAX_SUSTAIN_MS, wantedMs);
  const fallMs = Math.min(MAX_FADE_MS, 0.7 * lengthMs);
  return {
    lamps,
    power,
    atMs,
    riseMs: 0,
    holdMs: lengthMs - fallMs,
    fallMs,
    snapMs: lengthMs - fallMs / 2,
  };
}

/** Lit for the whole step, and let go over the last `releaseMs` of it. */
export function held(lamps: Group, { atMs, power, lengthMs }: Step, releaseMs: number): LampStroke {
  const holdMs = Math.min(MAX_HELD_MS, Math.max(lengthMs / 4, lengthMs - releaseMs));
  const fallMs = Math.min(MAX_FADE_MS, lengthMs - holdMs);
  return { lamps, power, atMs, riseMs: 0, holdMs, fallMs, snapMs: holdMs };
}

/** Fades in, then out. */
export function breath(lamps: Group, step: Step): LampStroke {
  const { atMs, power } = step;
  const riseMs = Math.min(MAX_FADE_MS, 0.4 * litMs(step));
  const fallMs = Math.min(MAX_FADE_MS, 0.6 * litMs(step));
  return { lamps, power, atMs, riseMs, holdMs: STRIKE_MS, fallMs, snapMs: riseMs };
}

/** Fades in for `riseMs`, then cuts to black. */
export function lift(lamps: Group, { atMs, power }: Step, riseMs: number): LampStroke {
  return { lamps, power, atMs, riseMs, holdMs: 0, fallMs: 0, snapMs: 0 };
}

function levelOf(step: Step): number {
  const level = Math.min(1, DIMMEST_LEVEL + forceOf(step));
  return Math.round(level * LEVELS) / LEVELS;
}

/** For bars and cabin: bright, then dying away. */
export function decay(step: Step): Glide {
  return { atMs: step.atMs, lengthMs: litMs(step), startLevel: levelOf(step), endLevel: 0 };
}

/** For bars and cabin: one brightness throughout. */
export function steady(step: Step): Glide {
  const level = levelOf(step);
  return { atMs: step.atMs, lengthMs: litMs(step), startLevel: level, endLevel: level };
}

/** For bars and cabin: out of the dark, then cut. */
export function grow(step: Step): Glide {
  return { atMs: step.atMs, lengthMs: step.lengthMs, startLevel: 0, endLevel: levelOf(step) };
}

/** For bars and cabin: as bright as the music is loud, and dark in its troughs. */
export function follow({ atMs, lengthMs, power, emphasis, endEmphasis = emphasis }: Step): Glide {
  const levelAt = (share: number) =>
    clamp((DIMMEST_LEVEL + power) * (share - TROUGH_EMPHASIS), 0, 1);
  return { atMs, lengthMs, startLevel: levelAt(emphasis), endLevel: levelAt(endEmphasis) };
}

/** How far through a span a time is, from 0 to 1. */
export function progressAt(span: Span, atMs: number): number {
  return clamp((atMs - span.startMs) / lengthMs(span), 0, 1);
}

type Way = Pick<Phrasing, 'isReversed'>;

/** The item whose turn it is, going backwards when the phrasing is reversed. */
export function inTurn<T>(items: readonly T[], turn: number, { isReversed }: Way): T {
  const index = turn % items.length;
  return items[isReversed ? items.length - 1 - index : index];
}

/** Like `inTurn`, but bouncing between the first item and the last. */
export function toAndFro<T>(items: readonly T[], turn: number, way: Way): T {
  const last = items.length - 1;
  return inTurn(items, last - Math.abs(last - (turn % (2 * last))), way);
}

/** The same step, ringing on over those that follow. */
export function lasting(step: Step, steps: number): Step {
  return { ...step, lengthMs: Math.round(step.lengthMs * steps) };
}
