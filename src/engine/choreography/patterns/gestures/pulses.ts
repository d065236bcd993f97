import type { Pattern } from '../pattern';
import { inTurn, tick } from '../touches';

/** Small, crisp lights that keep time or drive a fill. */
export const PULSES = {
  /** Snap lamps mark the beat. */
  pulse: {
    follows: 'beats',
    play: (step, { timekeepers }) => [{ ...tick(timekeepers, step), power: 0 }],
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
} satisfies Record<string, Pattern>;
