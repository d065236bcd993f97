import { autocorrelationAt, detrended, mixed } from '../../dsp/curves';
import { bestCyclePath } from '../../dsp/cyclePath';
import { mean, sum } from '../../math/statistics';
import { BANDS } from '../analysis';
import type { Features } from '../features/features';
import type { Steps } from '../steps';
import type { Accents } from './accents';
import { bassAfter, peaksAt, weighed } from './cues';
import { arrivals, newSounds } from './entries';
import { changesAt, type Harmony } from './harmony';
import { periodOf, type Run } from './runs';

interface Bars {
  readonly beatsPerBar: number;
  /** For each run, each beat's place in its bar, from 0. */
  readonly places: readonly Uint8Array[];
}

/** Per beat, in standard deviations. */
interface BarCues {
  readonly startsBar: Float32Array;
  /** Positive on a kick or a bass note, negative on a snare. */
  readonly stress: Float32Array;
  /** Whatever may repeat from bar to bar. */
  readonly patterns: readonly Float32Array[];
}

/** `headStart` is per beat: far more songs are in four than in three. */
const COMMON_TIME = { stresses: [1, -1, 1, -1], headStart: 0.12 };
const WALTZ_TIME = { stresses: [1, -0.5, -0.5], headStart: 0 };
type Metre = typeof COMMON_TIME;

const START_WEIGHTS = { chordChange: 1, newNotes: 0.6, newSound: 0.4, kick: 0.3, arrival: 0.2 };
const STRESS_WEIGHTS = { bass: 0.15, snare: -0.2 };
const PATTERN_WEIGHT = 0.5;
const ODD_BAR_COST = 10;
const TREND_REACH_BEATS = 4;

/**
 * Counts the beats in bars of four or of three, whichever explains the song better, with an odd bar
 * where the evidence insists. After Peeters and Papadopoulos, "Simultaneous Beat and
 * Downbeat-Tracking Using a Probabilistic Framework", IEEE Trans. ASLP 19(6), 2011.
 */
export function* findBars(
  runs: readonly Run[],
  features: Features,
  accents: Accents,
  harmony: Harmony,
): Steps<Bars> {
  const cues: BarCues[] = [];
  for (const run of runs) cues.push(yield* cuesOf(run, features, accents, harmony));
  const inFour = yield* countIn(COMMON_TIME, cues);
  const inThree = yield* countIn(WALTZ_TIME, cues);
  return inThree.score > inFour.score ? inThree : inFour;
}

function* cuesOf(
  beats: Run,
  features: Features,
  accents: Accents,
  harmony: Harmony,
): Steps<BarCues> {
  const period = periodOf(beats);
  const { chordChange } = changesAt(harmony, beats, 2 * period);
  const { newNotes } = changesAt(harmony, beats, period);
  yield;
  const bassLevels = bassAfter(features, beats);
  const bass = detrended(bassLevels, TREND_REACH_BEATS);
  const [low, mid, high] = BANDS.map((band) => peaksAt(accents[band], beats));
  yield;
  return {
    startsBar: weighed([
      [START_WEIGHTS.chordChange, chordChange],
      [START_WEIGHTS.newNotes, newNotes],
      [START_WEIGHTS.arrival, arrivals(bassLevels)],
      [START_WEIGHTS.kick, low],
      [START_WEIGHTS.newSound, newSounds(features, beats)],
    ]),
    stress: weighed([
      [STRESS_WEIGHTS.bass, bass],
      [STRESS_WEIGHTS.snare, mixed(mid, high)],
    ]),
    patterns: [bass, newNotes, low, mid, high].map((cue) => weighed([[1, cue]])),
  };
}

function* countIn(
  { stresses, headStart }: Metre,
  runs: readonly BarCues[],
): Steps<Bars & { score: number }> {
  const beatsPerBar = stresses.length;
  const places: Uint8Array[] = [];
  let score = 0;
  for (const { startsBar, stress, patterns } of runs) {
    yield;
    const path = bestCyclePath({
      stepCount: startsBar.length,
      stateCount: beatsPerBar,
      moves: [{ by: 1, cost: 0 }],
      jumpCost: () => ODD_BAR_COST,
      reward: (beat, place) => (place === 0 ? startsBar[beat] : 0) + stresses[place] * stress[beat],
    });
    const repetition = mean(
      patterns.map((cue) => sum([1, 2].map((bars) => autocorrelationAt(cue, bars * beatsPerBar)))),
    );
    places.push(path.states);
    score += path.score + startsBar.length * (headStart + PATTERN_WEIGHT * repetition);
  }
  return { beatsPerBar, places, score };
}
