import { BANDS, CURVE_STEP_MS, FULL_SCALE, type Analysis } from '../../analysis/analysis';
import { mean } from '../../math/statistics';
import type { Span } from '../../math/time';

/** The mean of one of `Analysis.levels`, from 0 to 1, which is the song's loud passages. */
export function levelOver(curve: readonly number[], startMs: number, endMs: number): number {
  const first = Math.round(startMs / CURVE_STEP_MS);
  return mean(curve, first, Math.max(first + 1, Math.round(endMs / CURVE_STEP_MS))) / FULL_SCALE;
}

const LOCAL_MS = 600;

/** The loudness of the moment that follows a time. */
export function loudnessAt({ levels }: Analysis, atMs: number): number {
  return levelOver(levels.all, atMs, atMs + LOCAL_MS);
}

/** The loudness just after a time, as a share of its phrase's. */
export function localShare(
  music: Analysis,
  { loudness }: { loudness: number },
  atMs: number,
): number {
  return loudness > 0 ? loudnessAt(music, atMs) / loudness : 1;
}

/** The loudness of a span while it sounds: its pauses count for next to nothing. */
export function usualLoudness(music: Analysis, { startMs, endMs }: Span): number {
  let weights = Number.EPSILON;
  let total = 0;
  for (let atMs = startMs; atMs < endMs; atMs += LOCAL_MS) {
    const level = levelOver(music.levels.all, atMs, Math.min(endMs, atMs + LOCAL_MS));
    weights += level;
    total += level * level;
  }
  return total / weights;
}

/** A limiter evens out loudness, but not the cymbals and guitars that fill out a chorus. */
export function fullness({ levels }: Analysis, { startMs, endMs }: Span): number {
  const bands = mean(BANDS.map((band) => levelOver(levels[band], startMs, endMs)));
  return bands / (Number.EPSILON + levelOver(levels.all, startMs, endMs));
}

const SURGE_MS = 700;
/** By then a drum has died away. */
const DRUM_MS = 250;
/** Keeps a rustle in near silence from counting as a leap. */
const SURGE_FLOOR = 0.1;

/** How far one of `Analysis.levels` leaps at a time and stays up. At most 1. */
export function leapAt(curve: readonly number[], atMs: number): number {
  const after = levelOver(curve, atMs, atMs + SURGE_MS);
  const lasting = Math.min(after, levelOver(curve, atMs + DRUM_MS, atMs + SURGE_MS));
  return (lasting - levelOver(curve, atMs - SURGE_MS, atMs)) / (after + SURGE_FLOOR);
}

/** How far the whole sound leaps, from bass to cymbals, as on a big chord. At most 1. */
export function surgeAt({ levels }: Analysis, atMs: number): number {
  const overall = leapAt(levels.all, atMs);
  return overall > 0
    ? Math.max(0, overall + leapAt(levels.low, atMs) + leapAt(levels.high, atMs)) / 3
    : 0;
}

const GLANCE_MS = 200;

/** How long a sound lasts before it has fallen by half, up to `maxMs`. */
export function ringMs({ levels }: Analysis, atMs: number, maxMs: number): number {
  let peak = 0;
  for (let afterMs = 0; afterMs < maxMs; afterMs += GLANCE_MS) {
    const level = levelOver(levels.all, atMs + afterMs, atMs + afterMs + GLANCE_MS);
    if (level < peak / 2) return Math.min(maxMs, afterMs + GLANCE_MS);
    peak = Math.max(peak, level);
  }
  return maxMs;
}

/** Like `ringMs`, but a soft sound is also over once one twice as loud has grown over it. */
export function heardMs(music: Analysis, atMs: number, maxMs: number): number {
  const ringing = { startMs: atMs + LOCAL_MS, endMs: atMs + ringMs(music, atMs, maxMs) };
  const louder = stretchesAbove(music, ringing, 2 * loudnessAt(music, atMs) + SURGE_FLOOR);
  return (louder.length > 0 ? louder[0].startMs : ringing.endMs) - atMs;
}

export const MIN_SWELL_MS = 600;
const MAX_SWELL_MS = 2_400;
const MIN_SWELL_GAIN = 1.4;

/** Where the sound grows steadily, each ending at its crest. */
export function swellsIn({ levels }: Analysis, span: Span): Span[] {
  const levelAt = (atMs: number) => levelOver(levels.all, atMs - GLANCE_MS, atMs);
  const swells: Span[] = [];
  let troughMs = span.startMs;
  for (let atMs = span.startMs; atMs <= span.endMs; atMs += GLANCE_MS) {
    const nextMs = atMs + GLANCE_MS;
    if (nextMs <= span.endMs && levelAt(nextMs) > levelAt(atMs)) continue;
    const isSwell =
      atMs - troughMs >= MIN_SWELL_MS &&
      levelAt(atMs) >= MIN_SWELL_GAIN * levelAt(troughMs) + SURGE_FLOOR / 2;
    if (isSwell) swells.push({ startMs: Math.max(troughMs, atMs - MAX_SWELL_MS), endMs: atMs });
    troughMs = nextMs;
  }
  return swells;
}

/** The stretches of a span in which the sound stays above a level. */
export function stretchesAbove({ levels }: Analysis, span: Span, level: number): Span[] {
  const stretches: Span[] = [];
  let { startMs } = span;
  for (let atMs = startMs; atMs < span.endMs; atMs += GLANCE_MS) {
    if (levelOver(levels.all, atMs - GLANCE_MS, atMs + 2 * GLANCE_MS) > level) continue;
    if (atMs > startMs) stretches.push({ startMs, endMs: atMs });
    startMs = atMs + GLANCE_MS;
  }
  return startMs < span.endMs ? [...stretches, { startMs, endMs: span.endMs }] : stretches;
}
