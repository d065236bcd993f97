import type { Moment } from '../../music/moments';
import type { Phrase } from '../../music/phrases';
import { strongestApart } from '../../music/spacing';
import type { Cue } from '../../score';
import { stepAt } from '../../steps/step';
import { cueOn, scaledPower, type Direction } from '../cues';
import { gapMsOf } from '../manner';
import { MAX_ANSWER_POWER } from './impacts';

const STAB_MS = 350;
const TICK_MS = 400;
/** A calm show marks only every other beat of busy music that is faster. */
const HURRIED_BEAT_MS = 480;

function ticks(phrase: Phrase, moments: readonly Moment[], direction: Direction): Cue {
  const steps = moments.map((moment) => stepAt(moment, TICK_MS, 0, moment.place > 0 ? 1 : 0));
  return cueOn('pulse', 'pulse', phrase, steps, direction);
}

function calmStride({ moments, groove }: Phrase): number {
  const isBusy = moments.some(({ isOnBeat }) => !isOnBeat);
  return isBusy && groove && groove.beatMs < HURRIED_BEAT_MS ? 2 : 1;
}

/** Where no lamp cue moves, an accent gets a stab and a beat gets a tick of the snap lamps. */
export function leftovers(phrase: Phrase, lamps: readonly Cue[], direction: Direction): Cue[] {
  const { song, manner } = direction;
  const taken = new Set<number>();
  for (const { steps } of lamps) for (const { atMs } of steps) taken.add(atMs);
  const isMissed = ({ atMs }: Moment) => !taken.has(atMs);
  const isAccent = ({ strength }: Moment) => strength > 0 && strength >= song.accentStrength;

  if (!manner.isSharp) {
    const stride = calmStride(phrase);
    const marked = phrase.moments.filter(
      (moment) => isAccent(moment) || (moment.isOnBeat && moment.place % stride === 0),
    );
    return [ticks(phrase, marked.filter(isMissed), { ...direction, restingEnd: 'front' })];
  }
  const accents = phrase.moments.filter(isAccent);
  const beats = phrase.moments.filter((moment) => moment.isOnBeat && isMissed(moment));
  const power = scaledPower({ manner, power: Math.min(direction.power, MAX_ANSWER_POWER) });
  const stabs = accents.filter(isMissed).map((moment) => stepAt(moment, STAB_MS, power));
  const glints = strongestApart(accents, gapMsOf('hits', manner)).map((moment) =>
    stepAt(moment, STAB_MS, MAX_ANSWER_POWER),
  );
  return [
    cueOn('stab', 'accent', phrase, stabs, direction),
    // An accent that falls on a small step would go unseen, and more lamps would break the pattern.
    cueOn('cabinPulse', 'accent', phrase, glints, direction),
    ticks(phrase, beats, direction),
  ];
}
