import type { Pattern } from '../pattern';
import { hit, inTurn, lasting, sustain, tick, toAndFro } from '../touches';

/** Light that travels over the car. */
export const CHASES = {
  /** Single lamps glint in a fixed, scattered order. */
  twinkle: {
    follows: 'runs',
    suits: ['free', 'soft'],
    isLopsided: true,
    play: (step, { columns }, phrasing) => [
      hit(columns[inTurn([0, 2, 1, 3], step.turn, phrasing)], step),
    ],
  },

  /** A chase round the car's four corners. */
  orbit: {
    follows: 'runs',
    suits: ['soft', 'groove', 'opening'],
    isLopsided: true,
    play: (step, { corners }, phrasing) => [
      hit(inTurn(corners, step.turn, phrasing), lasting(step, 1.5)),
    ],
  },

  /** A wave from nose to tail. */
  ripple: {
    follows: 'runs',
    suits: ['soft', 'groove', 'fill'],
    play: (step, { stations }, phrasing) => [hit(inTurn(stations, step.turn, phrasing), step)],
  },

  /** From the centre line out to the corners, and back. */
  insideOut: {
    follows: 'runs',
    suits: ['groove'],
    play: (step, { rings }, phrasing) => [hit(toAndFro(rings, step.turn, phrasing), step)],
  },

  /** A strip of light crosses the car and returns. */
  scanner: {
    follows: 'runs',
    suits: ['groove'],
    isLopsided: true,
    play: (step, { columns }, phrasing) => [hit(toAndFro(columns, step.turn, phrasing), step)],
  },

  /** Half of the car is lit, and turns: front, right, rear, left. */
  pinwheel: {
    follows: 'beats',
    suits: ['peak'],
    isLopsided: true,
    play: (step, { ends: [front, rear], sides: [left, right] }, phrasing) => [
      hit(inTurn([front, right, rear, left], step.turn, phrasing), lasting(step, 1.3)),
    ],
  },

  /** Each beat adds more of the car, from one end to the other, and the bar line clears it. */
  stack: {
    follows: 'beats',
    suits: ['peak'],
    play(step, { stations, pulse }, phrasing) {
      const { count, stepsPerBar } = step;
      const untilBarLineMs = (stepsPerBar - count - 0.3) * step.lengthMs;
      const added = stations.flatMap((_, index) =>
        Math.floor((index * stepsPerBar) / stations.length) === count
          ? sustain(inTurn(stations, index, phrasing), step, untilBarLineMs)
          : [],
      );
      return added.length > 0 ? added : [tick(pulse, step)];
    },
  },
} satisfies Record<string, Pattern>;
