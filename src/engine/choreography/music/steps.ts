import { lerp } from '../../math/numbers';
import { figureOf, slotOf, type Groove } from './groove';
import { loudnessAt, ringMs } from './loudness';
import { notesOf } from './melody';
import type { Moment } from './moments';
import type { Phrase } from './phrases';
import type { Song } from './song';
import { spaced } from './spacing';
import type { Rhythm, Step } from './step';

interface Pace {
  readonly rhythm: Rhythm;
  /** The least time between two steps. */
  readonly gapMs: number;
  readonly power: number;
}

const FREE_BAR_STEPS = 4;
const MAX_STEP_MS = 4_000;
/** Of the phrase's strongest attack. */
const MIN_FREE_SHARE = 0.25;

/** Of the phrase's loudness. */
const DIP_SHARE = 0.5;
const CREST_SHARE = 1.4;
const SLOW_BAR_MS = 1_920;
/** A slot that is played a little early still starts its leg. */
const LEG_TOLERANCE = 0.07;
/** A step sounds mostly as its slot does, so that a sung word can't make a kick a snare. */
const USUAL_SOUND_SHARE = 0.75;

/** A step outside any groove. */
export function stepAt(moment: Moment, lengthMs: number, power: number, turn = 0): Step {
  const { atMs, isOnBeat, low, mid, high } = moment;
  const count = turn % FREE_BAR_STEPS;
  return {
    atMs,
    lengthMs,
    leg: turn >> 1,
    count,
    stepsPerBar: FREE_BAR_STEPS,
    turn,
    isOnBeat,
    power,
    emphasis: 1,
    pitch: count / (FREE_BAR_STEPS - 1),
    low,
    mid,
    high,
  };
}

/** The loudness just after a time, as a share of the phrase's. */
function localShare(song: Song, phrase: Phrase, atMs: number): number {
  return phrase.loudness > 0 ? loudnessAt(song, atMs) / phrase.loudness : 1;
}

/** The same figure in every bar, and at one size unless the music dips. */
function groovingSteps(song: Song, phrase: Phrase, groove: Groove, pace: Pace): Step[] {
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

/** Each step lasts as long as its sound. Its size changes only in a dip or on a crest. */
function freeSteps(song: Song, phrase: Phrase, moments: readonly Moment[], power: number): Step[] {
  return moments.map((moment, turn) => {
    const untilMs = turn + 1 < moments.length ? moments[turn + 1].atMs : phrase.endMs;
    const lengthMs = ringMs(song, moment.atMs, Math.min(MAX_STEP_MS, untilMs - moment.atMs));
    const share = localShare(song, phrase, moment.atMs);
    const standsOut = share < DIP_SHARE || share > CREST_SHARE;
    const step = stepAt(moment, lengthMs, standsOut ? Math.min(1, share * power) : power, turn);
    return { ...step, emphasis: share * share };
  });
}

function strengthOf({ strength }: Moment): number {
  return strength;
}

/** The moments that a pattern moves on. All are heard or felt in the music: none is invented. */
export function stepsOf(song: Song, phrase: Phrase, pace: Pace): Step[] {
  const notes =
    pace.rhythm === 'melody' ? spaced(notesOf(song, phrase), strengthOf, pace.gapMs) : [];
  if (notes.length >= FREE_BAR_STEPS) {
    const steps = freeSteps(song, phrase, notes, pace.power);
    return steps.map((step, index) => ({ ...step, pitch: notes[index].pitch }));
  }
  if (phrase.groove) return groovingSteps(song, phrase, phrase.groove, pace);
  const strongest = phrase.moments.reduce((most, { strength }) => Math.max(most, strength), 0);
  const clear = phrase.moments.filter(({ strength }) => strength >= MIN_FREE_SHARE * strongest);
  return freeSteps(song, phrase, spaced(clear, strengthOf, pace.gapMs), pace.power);
}
