import { maximum } from '../../math/statistics';
import { heardMs, leapAt, localShare } from '../music/loudness';
import { notesOf } from '../music/melody';
import { CLEAR_STRENGTH, type Moment } from '../music/moments';
import type { Phrase } from '../music/phrases';
import type { Song } from '../music/song';
import { strongestApart } from '../music/spacing';
import { DIP_SHARE, FREE_BAR_STEPS, MAX_STEP_MS, stepAt, type Pace, type Step } from './step';

/** Of the phrase's strongest attack. */
const MIN_FREE_SHARE = 0.25;
const MIN_ENTRY_LEAP = 0.35;
/** Of the phrase's loudness. */
const CREST_SHARE = 1.4;

/** Each step lasts as long as its sound. Its size changes only in a dip or on a crest. */
function stepsOn(song: Song, phrase: Phrase, moments: readonly Moment[], power: number): Step[] {
  return moments.map((moment, turn) => {
    const untilMs = turn + 1 < moments.length ? moments[turn + 1].atMs : phrase.endMs;
    const lengthMs = heardMs(song, moment.atMs, Math.min(MAX_STEP_MS, untilMs - moment.atMs));
    const share = localShare(song, phrase, moment.atMs);
    const standsOut = share < DIP_SHARE || share > CREST_SHARE;
    const step = stepAt(moment, lengthMs, standsOut ? Math.min(1, share * power) : power, turn);
    return { ...step, emphasis: share * share };
  });
}

/** A voice or a bow can come in loudly with next to no attack, and counts all the same. */
function clearMoments(song: Song, { moments }: Phrase): Moment[] {
  const least = Math.min(
    CLEAR_STRENGTH,
    MIN_FREE_SHARE * maximum(moments.map(({ strength }) => strength)),
  );
  return moments.filter(
    ({ atMs, strength }) => strength >= least || leapAt(song.levels.all, atMs) >= MIN_ENTRY_LEAP,
  );
}

export function freeSteps(song: Song, phrase: Phrase, { gapMs, power }: Pace): Step[] {
  return stepsOn(song, phrase, strongestApart(clearMoments(song, phrase), gapMs), power);
}

/** Undefined where the lead line has too few notes to follow. */
export function melodySteps(
  song: Song,
  phrase: Phrase,
  { gapMs, power }: Pace,
): Step[] | undefined {
  const notes = strongestApart(notesOf(song, phrase), gapMs);
  if (notes.length < FREE_BAR_STEPS) return undefined;
  return stepsOn(song, phrase, notes, power).map((step, index) => ({
    ...step,
    pitch: notes[index].pitch,
  }));
}
