import { BODIES } from '../../cars/bodies';
import { lerp } from '../../math/numbers';
import type { Intensity, ShowSettings, TempoFeel } from '../../show/settings';
import type { Rhythm } from '../steps/step';

/** How the user's settings bend the design. */
export interface Manner {
  /** Stretches the time between steps. */
  readonly slowness: number;
  /** The power of the softest and of the strongest phrase. */
  readonly powerRange: readonly [number, number];
  /** Whether drum fills and off-beat accents get rolls and stabs, or only swells and ticks. */
  readonly isSharp: boolean;
  /** From which hearing of a passage the off-beats get lamps of their own. */
  readonly ornamentsFromHearing: number;
  /** Whether one end of the car, or all its lamps, may hold back for a whole phrase. */
  readonly holdsBack: boolean;
  /** Whether every car of the body has light bars, so that they may carry a phrase. */
  readonly hasBars: boolean;
}

const MANNERS: Record<Intensity, Omit<Manner, 'hasBars'>> = {
  calm: {
    slowness: 2.2,
    powerRange: [0, 0.42],
    isSharp: false,
    holdsBack: true,
    ornamentsFromHearing: Infinity,
  },
  normal: {
    slowness: 1,
    powerRange: [0, 1],
    isSharp: true,
    holdsBack: true,
    ornamentsFromHearing: 1,
  },
  wild: {
    slowness: 0.5,
    powerRange: [0.5, 1],
    isSharp: true,
    holdsBack: false,
    ornamentsFromHearing: 0,
  },
};

const FEEL_SLOWNESS: Record<TempoFeel, number> = { half: 2, detected: 1, double: 0.5 };

const GAPS_MS: Record<Rhythm, number> = {
  bars: 1_400,
  strides: 660,
  beats: 330,
  runs: 180,
  hits: 360,
  melody: 150,
  contour: 250,
};

/** A lamp needs this long to be seen on and then off. */
export const MIN_GAP_MS = 106;

/** With no bars to carry a soft passage, more of the lamps have to. */
const BARLESS_LIFT = 0.12;

export function mannerOf({ carModel, intensity, tempoFeel }: ShowSettings): Manner {
  const manner = MANNERS[intensity];
  const [softest, strongest] = manner.powerRange;
  const hasBars = BODIES[carModel].bars.some(({ isOptional }) => !isOptional);
  return {
    ...manner,
    hasBars,
    slowness: manner.slowness * FEEL_SLOWNESS[tempoFeel],
    powerRange: [lerp(softest, strongest, hasBars ? 0 : BARLESS_LIFT), strongest],
  };
}

/** The least time between two steps of a rhythm. */
export function gapMsOf(rhythm: Rhythm, { slowness }: Manner): number {
  // Whole bars and the cabin flash on the hits, so those stay under three a second.
  return Math.max(rhythm === 'hits' ? GAPS_MS.hits : MIN_GAP_MS, GAPS_MS[rhythm] * slowness);
}
