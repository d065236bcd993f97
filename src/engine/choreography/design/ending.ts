import { clamp } from '../../math/numbers';
import type { Random } from '../../math/random';
import { lengthMs, type Span } from '../../math/time';
import { lastNoteOf, lastSoundOf } from '../music/lastNote';
import { levelOver } from '../music/loudness';
import { ON_BEAT_MS } from '../music/moments';
import { suiting } from '../patterns/vocabulary';
import type { Cue } from '../score';
import { cueOnce, type Direction } from './cues';
import { directionOf, type Scene } from './passageCues';

const STRIKE_MS = 150;
const MAX_ENDING_MS = 4_000;
const RELEASE_MS = 300;
/** The last lamps outlive the sound by this, where the song leaves the time. */
const AFTERGLOW_MS = 1_800;
/** Any quicker, and only a plain ending can be followed. */
const MIN_ORNATE_MS = 1_400;

/** The last lit passage. An outro may be only the ring of a chord that is struck just before it. */
function closingOf({ passage: { kind, startMs, endMs }, before }: Scene): Span {
  const mayRingOn = kind === 'outro' && before && !before.isDark && before.kind !== 'build';
  return {
    startMs: mayRingOn ? Math.max(before.startMs, startMs - MAX_ENDING_MS) : startMs,
    endMs,
  };
}

function lastHit(note: Span, closing: Span, direction: Direction, random: Random): Cue[] {
  const { startMs } = note;
  const until = (endMs: number) => ({ startMs, endMs: Math.min(closing.endMs, endMs) });
  const hit = until(Math.min(note.endMs + RELEASE_MS, startMs + MAX_ENDING_MS));
  const pattern = lengthMs(hit) < MIN_ORNATE_MS ? 'dissolve' : random.pick(suiting('ending'));
  const power = levelOver(direction.song.levels.all, startMs, startMs + STRIKE_MS);
  return [
    cueOnce(pattern, 'gesture', hit, { ...direction, power }),
    cueOnce('linger', 'afterglow', until(note.endMs + AFTERGLOW_MS), direction),
  ];
}

function lastBreath(closing: Span, direction: Direction): Cue[] {
  const sound = lastSoundOf(direction.song, closing);
  const endMs = Math.min(closing.endMs, sound.endMs + AFTERGLOW_MS);
  const startMs = Math.max(
    closing.startMs,
    clamp(sound.startMs, sound.endMs - MAX_ENDING_MS, endMs - AFTERGLOW_MS),
  );
  const power = levelOver(direction.song.levels.all, startMs, endMs);
  return [cueOnce('breathe', 'gesture', { startMs, endMs }, { ...direction, power })];
}

/**
 * Closes a show with a hit as big as the last note and lamps that linger, or else with a breath.
 * Only a gesture plays on from there. Every show has an ending, so none is empty.
 */
export function ended(cues: readonly Cue[], last: Scene, random: Random): Cue[] {
  const closing = closingOf(last);
  const direction = directionOf(last, last.looks.length - 1);
  const note = lastNoteOf(direction.song, closing);
  const ending = note ? lastHit(note, closing, direction, random) : lastBreath(closing, direction);
  const lastMs = ending[0].startMs - ON_BEAT_MS;
  const cut = (cue: Cue) =>
    cue.endMs <= lastMs || cue.role === 'gesture'
      ? cue
      : { ...cue, steps: cue.steps.filter(({ atMs }) => atMs < lastMs) };
  return [...cues.map(cut), ...ending];
}
