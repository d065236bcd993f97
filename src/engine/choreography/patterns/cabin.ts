import { ZONE_IDS } from '../../cars/channels';
import { sideOf } from '../../cars/profiles';
import type { Pattern } from './pattern';
import { decay, follow, inTurn } from './touches';

// Looks for the cabin. Each keeps the display playing, since on most bodies it is the only zone.

const [DISPLAY, ...STRIPS] = ZONE_IDS;
const CABIN_SIDES = ['right', 'left'].map((other) =>
  ZONE_IDS.filter((zone) => sideOf(zone) !== other),
);

export const CABIN_PATTERNS = {
  /** The whole cabin glows once a bar, and answers in the second colour every fourth. */
  cabinWash: {
    follows: 'bars',
    suits: ['sustained', 'soft'],
    play: (step, _, { colours }) => [
      {
        zones: ZONE_IDS,
        colour: colours[step.turn % 4 === 3 ? 1 : 0],
        glide: decay(step),
      },
    ],
  },

  /** The whole cabin pulses with the hits, and changes colour by the bar. */
  cabinPulse: {
    follows: 'hits',
    suits: ['peak'],
    play: (step, _, { colours }) => [
      { zones: ZONE_IDS, colour: colours[step.leg % 2], glide: decay(step) },
    ],
  },

  /** Each side of the cabin has a colour, and they trade beats. */
  cabinSides: {
    follows: 'beats',
    suits: ['groove', 'peak'],
    play: (step, _, phrasing) => [
      {
        zones: inTurn(CABIN_SIDES, step.count, phrasing),
        colour: phrasing.colours[step.count % 2],
        glide: decay(step),
      },
    ],
  },

  /** The second colour runs once round the strips in each bar, past the first on the display. */
  cabinOrbit: {
    follows: 'bars',
    suits: ['sustained', 'soft', 'groove'],
    play(step, _, phrasing) {
      const glide = decay(step);
      const lengthMs = glide.lengthMs / 2;
      const lap = STRIPS.map((_, turn) => ({
        zones: [inTurn(STRIPS, turn, phrasing)],
        colour: phrasing.colours[1],
        glide: { ...glide, atMs: step.atMs + (lengthMs * turn) / (STRIPS.length - 1), lengthMs },
      }));
      return [{ zones: [DISPLAY], colour: phrasing.colours[0], glide }, ...lap];
    },
  },

  /** The whole cabin rises and falls with the loudness. */
  cabinTide: {
    follows: 'contour',
    suits: ['free'],
    play: (step, _, { colours }) => [{ zones: ZONE_IDS, colour: colours[0], glide: follow(step) }],
  },
} satisfies Record<string, Pattern>;
