import { ZONE_IDS } from '../../../cars/channels';
import { HOUSE_LIMITS } from '../../../cars/limits';
import { lengthMs } from '../../../math/time';
import { FADE_TIMES_MS } from '../../../show/commands';
import { MAIN_BARS, OPENING } from '../bars';
import type { Pattern } from '../pattern';
import { grow, lift, progressAt } from '../touches';
import { flood } from './wholeCar';

/** A ramp's brightest ten seconds average no more than this, which leaves duty for the drop. */
const MAX_RAMP_DUTY = 0.55;

const LONG_SWELL_MS = 1_200;

/** Light that grows towards something. */
export const RISES = {
  /** Grows with a sustained sound and cuts at its crest. */
  swell: {
    follows: 'bars',
    play: (step, { glow }, { colours }) => [
      // Rear lamps cannot fade, so a long swell holds them lit for those who stand behind.
      {
        ...lift(glow, step, step.lengthMs),
        snapMs: step.lengthMs < LONG_SWELL_MS ? 0 : step.lengthMs,
      },
      { bars: MAIN_BARS, shapes: [OPENING], glide: grow(step) },
      { zones: ZONE_IDS, colour: colours[1], glide: grow(step) },
    ],
  },

  /** Headlights cannot hold a level, so they build in swells whose peaks rise in a straight line. */
  rise: {
    follows: 'strides',
    play(step, { innerBeams }, phrasing) {
      const peak = progressAt(phrasing, step.atMs + step.lengthMs);
      return [lift(innerBeams, step, Math.max(HOUSE_LIMITS.minOnMs, peak * FADE_TIMES_MS[0]))];
    },
  },

  /** Bars and cabin brighten in one straight line from the cue's start to its end. */
  ramp: {
    follows: 'beats',
    play({ atMs, lengthMs: stepMs }, _, phrasing) {
      const lastWindowMean = 1 - HOUSE_LIMITS.dutyWindowMs / 2 / lengthMs(phrasing);
      const peak = MAX_RAMP_DUTY / Math.max(MAX_RAMP_DUTY, lastWindowMean);
      const startLevel = peak * progressAt(phrasing, atMs);
      const endLevel = peak * progressAt(phrasing, atMs + stepMs);
      return flood({ atMs, lengthMs: stepMs, startLevel, endLevel }, phrasing.colours[0]);
    },
  },
} satisfies Record<string, Pattern>;
