import { BAR_IDS } from '../../../cars/channels';
import { lerp } from '../../../math/numbers';
import type { Colour, Pattern } from '../pattern';
import { decay, held, hit, inTurn, litMs, steady } from '../touches';
import { crash, flood } from './wholeCar';

const WHITE: Colour = [1, 1, 1];
const CHORD_STRIKE_MS = 700;
/** Held light looks far brighter than a blink, so fewer lamps stay than strike. */
const STAYING_SHARE = 0.6;
const SOFT_RELEASE_MS = 1_000;
const FIRM_RELEASE_MS = 300;
/** Bars and cabin sink to this over a chord, so that one after another is within their duty. */
const CHORD_LAST_SHARE = 0.25;

/** Answers to one sound. */
export const ACCENTS = {
  /** Answers one hit that stands out. */
  stab: {
    follows: 'hits',
    play: (step, { accent }) => [hit(accent, step)],
  },

  /** A big chord, or a strong passage coming in. */
  impact: { follows: 'bars', play: crash },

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

  /** Every light at full. */
  burst: {
    follows: 'bars',
    play(step, { everything }) {
      const full = { ...step, power: 1, emphasis: 1 };
      const holdMs = litMs(full) / 2;
      return [
        { ...hit(everything, full), holdMs, fallMs: holdMs, snapMs: holdMs, isInUnison: true },
        ...flood(decay(full), WHITE, BAR_IDS),
      ];
    },
  },
} satisfies Record<string, Pattern>;
