import { lengthMs, type Span } from '../../../math/time';
import { MIN_SWELL_MS, stretchesAbove, swellsIn } from '../../music/loudness';
import { equalParts, type Phrase } from '../../music/phrases';
import { fromItsAttack } from '../../music/song';
import type { Cue } from '../../score';
import { cueOnce, type Direction } from '../cues';

/** Of the phrase's loudness. */
const SOUNDING_SHARE = 0.5;
const MIN_BREATH_MS = 1_400;
const MAX_BREATH_MS = 7_000;
/** In free time a struck step lasts until the next, but its light is spent after this much of it. */
const STRUCK_LIT_SHARE = 0.7;

/** A long sound breathes twice with the whole car, and then once on each side. */
const BREATHS = [
  { pattern: 'breathe', swapsSides: false },
  { pattern: 'breathe', swapsSides: false },
  { pattern: 'sway', swapsSides: false },
  { pattern: 'sway', swapsSides: true },
] as const;

/** What is left of a span outside the others, which are in order of their starts. */
function gapsIn(span: Span, others: readonly Span[]): Span[] {
  const gaps: Span[] = [];
  let { startMs } = span;
  for (const other of [...others, { startMs: span.endMs, endMs: span.endMs }]) {
    if (other.startMs - startMs >= MIN_SWELL_MS) gaps.push({ startMs, endMs: other.startMs });
    startMs = Math.max(startMs, other.endMs);
  }
  return gaps;
}

function restsIn(phrase: Phrase, cues: readonly Cue[]): Span[] {
  const lit = cues.flatMap(({ pattern, steps }) => {
    const isHeld = pattern === 'chord' || pattern === 'swell';
    const litShare = phrase.groove || isHeld ? 1 : STRUCK_LIT_SHARE;
    return steps.map((step) => ({
      startMs: step.atMs,
      endMs: step.atMs + Math.round(litShare * step.lengthMs),
    }));
  });
  lit.sort((a, b) => a.startMs - b.startMs);
  return gapsIn(phrase, lit);
}

function breaths(rest: Span, direction: Direction): Cue[] {
  const count = Math.ceil(lengthMs(rest) / MAX_BREATH_MS);
  return equalParts(rest, count).map((span, index) => {
    const { pattern, swapsSides } = BREATHS[index % BREATHS.length];
    const isReversed = direction.isReversed !== swapsSides;
    return cueOnce(pattern, 'lead', span, { ...direction, isReversed });
  });
}

/** Sound that nothing strikes becomes fades: a swell where it grows, breaths where it holds. */
export function fades(phrase: Phrase, lamps: readonly Cue[], direction: Direction): Cue[] {
  const { song } = direction;
  return restsIn(phrase, lamps).flatMap((rest) => {
    const swells = swellsIn(song, rest);
    const held = gapsIn(rest, swells)
      .flatMap((gap) => stretchesAbove(song, gap, SOUNDING_SHARE * phrase.loudness))
      .filter((sound) => lengthMs(sound) >= MIN_BREATH_MS);
    return [
      ...swells.map((swell) => cueOnce('swell', 'lead', fromItsAttack(song, swell), direction)),
      ...held.flatMap((sound) => breaths(sound, direction)),
    ];
  });
}
