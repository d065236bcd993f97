import { BAR_IDS, ZONE_IDS } from '../../cars/channels';
import { HOUSE_LIMITS } from '../../cars/limits';
import { lerp } from '../../math/numbers';
import { lengthMs } from '../../math/time';
import { FADE_TIMES_MS } from '../../show/commands';
import { MAIN_BARS, OPENING, WHOLE_BAR } from './bars';
import type { Colour, Glide, Pattern, Stroke } from './pattern';
import {
  decay,
  grow,
  held,
  hit,
  inTurn,
  lasting,
  lift,
  litMs,
  progressAt,
  steady,
  sustain,
  tick,
} from './touches';

// Patterns with a job in the show's form: keeping time, leading into a change, arriving, ending.

const WHITE: Colour = [1, 1, 1];

/** A ramp's brightest ten seconds average no more than this, which leaves duty for the drop. */
const MAX_RAMP_DUTY = 0.55;

const CHORD_STRIKE_MS = 700;
/** Held light looks far brighter than a blink, so fewer lamps stay than strike. */
const STAYING_SHARE = 0.6;
const SOFT_RELEASE_MS = 1_000;
const FIRM_RELEASE_MS = 300;
/** Bars and cabin sink to this over a chord, so that one after another is within their duty. */
const CHORD_LAST_SHARE = 0.25;

function flood(glide: Glide, colour: Colour, bars = MAIN_BARS): Stroke[] {
  return [
    { bars, shapes: [WHOLE_BAR], glide },
    { zones: ZONE_IDS, colour, glide },
  ];
}

const GLINTS = [0, 2, 1, 3, 2, 0];

const crash: Pattern['play'] = (step, rig, phrasing) => [
  hit(inTurn(rig.colours, 0, phrasing), step),
  hit(inTurn(rig.colours, 1, phrasing), lasting(step, 0.35)),
  ...flood(decay(step), phrasing.colours[1]),
];

export const GESTURES = {
  /** Snap lamps mark the beat. */
  pulse: {
    follows: 'beats',
    play: (step, { timekeepers }) => [{ ...tick(timekeepers, step), power: 0 }],
  },

  /** Answers one hit that stands out. */
  stab: {
    follows: 'hits',
    play: (step, { accent }) => [hit(accent, step)],
  },

  /** A big chord: everything strikes, and one colour of lamp rings on with bars and cabin. */
  impact: {
    follows: 'bars',
    play: crash,
  },

  /** A held chord: everything strikes, and one colour of lamp stays for as long as the sound. */
  chord: {
    follows: 'bars',
    play(step, { all, colours }, phrasing) {
      const staying = { ...step, power: STAYING_SHARE * step.power };
      const glide = { ...steady(staying), lengthMs: step.lengthMs };
      return [
        held(
          inTurn(colours, step.turn, phrasing),
          staying,
          lerp(SOFT_RELEASE_MS, FIRM_RELEASE_MS, step.power),
        ),
        hit(all, { ...step, lengthMs: Math.min(step.lengthMs, CHORD_STRIKE_MS) }),
        ...flood(
          { ...glide, endLevel: CHORD_LAST_SHARE * glide.startLevel },
          inTurn(phrasing.colours, step.turn, phrasing),
        ),
      ];
    },
  },

  /** A cymbal over the groove: bars and cabin ring while the lamps play on. */
  splash: {
    follows: 'bars',
    play: (step, _, { colours }) => flood(decay(step), colours[1]),
  },

  /** A drum fill: the outer lamps roll left and right. */
  roll: {
    follows: 'runs',
    suits: ['fill', 'build'],
    isLopsided: true,
    play: (step, { columns }, phrasing) => [
      tick(inTurn([columns[0], columns[columns.length - 1]], step.turn, phrasing), step),
    ],
  },

  /** Amber and the outline trade steps, leaving the headlights free to rise. */
  march: {
    follows: 'runs',
    suits: ['fill', 'build'],
    play: (step, { pulse, snare, hats }) =>
      step.turn % 2 === 0 ? [tick(pulse, step), tick(hats, step)] : [tick(snare, step)],
  },

  /** Grows with a sustained sound and cuts at its crest. */
  swell: {
    follows: 'bars',
    play: (step, { glow }, { colours }) => [
      // The tail cannot fade, so it is lit throughout for those who stand behind.
      { ...lift(glow, step, step.lengthMs), snapMs: step.lengthMs },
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

  /** Every light at full. */
  burst: {
    follows: 'bars',
    play(step, { everything }) {
      const full = { ...step, power: 1, emphasis: 1 };
      const holdMs = litMs(full) / 2;
      return [
        { ...hit(everything, full), holdMs, fallMs: holdMs, snapMs: holdMs },
        ...flood(decay(full), WHITE, BAR_IDS),
      ];
    },
  },

  /** One last hit, whose lamps leave ring by ring. */
  dissolve: {
    follows: 'bars',
    suits: ['ending'],
    play: (step, { rings }, phrasing) => [
      ...rings.map((_, index) =>
        sustain(inTurn(rings, index, phrasing), step, (step.lengthMs * (index + 1)) / rings.length),
      ),
      ...flood(decay(step), phrasing.colours[0]),
    ],
  },

  /** One last hit, and a scatter of glints. */
  shimmer: {
    follows: 'bars',
    suits: ['ending'],
    play(step, rig, phrasing) {
      const part = (from: number, to: number, power: number) => ({
        ...step,
        atMs: step.atMs + from * step.lengthMs,
        lengthMs: (to - from) * step.lengthMs,
        power,
      });
      return [
        ...crash(part(0, 0.55, step.power), rig, phrasing),
        ...GLINTS.map((column, index) =>
          hit(rig.columns[column], part(0.45 + index / 14, 0.6 + index / 14, 0)),
        ),
      ];
    },
  },

  /** One pair of lamps at each end stays behind, and the front pair takes the slowest fade. */
  linger: {
    follows: 'bars',
    play: (step, { afterglow }) => [held(afterglow, step, Math.max(...FADE_TIMES_MS))],
  },
} satisfies Record<string, Pattern>;
