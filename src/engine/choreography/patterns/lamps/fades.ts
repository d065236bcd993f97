import type { Pattern } from '../pattern';
import { breath, hit, inTurn, lasting } from '../touches';

/** Slow light, for music that is held rather than struck. */
export const FADES = {
  /** Slow fades in and out, one a bar. */
  breathe: {
    follows: 'bars',
    suits: ['sustained'],
    play: (step, { glow }) => [breath(glow, step)],
  },

  /** Left and right fade into each other. */
  sway: {
    follows: 'bars',
    suits: ['sustained'],
    isLopsided: true,
    play: (step, { glowSides }, phrasing) => [breath(inTurn(glowSides, step.turn, phrasing), step)],
  },

  /** Each strong note strikes a ring of lamps, which dies slowly. */
  embers: {
    follows: 'strides',
    suits: ['free', 'sustained', 'soft'],
    play: (step, { rings }, phrasing) => [hit(inTurn(rings, step.turn, phrasing), step)],
  },

  /** The car rings like a bell, for as long as the note does. */
  toll: {
    follows: 'bars',
    suits: ['free', 'sustained'],
    play: (step, { all, glow }) => [hit(glow, lasting(step, 1.3)), hit(all, step)],
  },
} satisfies Record<string, Pattern>;
