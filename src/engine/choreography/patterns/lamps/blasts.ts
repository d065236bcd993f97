import type { Pattern } from '../pattern';
import { hit, inTurn, lasting, lift, litMs, sustain, tick } from '../touches';

/** The whole car at once, for the strongest music. */
export const BLASTS = {
  /** The whole car on the downbeat, and then its rings drop away one by one. */
  peel: {
    follows: 'bars',
    suits: ['peak'],
    play: (step, { rings }, phrasing) =>
      rings.map((_, ring) =>
        sustain(
          inTurn(rings, ring, phrasing),
          step,
          (0.8 * step.lengthMs * (ring + 1)) / rings.length,
        ),
      ),
  },

  /** A full hit, and then the headlights swell into the next one. */
  surge: {
    follows: 'strides',
    suits: ['peak'],
    play: (step, { colours, glow }, phrasing) =>
      step.turn % 2 === 0
        ? [
            hit(inTurn(colours, 0, phrasing), step),
            tick(inTurn(colours, 1, phrasing), lasting(step, 0.3)),
          ]
        : [tick(colours[1], step), lift(glow, step, step.lengthMs)],
  },

  /** The whole car stamps on every other beat, and one end claps between them. */
  stomp: {
    follows: 'beats',
    suits: ['peak'],
    play: (step, { all, ends }, phrasing) => [
      hit(inTurn([all, ends[step.leg % 2]], step.count, phrasing), step),
    ],
  },

  /** Both sides on the downbeat; then the left has the rest of the bar, and the right the next. */
  wings: {
    follows: 'beats',
    suits: ['free', 'peak'],
    isLopsided: true,
    play: (step, { all, sides }, phrasing) => [
      hit(step.count === 0 ? all : inTurn(sides, step.leg, phrasing), lasting(step, 1.1)),
    ],
  },

  /** The whole car on every other beat, thrown to the left and then the right between them. */
  ricochet: {
    follows: 'beats',
    suits: ['peak'],
    isLopsided: true,
    play: (step, { all, sides }, phrasing) => [
      inTurn([true, false], step.count, phrasing)
        ? tick(all, step)
        : sustain(inTurn(sides, step.turn >> 1, phrasing), step, litMs(step)),
    ],
  },

  /** Everything on each beat, and one side or the other between the beats. */
  blaze: {
    follows: 'runs',
    suits: ['finale'],
    play: (step, { everything, sides }, phrasing) => [
      hit(step.isOnBeat ? everything : inTurn(sides, step.turn >> 1, phrasing), step),
    ],
  },

  /** A full hit on the downbeat, then opposite corners fire in turn. */
  crossfire: {
    follows: 'runs',
    suits: ['finale'],
    play: (step, { all, diagonals }, phrasing) => [
      hit(step.count === 0 ? all : inTurn(diagonals, step.count, phrasing), lasting(step, 1.5)),
    ],
  },
} satisfies Record<string, Pattern>;
