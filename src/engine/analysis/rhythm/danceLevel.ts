import { scaled } from '../../dsp/curves';
import { portableMath } from '../../math/portableMath';
import { mean, sum } from '../../math/statistics';
import type { Features } from '../features/features';
import type { Steps } from '../steps';
import type { Accents } from './accents';
import { CELLS_PER_PERIOD, grooveOf, likeness, wave, type Groove } from './groove';
import { FASTEST_PERIOD, isSameTempo, tempoPreference } from './tempo';
import type { Passage } from './tempoPath';

const FAST_BEAT_CELLS = CELLS_PER_PERIOD;
const SLOW_BEAT_CELLS = 2 * CELLS_PER_PERIOD;

const WEIGHTS = { preference: 1.3, recurrence: 2, bar: 3.5, turns: 1.6, backbeat: 2, shuffle: 4.5 };
/** Sharp attacks make waves at every faster level too, which this makes up for. */
const SLOW_HEAD_START = 1.5;
/** A beat on which no accent recurs is not being played, whatever else speaks for it. */
const UNPLAYED_BEAT_LEAD = 2;

/**
 * Halves or doubles each passage's tempo to the level that people dance to. Passages at one tempo
 * decide together, so that a song is counted the same way before and after an interlude.
 */
export function* atDanceLevel(
  passages: readonly Passage[],
  features: Features,
  accents: Accents,
): Steps<Passage[]> {
  const votes: { fast: Passage; period: number; forSlow: number }[] = [];
  for (const passage of passages) {
    const octaves = Math.floor(portableMath.log2(mean(passage.periods) / FASTEST_PERIOD));
    const fast = slowed(passage, portableMath.exp2(-octaves));
    const period = mean(fast.periods);
    const lead = yield* leadOfSlowBeat(yield* grooveOf(fast, features, accents), period);
    votes.push({ fast, period, forSlow: lead * fast.periods.length });
  }
  return votes.map(({ fast, period }) => {
    const peers = votes.filter((other) => isSameTempo(other.period, period));
    return sum(peers.map(({ forSlow }) => forSlow)) > 0 ? slowed(fast, 2) : fast;
  });
}

function slowed({ startFrame, periods }: Passage, factor: number): Passage {
  return { startFrame, periods: scaled(periods, factor) };
}

function* leadOfSlowBeat(groove: Groove, fastPeriod: number): Steps<number> {
  if (likeness(groove.accents, FAST_BEAT_CELLS) < 0) return UNPLAYED_BEAT_LEAD;
  const preference = tempoPreference(2 * fastPeriod) - tempoPreference(fastPeriod);
  const fit =
    (yield* fitAsBeat(groove, SLOW_BEAT_CELLS)) - (yield* fitAsBeat(groove, FAST_BEAT_CELLS));
  return (
    SLOW_HEAD_START +
    WEIGHTS.preference * preference +
    fit -
    WEIGHTS.shuffle * shuffle(groove, FAST_BEAT_CELLS)
  );
}

/**
 * Accents make waves at the beat and faster, and recur at the beat and most at the bar: Peeters,
 * "Template-Based Estimation of Time-Varying Tempo", EURASIP J. Adv. Signal Processing, 2007.
 * Low and middle strokes take turns within a beat or two, most often as kick and snare on alternate
 * beats, which also tilts the whole sound back and forth.
 */
function* fitAsBeat({ accents, strokes, tilt }: Groove, cells: number): Steps<number> {
  yield;
  const waves = wave(accents, cells) + wave(accents, cells / 2);
  yield;
  const recurrence = likeness(accents, cells) + likeness(accents, 2 * cells);
  const bar = Math.max(likeness(accents, 3 * cells), likeness(accents, 4 * cells));
  yield;
  const turns = wave([strokes], cells) + wave([strokes], 2 * cells);
  const backbeat = -likeness([tilt], cells);
  return (
    waves +
    WEIGHTS.recurrence * recurrence +
    WEIGHTS.bar * bar +
    WEIGHTS.turns * turns +
    WEIGHTS.backbeat * backbeat
  );
}

/** How clearly a level divides in three, which a beat does far more often than half a beat. */
function shuffle({ accents }: Groove, cells: number): number {
  const straight = (wave(accents, cells / 2) + wave(accents, cells / 4)) / 2;
  return Math.max(0, wave(accents, cells / 3) - straight);
}
