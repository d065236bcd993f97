import { FADE_TIMES_MS } from '../../../show/commands';
import type { Pattern } from '../pattern';
import { decay, held, hit, inTurn, sustain } from '../touches';
import { crash, flood } from './wholeCar';

const GLINTS = [0, 2, 1, 3, 2, 0];

/** For a show's last note. */
export const ENDINGS = {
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
