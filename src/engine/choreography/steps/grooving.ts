import { lerp } from '../../math/numbers';
import { figureOf, slotOf, type Groove } from '../music/groove';
import { localShare } from '../music/loudness';
import type { Moment } from '../music/moments';
import type { Phrase } from '../music/phrases';
import type { Song } from '../music/song';
import { DIP_SHARE, MAX_STEP_MS, type Pace, type Step } from './step';

const SLOW_BAR_MS = 1_920;
/** A slot that is played a little early still starts its leg. */
const LEG_TOLERANCE = 0.07;
/** A step sounds mostly as its slot does, so that a sung word can't make a kick a snare. */
const USUAL_SOUND_SHARE = 0.75;

/** The same figure in every bar, and at one size unless the music dips. */
export function groovingSteps(song: Song, phrase: Phrase, groove: Groove, pace: Pace): Step[] {
  const figure = figureOf(groove, pace.gapMs, pace.rhythm === 'hits' ? 'strength' : 'stress');
  const slots = figure.map(({ slot }) => slot.index);
  const byPosition = new Map<number, Moment>();
  for (const moment of phrase.moments) {
    const count = slots.indexOf(slotOf(moment));
    if (count < 0) continue;
    const position = (moment.bar - phrase.moments[0].bar) * figure.length + count;
    if (moment.isOnBeat || !byPosition.has(position)) byPosition.set(position, moment);
  }
  const stepsPerBar = figure.length;
  const legsPerBar =
    groove.beatsPerBar % 2 === 0 && groove.beatsPerBar * groove.beatMs >= SLOW_BAR_MS ? 2 : 1;
  const steps: Step[] = [];
  byPosition.forEach(({ atMs, isOnBeat, low, mid, high }, position) => {
    const count = position % stepsPerBar;
    const { slot, lengthMs } = figure[count];
    const share = localShare(song, phrase, atMs);
    const bars = Math.floor(position / stepsPerBar) + slot.place / groove.beatsPerBar;
    steps.push({
      atMs,
      lengthMs: Math.min(lengthMs, phrase.endMs - atMs, MAX_STEP_MS),
      leg: Math.floor(legsPerBar * bars + LEG_TOLERANCE),
      count,
      stepsPerBar,
      turn: steps.length,
      isOnBeat,
      power: share < DIP_SHARE ? share * pace.power : pace.power,
      emphasis: share * share,
      pitch: count / stepsPerBar,
      low: lerp(low, slot.low, USUAL_SOUND_SHARE),
      mid: lerp(mid, slot.mid, USUAL_SOUND_SHARE),
      high: lerp(high, slot.high, USUAL_SOUND_SHARE),
    });
  });
  return steps;
}
