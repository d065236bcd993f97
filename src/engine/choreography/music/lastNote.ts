import { maximum } from '../../math/statistics';
import type { Span } from '../../math/time';
import { loudnessAt, ringMs, stretchesAbove, surgeAt, usualLoudness } from './loudness';
import { momentsIn, type Song } from './song';

/** Of the closing music's loudness. */
const AUDIBLE_SHARE = 0.15;
/** A note any nearer to the end leaves no time for light. */
const MIN_NOTE_MS = 80;
const LAST_NOTES_MS = 3_000;
/** Of the weightiest of the last notes. */
const LAST_NOTE_SHARE = 0.5;
/** A sound that has not fallen by half in this time, or is still heard after twice it, plays on. */
const MAX_RING_MS = 7_000;

/** The last unbroken stretch in which a song's closing music is heard. */
export function lastSoundOf(song: Song, closing: Span): Span {
  return (
    stretchesAbove(song, closing, AUDIBLE_SHARE * usualLoudness(song, closing)).pop() ?? closing
  );
}

/**
 * The last note that is really played, rather than a rattle in its dying away, for as long as it
 * rings. Undefined when the music ends on a sound that nothing strikes.
 */
export function lastNoteOf(song: Song, closing: Span): Span | undefined {
  const minLoudness = AUDIBLE_SHARE * usualLoudness(song, closing);
  const fromMs = Math.max(closing.startMs, lastSoundOf(song, closing).endMs - 2 * MAX_RING_MS);
  const notes = momentsIn(song, { startMs: fromMs, endMs: closing.endMs })
    .filter(({ atMs }) => atMs >= fromMs && atMs <= closing.endMs - MIN_NOTE_MS)
    .filter(({ atMs }) => loudnessAt(song, atMs) >= minLoudness);
  const reachMs = Math.min(LAST_NOTES_MS, song.durationMs / 10);
  const lastNotes = notes.filter(({ atMs }) => atMs >= notes[notes.length - 1].atMs - reachMs);
  const weights = lastNotes.map(({ atMs, strength }) => Math.max(strength, surgeAt(song, atMs)));
  const minWeight = LAST_NOTE_SHARE * maximum(weights);
  const startMs = lastNotes.filter((_, index) => weights[index] >= minWeight).pop()?.atMs;
  if (startMs === undefined) return undefined;
  const ringsMs = ringMs(song, startMs, MAX_RING_MS);
  return ringsMs < MAX_RING_MS ? { startMs, endMs: startMs + ringsMs } : undefined;
}
