import type { Analysis } from '../analysis';
import type { Features } from '../features/features';
import { forEach, reporting, type Steps } from '../steps';
import { findAccents } from './accents';
import { findBars } from './bars';
import { silenceTest } from './cues';
import { atDanceLevel } from './danceLevel';
import { harmonyOf } from './harmony';
import { putOnBeat } from './onBeat';
import { bridged, extended, trimmed } from './runs';
import { confidenceAt, supportedRuns } from './support';
import { mainTempoBpm } from './tempo';
import { findPassages } from './tempoPath';
import { findTicks } from './ticks';
import { timeBeats } from './timing';

export type Rhythm = Pick<
  Analysis,
  'tempoBpm' | 'beatsMs' | 'beatConfidence' | 'beatsPerBar' | 'downbeatsMs'
>;

/**
 * Accents give the tempo, the tempo a pulse, the pulse beats, and the beats bars. A song without a
 * pulse gets no beats and a tempo of 0. Yields the fraction done.
 */
export function* findRhythm(features: Features): Generator<number, Rhythm> {
  const isSilent = silenceTest(features);
  const harmony = harmonyOf(features);
  const accents = yield* at(0, findAccents(features));
  const passages = yield* at(0.2, findPassages(accents));
  const danced = yield* at(0.45, atDanceLevel(passages, features, accents));
  const ticks = yield* at(0.6, findTicks(danced, accents.all));
  const pulses = supportedRuns(ticks, isSilent);
  const onBeat = yield* at(
    0.75,
    forEach(pulses, (pulse) => putOnBeat(pulse, accents, harmony)),
  );
  const runs = extended(bridged(trimmed(onBeat, accents.all), isSilent), accents.all, isSilent);
  const { beatsPerBar, places } = yield* at(0.85, findBars(runs, features, accents, harmony));
  const runsMs = yield* at(
    0.95,
    forEach(runs, (run) => timeBeats(run, features, accents.all)),
  );
  return {
    tempoBpm: mainTempoBpm(runsMs),
    beatsMs: runsMs.flat(),
    beatConfidence: confidenceAt(runs.flat(), ticks.flat()),
    beatsPerBar,
    downbeatsMs: runsMs.flatMap((beatsMs, run) =>
      beatsMs.filter((_, beat) => places[run][beat] === 0),
    ),
  };
}

function* at<Result>(fraction: number, steps: Steps<Result>): Generator<number, Result> {
  yield fraction;
  return yield* reporting(steps, () => fraction);
}
