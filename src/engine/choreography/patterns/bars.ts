import type { BarId } from '../../cars/channels';
import { clamp } from '../../math/numbers';
import type { BarShape, BarStroke, Glide, Pattern } from './pattern';
import { NOTE_SHARE, decay, follow, inTurn, steady, toAndFro } from './touches';

// Looks for the light bars, which are diffused and so move as solid shapes.

export const MAIN_BARS: readonly BarId[] = ['front_bar', 'rear_bar'];

function still(from: number, to: number, isMirrored = false): BarShape {
  return { from, to, isMirrored, travel: 0, dwell: [1, 1] };
}

function bothWays(shape: BarShape): readonly BarShape[] {
  return [shape, { ...shape, from: shape.to, to: shape.from }];
}

/** Short of the whole stroke even where it lasts longest, to stay within the duty budget. */
const DRAINING = [0.76, 0.15] as const;

export const WHOLE_BAR = still(0, 1);
export const OPENING: BarShape = { ...still(0, 1, true), travel: 0.3, dwell: [1, 0.7] };
const BELLOWS = bothWays(OPENING);
const SWEEPS = bothWays({ ...WHOLE_BAR, travel: 0.6, dwell: [0.4, 0.4] });
const COMETS = bothWays({ ...WHOLE_BAR, travel: 0.5, dwell: [0.5, 0.5] });
const WIPES = bothWays({ ...WHOLE_BAR, dwell: DRAINING });
const HALVES = [still(0, 0.5), still(0.5, 1)];
const THIRDS_OUTWARD = [0, 1, 2].map((third) => still(third / 3, (third + 1) / 3, true));
const CURTAIN: BarShape = { ...still(0, 1, true), dwell: DRAINING };
const STRIPE_BANDS = [still(0, 0.5, true), still(0.5, 1, true)].map((band) => [
  bothWays({ ...band, travel: 0.9, dwell: [1, 0.1] }),
  bothWays({ ...band, dwell: [0, 0.9] }),
]);
/** Stripes never rest, so any brighter and they would be over the duty budget. */
const STRIPE_POWER = 0.38;

function onBothBars(glide: Glide, ...shapes: BarShape[]): BarStroke[] {
  return [{ bars: MAIN_BARS, shapes, glide }];
}

const TRACER_WIDTH = 0.2;

export const BAR_PATTERNS = {
  /** The ends of the bars keep the beat, as signature lamps do on other bodies. */
  tips: {
    follows: 'beats',
    suits: ['soft'],
    play: (step) =>
      onBothBars(decay({ ...step, power: 0.4 }), still(step.count === 0 ? 0.6 : 0.8, 1, true)),
  },

  /** The whole bar flashes and decays. */
  throb: {
    follows: 'hits',
    suits: ['feature', 'peak'],
    play: (step) => onBothBars(decay(step), WHOLE_BAR),
  },

  /** The whole bar rises and falls with the loudness. */
  tide: {
    follows: 'contour',
    suits: ['free'],
    play: (step) => onBothBars(follow(step), WHOLE_BAR),
  },

  /** Opens from the centre. */
  bloom: {
    follows: 'bars',
    suits: ['free', 'groove'],
    play: (step) => onBothBars(decay(step), OPENING),
  },

  /** Opens from the centre on one beat and closes from the ends on the next. */
  bellows: {
    follows: 'strides',
    suits: ['feature', 'peak'],
    play: (step, _, phrasing) => onBothBars(decay(step), inTurn(BELLOWS, step.turn, phrasing)),
  },

  /** A solid block crosses and comes back. */
  sweep: {
    follows: 'strides',
    suits: ['groove', 'peak'],
    isLopsided: true,
    play: (step, _, phrasing) => onBothBars(steady(step), inTurn(SWEEPS, step.turn, phrasing)),
  },

  /** A bright head with a fading tail circles the car: one way in front, the other behind. */
  comet: {
    follows: 'bars',
    suits: ['free', 'sustained', 'soft', 'groove'],
    isLopsided: true,
    play: (step, _, phrasing) =>
      MAIN_BARS.map((bar, end) => ({
        bars: [bar],
        shapes: [inTurn(COMETS, end, phrasing)],
        glide: decay(step),
      })),
  },

  /** A level meter: it jumps as far from the centre as the hit is hard, and falls back. */
  meter: {
    follows: 'beats',
    suits: ['feature', 'groove'],
    play(step) {
      const to = clamp(0.3 + Math.max(step.low, step.mid), 0.3, 1);
      return onBothBars(steady(step), { ...CURTAIN, to });
    },
  },

  /** Full at once, then drained towards one side. */
  wipe: {
    follows: 'bars',
    suits: ['free', 'peak'],
    isLopsided: true,
    play: (step, _, phrasing) => onBothBars(steady(step), inTurn(WIPES, step.turn, phrasing)),
  },

  /** Stripes run outward for two bars, then inward: one band fills as its neighbour drains. */
  stripes: {
    follows: 'beats',
    suits: ['feature', 'peak'],
    play: (step, _, phrasing) =>
      onBothBars(
        {
          ...steady({ ...step, power: Math.min(step.power, STRIPE_POWER), emphasis: 1 }),
          lengthMs: step.lengthMs,
        },
        ...STRIPE_BANDS.map((moves, band) =>
          inTurn(moves[(step.turn + band) % 2], step.leg >> 1, phrasing),
        ),
      ),
  },

  /** Full on the downbeat, then drawn in from both ends. */
  curtain: {
    follows: 'bars',
    suits: ['groove', 'peak'],
    play: (step) => onBothBars(steady(step), CURTAIN),
  },

  /** The left and right halves trade beats. */
  halves: {
    follows: 'beats',
    suits: ['groove', 'feature'],
    isLopsided: true,
    play: (step, _, phrasing) => onBothBars(decay(step), inTurn(HALVES, step.count, phrasing)),
  },

  /** Two blocks step apart and together again. */
  hopscotch: {
    follows: 'runs',
    suits: ['feature'],
    play: (step, _, phrasing) =>
      onBothBars(steady(step), toAndFro(THIRDS_OUTWARD, step.count, phrasing)),
  },

  /** The white bar and the red bar answer each other, two beats each. */
  volley: {
    follows: 'beats',
    suits: ['groove', 'peak'],
    play: (step, _, phrasing) => [
      {
        bars: [inTurn(MAIN_BARS, step.leg, phrasing)],
        shapes: [WHOLE_BAR],
        glide: decay(step),
      },
    ],
  },

  /** A block of pixels follows the solo's pitch. */
  tracer: {
    follows: 'melody',
    play(step, _, { isReversed }) {
      const from = (isReversed ? 1 - step.pitch : step.pitch) * (1 - TRACER_WIDTH);
      const glide = {
        atMs: step.atMs,
        lengthMs: NOTE_SHARE * step.lengthMs,
        startLevel: 1,
        endLevel: 1,
      };
      return onBothBars(glide, still(from, from + TRACER_WIDTH));
    },
  },
} satisfies Record<string, Pattern>;
