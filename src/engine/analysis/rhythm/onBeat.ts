import { exceeds, valueAt } from '../../dsp/curves';
import { bestCyclePath } from '../../dsp/cyclePath';
import { lerp, range } from '../../math/numbers';
import type { Steps } from '../steps';
import type { Accents } from './accents';
import { peaksAt, weighed } from './cues';
import { changesAt, type Harmony } from './harmony';
import { periodOf, type Run } from './runs';

/** New notes count for little, since house and reggae play theirs off the beat. */
const WEIGHTS = { low: 0.7, mid: 1, high: 0.4, newNotes: 0.3, chordChange: 0.4 };
/** Per beat of time until the next accent: in a shuffle, the long note is the one on the beat. */
const LENGTH_WEIGHT = 6;

const PHASE_COUNT = 24;
/** A rival to the pulse lies at least this many phases from it, and has this share of its accent. */
const NEAREST_RIVAL = 4;
const RIVAL_SHARE = 0.15;

/** The evidence that it takes to shift by part of a beat while the pulse is steady, and otherwise. */
const SLIP_COST = 120;
const RESTART_COST = 15;
const STEADY_REACH_BEATS = 4;
const STEADY_WITHIN_BEATS = 0.15;
const PAUSE_BELOW_ACCENT = 0.3;

/**
 * Decides between a pulse and the other points of its cycle that carry accents. A punk snare or a ska
 * guitar is loudest off the beat, so the kick, new notes and length have their say too, over the
 * whole run at once. Lerdahl and Jackendoff's metrical preference rules, "A Generative Theory of
 * Tonal Music", 1983.
 */
export function* putOnBeat(pulse: Run, accents: Accents, harmony: Harmony): Steps<Run> {
  const period = periodOf(pulse);
  const cycles = [pulse[0] - period].concat(pulse, pulse[pulse.length - 1] + period);
  const phases = accentedPhases(pulse, accents.all);
  yield;
  const moments = cycles
    .slice(1)
    .flatMap((end, cycle) => phases.map((phase) => lerp(cycles[cycle], end, phase)));
  const { newNotes } = changesAt(harmony, moments, period / 2);
  yield;
  const { chordChange } = changesAt(harmony, moments, period);
  yield;
  const evidence = weighed([
    [WEIGHTS.low, peaksAt(accents.low, moments)],
    [WEIGHTS.mid, peaksAt(accents.mid, moments)],
    [WEIGHTS.high, peaksAt(accents.high, moments)],
    [WEIGHTS.newNotes, newNotes],
    [WEIGHTS.chordChange, chordChange],
  ]);
  yield;
  const lengths = phases.map((phase, index) => (phases.at(index + 1) ?? 1) - phase);
  const { states } = bestCyclePath({
    stepCount: moments.length,
    stateCount: phases.length,
    moves: [{ by: 1, cost: 0 }],
    jumpCost: (moment) =>
      isSteadyAt(cycles, Math.floor(moment / phases.length), accents.all)
        ? SLIP_COST
        : RESTART_COST,
    reward: (moment, state) =>
      state === 0 ? evidence[moment] + LENGTH_WEIGHT * lengths[moment % phases.length] : 0,
  });
  return moments.filter((_, moment) => states[moment] === 0);
}

/** The fractions of the pulse's cycle at which accents gather, from 0. */
function accentedPhases(pulse: Run, accents: Float32Array): number[] {
  const profile = new Float64Array(PHASE_COUNT);
  for (let cycle = 1; cycle < pulse.length; cycle++) {
    for (let step = 0; step < PHASE_COUNT; step++) {
      profile[step] += valueAt(accents, lerp(pulse[cycle - 1], pulse[cycle], step / PHASE_COUNT));
    }
  }
  const least = lerp(Math.min(...profile), profile[0], RIVAL_SHARE);
  const isRival = (step: number) =>
    Math.min(step, PHASE_COUNT - step) >= NEAREST_RIVAL &&
    profile[step] > Math.max(least, profile[step - 1]) &&
    profile[step] >= profile[step + 1];
  return range(PHASE_COUNT)
    .filter((step) => step === 0 || isRival(step))
    .map((step) => step / PHASE_COUNT);
}

/** After a pause, or where the pulse had to stretch, the music may come back on either foot. */
function isSteadyAt(pulse: Run, beat: number, accents: Float32Array): boolean {
  if (beat < STEADY_REACH_BEATS || beat + STEADY_REACH_BEATS >= pulse.length) return true;
  const before = pulse[beat] - pulse[beat - STEADY_REACH_BEATS];
  const after = pulse[beat + STEADY_REACH_BEATS] - pulse[beat];
  const isEven = Math.abs(after - before) <= (STEADY_WITHIN_BEATS * before) / STEADY_REACH_BEATS;
  return isEven && exceeds(accents, pulse[beat - 2], pulse[beat], PAUSE_BELOW_ACCENT);
}
