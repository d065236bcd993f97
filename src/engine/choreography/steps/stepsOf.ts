import type { Phrase } from '../music/phrases';
import type { Song } from '../music/song';
import { freeSteps, melodySteps } from './free';
import { groovingSteps } from './grooving';
import { contourSteps } from './slices';
import type { Pace, Step } from './step';

/** The moments that a pattern moves on. Every one that it strikes is heard or felt in the music. */
export function stepsOf(song: Song, phrase: Phrase, pace: Pace): Step[] {
  if (pace.rhythm === 'contour') return contourSteps(song, phrase, pace);
  const melody = pace.rhythm === 'melody' ? melodySteps(song, phrase, pace) : undefined;
  if (melody) return melody;
  const { groove } = phrase;
  return groove ? groovingSteps(song, phrase, groove, pace) : freeSteps(song, phrase, pace);
}
