import { clamp } from '../../../math/numbers';
import { levelOver } from '../../music/loudness';
import { longNoteIn } from '../../music/melody';
import type { Phrase } from '../../music/phrases';
import type { Cue } from '../../score';
import { cueOnce, onHeadlights, type Direction } from '../cues';

/** Held light for held chords. Each takes the colour that the last one left, which rests the lamps. */
export function heldChords(phrase: Phrase, direction: Direction): Cue[] {
  return phrase.chords.map((chord, index) => {
    const level = levelOver(direction.song.levels.all, chord.startMs, chord.endMs);
    const power = clamp(direction.power + level - phrase.loudness, 0, 1);
    const isReversed = direction.isReversed === (index % 2 === 0);
    return cueOnce('chord', 'accent', chord, { ...direction, power, isReversed });
  });
}

/** A swell on the phrase's longest note: on the headlights, where other lamps are keeping time. */
export function longNoteSwell(phrase: Phrase, direction: Direction): Cue[] {
  const note = longNoteIn(direction.song, phrase);
  return note
    ? [cueOnce('swell', 'accent', note, phrase.groove ? onHeadlights(direction) : direction)]
    : [];
}
