import type { ClosureId } from '../cars/channels';
import type { Span } from '../math/time';
import type { Phrasing } from './patterns/pattern';
import type { PatternName } from './patterns/vocabulary';
import type { End } from './rig/circuits';
import type { LampChoice } from './rig/lineup';

/** Where two cues want one light, or a budget is short, the later role here wins. */
export const CUE_ROLES = ['ornament', 'lead', 'accent', 'gesture', 'pulse', 'afterglow'] as const;
export type CueRole = (typeof CUE_ROLES)[number];

/** One named pattern, played over one stretch of the music. */
export interface Cue extends Phrasing, LampChoice {
  readonly pattern: PatternName;
  readonly role: CueRole;
  /** This end of the car joins only on the first step of each bar. */
  readonly restingEnd?: End;
  /** The bars stay dark, even where the pattern has a part for them. */
  readonly restsBars?: boolean;
}

/** A command to a closure, held for as long as the part moves. */
export interface ClosureMove extends Span {
  readonly closureId: ClosureId;
  readonly action: 'open' | 'close' | 'dance' | 'fold' | 'unfold' | 'rainbow';
}

/** Every musical decision of a show, with no channel or byte in it. */
export interface Score {
  /** Longer than the music when the doors need it. */
  readonly durationMs: number;
  readonly cues: readonly Cue[];
  /** Nothing is lit in these, whatever a cue asks. In order, and apart. */
  readonly blackouts: readonly Span[];
  readonly moves: readonly ClosureMove[];
}
