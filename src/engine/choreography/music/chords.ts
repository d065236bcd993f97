import type { Analysis } from '../../analysis/analysis';
import type { Span } from '../../math/time';
import type { Groove } from './groove';
import { levelOver } from './loudness';
import type { Moment } from './moments';

const MIN_CHORD_MS = 1_100;
const MIN_CHORD_BEATS = 2.5;
// In a groove, a chord takes a firm attack and a light one ends it. In free time it is the reverse.
const LIGHT_STRENGTH = 0.15;
const FIRM_STRENGTH = 0.3;
/** Of the phrase's loudness. */
const MIN_LEVEL_SHARE = 0.8;
/** Of a chord's level as it is struck. */
const RELEASE_SHARE = 0.6;
const STRIKE_MS = 400;
const GLANCE_MS = 100;

function releaseMs({ levels }: Analysis, startMs: number, latestMs: number): number {
  const least = RELEASE_SHARE * levelOver(levels.all, startMs, startMs + STRIKE_MS);
  for (let atMs = startMs + GLANCE_MS; atMs < latestMs; atMs += GLANCE_MS) {
    if (levelOver(levels.all, atMs, atMs + GLANCE_MS) < least) return atMs;
  }
  return latestMs;
}

interface Stretch extends Span {
  readonly moments: readonly Moment[];
  readonly groove: Groove | null;
  readonly loudness: number;
}

/** Sounds that are struck and then held at their level, until they are let go or another comes. */
export function chordsIn(music: Analysis, { moments, groove, loudness, endMs }: Stretch): Span[] {
  const minMs = Math.max(MIN_CHORD_MS, MIN_CHORD_BEATS * (groove?.beatMs ?? 0));
  const chords: Span[] = [];
  let freeFromMs = -Infinity;
  moments.forEach(({ atMs, strength }, index) => {
    if (strength < (groove ? FIRM_STRENGTH : LIGHT_STRENGTH) || atMs < freeFromMs) return;
    const endsIt = Math.min(strength / 2, groove ? LIGHT_STRENGTH : FIRM_STRENGTH);
    let next = index + 1;
    while (next < moments.length && moments[next].strength < endsIt) next++;
    const latestMs = next < moments.length ? moments[next].atMs : endMs;
    if (latestMs - atMs < minMs) return;
    const chord = { startMs: atMs, endMs: releaseMs(music, atMs, latestMs) };
    const level = levelOver(music.levels.all, atMs, atMs + minMs);
    if (chord.endMs - atMs < minMs || level < MIN_LEVEL_SHARE * loudness) return;
    chords.push(chord);
    freeFromMs = chord.endMs;
  });
  return chords;
}
