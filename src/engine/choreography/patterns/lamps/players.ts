import type { Step } from '../../steps/step';
import type { Pattern } from '../pattern';
import { NOTE_SHARE, hit, hold, inTurn, tick } from '../touches';

const AUDIBLE_DRUM = 0.2;

/** A kick spills into the middle band far more than a snare does into the low one. */
function isKick({ low, mid }: Step): boolean {
  return low >= 0.7 * mid;
}

/** Lamps that take the part of an instrument. */
export const PLAYERS = {
  /** Kick, snare and hats each have lamps of their own. */
  drumKit: {
    follows: 'runs',
    suits: ['soft', 'groove'],
    play(step, { kick, snare, hats, pulse }) {
      const loudest = Math.max(step.low, step.mid);
      const drum = isKick(step) ? kick : snare;
      const strokes = [
        loudest >= Math.max(AUDIBLE_DRUM, step.high / 2) ? hit(drum, step) : tick(hats, step),
      ];
      return step.isOnBeat ? [...strokes, tick(pulse, step)] : strokes;
    },
  },

  /** The whole car on a riff's first note, then one colour for the bass and one for the rest. */
  riff: {
    follows: 'hits',
    suits: ['peak'],
    play: (step, { all, colours }, phrasing) => [
      hit(
        step.count === 0 ? all : inTurn(colours, step.leg + (isKick(step) ? 0 : 1), phrasing),
        step,
      ),
    ],
  },

  /** The small side lamps catch the off-beats. */
  sparkle: {
    follows: 'runs',
    play: (step, { hats }) => (step.isOnBeat ? [] : [tick(hats, step)]),
  },

  /** One lamp sings the solo, moving across the car as the notes go up. */
  spotlight: {
    follows: 'melody',
    play(step, { columns }, phrasing) {
      const column = Math.round(step.pitch * (columns.length - 1));
      return [hold(inTurn(columns, column, phrasing), step, NOTE_SHARE * step.lengthMs)];
    },
  },
} satisfies Record<string, Pattern>;
