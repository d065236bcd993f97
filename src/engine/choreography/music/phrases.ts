import { clamp, lerp, range } from '../../math/numbers';
import { argMax } from '../../math/statistics';
import { MS_PER_MINUTE, lengthMs, type Span } from '../../math/time';
import { chordsIn } from './chords';
import { grooveOf, type Groove } from './groove';
import { fullness, usualLoudness } from './loudness';
import type { Moment } from './moments';
import { momentsIn, timesIn, type Song } from './song';

/** A stretch of music that gets one idea. */
export interface Phrase extends Span {
  readonly moments: readonly Moment[];
  /** Null in free time. */
  readonly groove: Groove | null;
  readonly loudness: number;
  /** How big it sounds: its loudness, and how much of the spectrum it fills. */
  readonly weight: number;
  readonly chords: readonly Span[];
}

/** A pattern has to come round a few times to be seen as one. */
const MIN_PHRASE_BEATS = 20;
const MIN_PHRASE_MS = 7_600;
/** Long enough at even the slowest tempo. */
const AMPLE_PHRASE_MS = 11_000;

export function phraseOver(song: Song, span: Span): Phrase {
  const { startMs, endMs } = span;
  const moments = momentsIn(song, span);
  const groove = grooveOf(song, span, moments);
  const loudness = usualLoudness(song, span);
  const weight = loudness * lerp(1, fullness(song, span), 0.5);
  const chords = chordsIn(song, { startMs, endMs, moments, groove, loudness });
  return { startMs, endMs, moments, groove, loudness, weight, chords };
}

export function equalParts({ startMs, endMs }: Span, count: number): Span[] {
  const edgeMs = (part: number) => Math.round(lerp(startMs, endMs, part / count));
  return range(count).map((part) => ({ startMs: edgeMs(part), endMs: edgeMs(part + 1) }));
}

/** Cuts a span at the bar line nearest its middle or, in free time, at a strong attack near it. */
export function halves(song: Song, span: Span): [Span, Span] {
  const { startMs, endMs } = span;
  const middleMs = Math.round((startMs + endMs) / 2);
  const reachMs = Math.round(lengthMs(span) / 6);
  const near = momentsIn(song, { startMs: middleMs - reachMs, endMs: middleMs + reachMs });
  const merits = near.map(({ atMs, place, strength }) =>
    place === 0 ? 2 - Math.abs(atMs - middleMs) / reachMs : strength,
  );
  const cutMs = near.length > 0 ? near[argMax(merits)].atMs : middleMs;
  return [
    { startMs, endMs: cutMs },
    { startMs: cutMs, endMs },
  ];
}

function divided(song: Song, span: Span, maxMs: number): Span[] {
  return lengthMs(span) <= maxMs
    ? [span]
    : halves(song, span).flatMap((half) => divided(song, half, maxMs));
}

/** Tiles a section with phrases: long enough to read as an idea, too short to tire. */
export function phrasesOf(song: Song, section: Span): Phrase[] {
  const beatMs = song.tempoBpm > 0 ? MS_PER_MINUTE / song.tempoBpm : 0;
  const minMs = Math.round(clamp(MIN_PHRASE_BEATS * beatMs, MIN_PHRASE_MS, AMPLE_PHRASE_MS));
  const spans: Span[] = [];
  let { startMs } = section;
  for (const endMs of timesIn(song.phrasesMs, { startMs, endMs: section.endMs - minMs })) {
    if (endMs - startMs < minMs) continue;
    spans.push({ startMs, endMs });
    startMs = endMs;
  }
  spans.push({ startMs, endMs: section.endMs });
  return spans
    .flatMap((span) => divided(song, span, 2 * minMs))
    .map((span) => phraseOver(song, span));
}
