import { lengthMs, type Span } from '../../math/time';
import { levelOver } from '../music/loudness';
import { silentMoment } from '../music/moments';
import { equalParts, type Phrase } from '../music/phrases';
import type { Song } from '../music/song';
import { stepAt, type Pace, type Step } from './step';

/** Any shorter would trace each note, and flicker. */
const MIN_SLICE_MS = 250;

/** Steps that fill a span, end to end, for light that changes smoothly. */
export function slicesOf(span: Span, maxMs: number, power: number): Step[] {
  return equalParts(span, Math.ceil(lengthMs(span) / maxMs)).map((slice) =>
    stepAt(silentMoment(slice.startMs), lengthMs(slice), power),
  );
}

/** Each edge hears a whole slice to either side, which smooths a tremolo away. */
export function contourSteps(song: Song, phrase: Phrase, { gapMs, power }: Pace): Step[] {
  const sliceMs = Math.max(MIN_SLICE_MS, gapMs);
  const emphasisAt = (atMs: number) =>
    levelOver(song.levels.all, atMs - sliceMs, atMs + sliceMs) / (phrase.loudness + Number.EPSILON);
  return slicesOf(phrase, sliceMs, power).map((step) => ({
    ...step,
    emphasis: emphasisAt(step.atMs),
    endEmphasis: emphasisAt(step.atMs + step.lengthMs),
  }));
}
