import { lerp } from '../../math/numbers';
import { lengthMs, type Span } from '../../math/time';
import { silentMoment } from '../music/moments';
import type { Phrase } from '../music/phrases';
import type { Song } from '../music/song';
import { PATTERNS, type PatternName } from '../patterns/vocabulary';
import type { LampChoice } from '../rig/lineup';
import type { Cue, CueRole } from '../score';
import { stepAt, type Step } from '../steps/step';
import { stepsOf } from '../steps/stepsOf';
import { gapMsOf, type Manner } from './manner';

/** How a pattern is to be played. */
export interface Direction
  extends LampChoice, Pick<Cue, 'restingEnd' | 'restsBars' | 'colours' | 'isReversed'> {
  readonly song: Song;
  readonly manner: Manner;
  /** From 0 to 1, before the manner scales it. */
  readonly power: number;
}

export function scaledPower({ manner, power }: Pick<Direction, 'manner' | 'power'>): number {
  return lerp(manner.powerRange[0], manner.powerRange[1], power);
}

/** Puts the inner beams first, whatever the look favours. */
export function onHeadlights(direction: Direction): Direction {
  return { ...direction, palette: 'beams', variation: undefined, sparesBeams: false };
}

/** A pattern on steps of the caller's choosing. */
export function cueOn(
  pattern: PatternName,
  role: CueRole,
  { startMs, endMs }: Span,
  steps: readonly Step[],
  { palette, variation, sparesBeams, restingEnd, restsBars, colours, isReversed }: Direction,
): Cue {
  return {
    pattern,
    role,
    startMs,
    endMs,
    steps,
    palette,
    variation,
    sparesBeams,
    restingEnd,
    restsBars,
    colours,
    isReversed,
  };
}

/** Any pattern over any phrase, moving on the rhythm that the pattern follows. */
export function cueOver(
  pattern: PatternName,
  role: CueRole,
  phrase: Phrase,
  direction: Direction,
): Cue {
  const rhythm = PATTERNS[pattern].follows;
  const pace = { rhythm, gapMs: gapMsOf(rhythm, direction.manner), power: scaledPower(direction) };
  return cueOn(pattern, role, phrase, stepsOf(direction.song, phrase, pace), direction);
}

/** A pattern played once, over a whole span. */
export function cueOnce(
  pattern: PatternName,
  role: CueRole,
  span: Span,
  direction: Direction,
): Cue {
  const step = stepAt(silentMoment(span.startMs), lengthMs(span), scaledPower(direction));
  return cueOn(pattern, role, span, [step], direction);
}
