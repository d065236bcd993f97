import { lengthMs, type Span } from '../../../math/time';
import { MIN_SWELL_MS, levelOver, swellsIn } from '../../music/loudness';
import { equalParts, type Phrase } from '../../music/phrases';
import type { Cue } from '../../score';
import { cueOnce, type Direction } from '../cues';

const MIN_BREATH_MS = 1_400;
const MAX_BREATH_MS = 7_000;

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
  // In free time a step lasts until the next, but its light is spent well before.
  const litShare = phrase.groove ? 1 : 0.7;
  const lit = cues.flatMap(({ steps }) =>
    steps.map((step) => ({
      startMs: step.atMs,
      endMs: step.atMs + Math.round(litShare * step.lengthMs),
    })),
  );
  return gapsIn(
    phrase,
    lit.sort((a, b) => a.startMs - b.startMs),
  );
}

function breaths(rest: Span, direction: Direction): Cue[] {
  const count = Math.ceil(lengthMs(rest) / MAX_BREATH_MS);
  return equalParts(rest, count).map((span, index) => {
    const isReversed = direction.isReversed !== (index % 4 === 3);
    return cueOnce(index % 4 < 2 ? 'breathe' : 'sway', 'lead', span, { ...direction, isReversed });
  });
}

/** Sound that nothing strikes becomes fades: a swell where it grows, breaths where it holds. */
export function fades(phrase: Phrase, lamps: readonly Cue[], direction: Direction): Cue[] {
  const { song } = direction;
  const isSounding = ({ startMs, endMs }: Span) =>
    levelOver(song.levels.all, startMs, endMs) > 0.6 * phrase.loudness;
  return restsIn(phrase, lamps).flatMap((rest) => {
    const swells = swellsIn(song, rest);
    const held = gapsIn(rest, swells).filter((gap) => lengthMs(gap) >= MIN_BREATH_MS);
    return [
      ...swells.map((swell) => cueOnce('swell', 'lead', swell, direction)),
      ...held.flatMap((gap) => breaths(gap, direction)).filter(isSounding),
    ];
  });
}
