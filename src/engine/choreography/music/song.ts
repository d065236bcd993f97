import type { Analysis } from '../../analysis/analysis';
import { lastIndexAtOrBefore } from '../../math/numbers';
import { argMax, quantile } from '../../math/statistics';
import { MS_PER_MINUTE, type Span } from '../../math/time';
import { ON_BEAT_MS, momentsOf, type Moment } from './moments';

/** An Analysis with its attacks and beats merged, ready to be cut into phrases. */
export interface Song extends Analysis {
  readonly moments: readonly Moment[];
  readonly momentsMs: readonly number[];
  /** An attack this strong is one of the song's accents, and never goes unanswered. */
  readonly accentStrength: number;
}

const MS_PER_ACCENT = 6_000;
/** Attacks this near to an accent in strength sound the same. */
const ACCENT_TOLERANCE = 0.9;

/** A pattern would lose its shape over a longer bar, so each half of one is lit as a bar. */
const MAX_BAR_MS = 2_700;

export function songOf(analysis: Analysis): Song {
  const { beatsPerBar, tempoBpm } = analysis;
  const isSlow = beatsPerBar % 2 === 0 && beatsPerBar * MS_PER_MINUTE > MAX_BAR_MS * tempoBpm;
  const music = isSlow ? { ...analysis, beatsPerBar: beatsPerBar / 2 } : analysis;
  const moments = momentsOf(music);
  const strengths = moments.map(({ strength }) => strength);
  const accentShare = Math.min(0.25, music.durationMs / MS_PER_ACCENT / moments.length);
  return {
    ...music,
    moments,
    momentsMs: moments.map(({ atMs }) => atMs),
    accentStrength: ACCENT_TOLERANCE * quantile(strengths, 1 - accentShare),
  };
}

function firstFrom(timesMs: readonly number[], atMs: number): number {
  return lastIndexAtOrBefore(timesMs, atMs - 1) + 1;
}

/** A note that is played a little ahead of a span's start belongs to the span. */
export function momentsIn({ moments, momentsMs }: Song, { startMs, endMs }: Span): Moment[] {
  return moments.slice(
    firstFrom(momentsMs, startMs - ON_BEAT_MS),
    firstFrom(momentsMs, endMs - ON_BEAT_MS),
  );
}

/** A swell, or the pitch of a sung note, is noticed up to this far from the attack that starts it. */
const SLOW_START_MS = 250;

/** The same span, from the attack at its start if it has one. */
export function fromItsAttack(song: Song, { startMs, endMs }: Span): Span {
  const near = momentsIn(song, {
    startMs: startMs - SLOW_START_MS + 2 * ON_BEAT_MS,
    endMs: startMs + SLOW_START_MS,
  });
  const strongest = argMax(near.map(({ strength }) => strength));
  return { startMs: strongest < 0 ? startMs : near[strongest].atMs, endMs };
}

/** Those of some ascending times that lie in a span. */
export function timesIn(timesMs: readonly number[], { startMs, endMs }: Span): number[] {
  return timesMs.slice(firstFrom(timesMs, startMs), firstFrom(timesMs, endMs));
}
