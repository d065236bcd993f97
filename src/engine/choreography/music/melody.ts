import { CURVE_STEP_MS } from '../../analysis/analysis';
import { lengthMs, type Span } from '../../math/time';
import { levelOver } from './loudness';
import { silentMoment, type Moment } from './moments';
import type { Phrase } from './phrases';
import { fromItsAttack, momentsIn, type Song } from './song';

export interface Note extends Moment {
  /** Its rank among the phrase's pitches, from 0 to 1. */
  readonly pitch: number;
}

/** Where the lead line takes a new pitch. An attack close by gives the note's exact start. */
export function notesOf(song: Song, { startMs, endMs }: Phrase): Note[] {
  const first = Math.ceil(startMs / CURVE_STEP_MS);
  const line = song.leadPitch.slice(first, Math.ceil(endMs / CURVE_STEP_MS)).map(Math.round);
  const scale = [...new Set(line)].filter((note) => note > 0).sort((a, b) => a - b);
  return line.flatMap((note, index) => {
    if (note === 0 || note === line[index - 1] || note !== line[index + 1]) return [];
    const atMs = (first + index) * CURVE_STEP_MS;
    const [start = silentMoment(atMs)] = momentsIn(song, {
      startMs: atMs - CURVE_STEP_MS,
      endMs: atMs + 2 * CURVE_STEP_MS,
    });
    return { ...start, pitch: scale.indexOf(note) / Math.max(1, scale.length - 1) };
  });
}

const MIN_LONG_NOTE_MS = 1_100;
/** Vibrato is still one note. */
const WAVER_SEMITONES = 0.8;
/** Of the middle band's level over the phrase. */
const MIN_SUNG_SHARE = 1.05;

/** Stands out of its phrase and does not die away, unlike a string that is left to ring. */
function isSungOut({ levels }: Song, phrase: Span, { startMs, endMs }: Span): boolean {
  const lateLevel = levelOver(levels.mid, (startMs + endMs) / 2, endMs);
  return (
    lateLevel >= levelOver(levels.mid, startMs, endMs) &&
    lateLevel >= MIN_SUNG_SHARE * levelOver(levels.mid, phrase.startMs, phrase.endMs)
  );
}

/** The longest note that the lead line sings out in a phrase, if any is long. */
export function longNoteIn(song: Song, phrase: Span): Span | undefined {
  const { leadPitch } = song;
  const end = Math.min(leadPitch.length, Math.floor(phrase.endMs / CURVE_STEP_MS));
  let longest: Span | undefined;
  let toBeatMs = MIN_LONG_NOTE_MS;
  for (let first = Math.ceil(phrase.startMs / CURVE_STEP_MS), next; first < end; first = next) {
    const pitch = leadPitch[first];
    next = first + 1;
    while (next < end && Math.abs(leadPitch[next] - pitch) <= WAVER_SEMITONES) next++;
    if (pitch === 0 || (next - first) * CURVE_STEP_MS < toBeatMs) continue;
    const note = { startMs: first * CURVE_STEP_MS, endMs: next * CURVE_STEP_MS };
    if (isSungOut(song, phrase, note)) [longest, toBeatMs] = [note, lengthMs(note)];
  }
  return longest && fromItsAttack(song, longest);
}
