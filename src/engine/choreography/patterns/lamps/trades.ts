import type { Pattern } from '../pattern';
import { hit, inTurn, lasting, tick } from '../touches';

/** Two sets of lamps that take turns. */
export const TRADES = {
  /** A deep beat on the beams and the brake, and a light one between. */
  heartbeat: {
    follows: 'beats',
    suits: ['soft'],
    play: (step, { kick, pulse }, phrasing) => [
      inTurn([hit(kick, step), tick(pulse, step)], step.count, phrasing),
    ],
  },

  /** Left and right trade beats. */
  seesaw: {
    follows: 'beats',
    suits: ['soft', 'groove', 'opening'],
    isLopsided: true,
    play: (step, { sides }, phrasing) => [hit(inTurn(sides, step.turn, phrasing), step)],
  },

  /** One end of the car calls and the other answers. */
  callAndResponse: {
    follows: 'beats',
    suits: ['groove', 'opening'],
    play: (step, { ends }, phrasing) => [hit(inTurn(ends, step.leg, phrasing), step)],
  },

  /** Opposite corners trade beats. */
  crisscross: {
    follows: 'beats',
    suits: ['groove', 'opening'],
    isLopsided: true,
    play: (step, { diagonals }, phrasing) => [hit(inTurn(diagonals, step.turn, phrasing), step)],
  },

  /** The white lamps call, and the amber and red ones answer. */
  colourTrade: {
    follows: 'beats',
    suits: ['groove'],
    play: (step, { colours }, phrasing) => [hit(inTurn(colours, step.leg, phrasing), step)],
  },

  /** One colour rings out from the downbeat while the other keeps time. */
  fanfare: {
    follows: 'beats',
    suits: ['peak'],
    play(step, { colours }, phrasing) {
      const beat = hit(inTurn(colours, 1, phrasing), step);
      if (step.count > 0) return [beat];
      return [
        beat,
        hit(inTurn(colours, 0, phrasing), lasting(step, Math.min(3, step.stepsPerBar))),
      ];
    },
  },
} satisfies Record<string, Pattern>;
