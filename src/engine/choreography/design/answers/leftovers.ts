import type { Moment } from '../../music/moments';
import type { Phrase } from '../../music/phrases';
import { stepAt } from '../../music/steps';
import type { Cue } from '../../score';
import { cueOn, scaledPower, type Direction } from '../cues';
import { MAX_ANSWER_POWER } from './impacts';

const STAB_MS = 350;
const TICK_MS = 400;
/** A calm show marks only every other beat of busy music that is faster. */
const HURRIED_BEAT_MS = 480;

/** Where no lamp cue moves, an accent gets a stab and a beat gets a tick of the snap lamps. */
export function leftovers(phrase: Phrase, lamps: readonly Cue[], direction: Direction): Cue[] {
  const { song, manner } = direction;
  const taken = new Set<number>();
  for (const { steps } of lamps) for (const { atMs } of steps) taken.add(atMs);
  const missed = phrase.moments.filter(({ atMs }) => !taken.has(atMs));
  const isAccent = ({ strength }: Moment) => strength > 0 && strength >= song.accentStrength;
  const pulseOn = (isTicked: (moment: Moment) => boolean) => {
    const steps = missed.filter(isTicked).map((moment) => stepAt(moment, TICK_MS, 0));
    return cueOn('pulse', 'pulse', phrase, steps, direction);
  };

  if (!manner.isSharp) {
    const isBusy = phrase.moments.some(({ isOnBeat }) => !isOnBeat);
    const stride = isBusy && phrase.groove && phrase.groove.beatMs < HURRIED_BEAT_MS ? 2 : 1;
    return [
      pulseOn((moment) => isAccent(moment) || (moment.isOnBeat && moment.place % stride === 0)),
    ];
  }
  const power = scaledPower({ manner, power: Math.min(direction.power, MAX_ANSWER_POWER) });
  const stabs = missed.filter(isAccent).map((moment) => stepAt(moment, STAB_MS, power));
  const glints = phrase.moments
    .filter(isAccent)
    .map((moment) => stepAt(moment, STAB_MS, MAX_ANSWER_POWER));
  return [
    cueOn('stab', 'accent', phrase, stabs, direction),
    // An accent that falls on a small step would go unseen, and more lamps would break the pattern.
    cueOn('cabinPulse', 'accent', phrase, glints, direction),
    pulseOn(({ isOnBeat }) => isOnBeat),
  ];
}
