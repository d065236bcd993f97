import { lengthMs } from '../../../math/time';
import { ringMs, surgeAt } from '../../music/loudness';
import type { Moment } from '../../music/moments';
import type { Phrase } from '../../music/phrases';
import { spaced } from '../../music/spacing';
import type { PatternName } from '../../patterns/vocabulary';
import type { Cue } from '../../score';
import { cueOnce, type Direction } from '../cues';

const MIN_IMPACT_WEIGHT = 0.12;
const GREAT_IMPACT_WEIGHT = 0.25;
/** An answer may outgrow its phrase up to this. */
export const MAX_ANSWER_POWER = 0.6;
const MIN_IMPACT_STRENGTH = 0.2;
const IMPACT_GAP_MS = 2_500;
const MAX_IMPACT_MS = 1_500;

/** A leap on a downbeat is the band; one between the beats is more often a voice coming in. */
function credenceOf({ place, isOnBeat }: Moment): number {
  if (place === 0) return 1;
  return isOnBeat ? 0.7 : 0.4;
}

/** Big chords and crashes, which ring on over the beat. The greatest get the first pattern. */
export function impacts(
  phrase: Phrase,
  [great, lesser]: readonly [PatternName, PatternName?],
  direction: Direction,
): Cue[] {
  const { song } = direction;
  const maxMs = Math.min(MAX_IMPACT_MS, Math.round(lengthMs(phrase) / 6));
  const leaps = phrase.moments
    .filter(({ strength }) => strength >= MIN_IMPACT_STRENGTH)
    .map((moment) => ({
      atMs: moment.atMs,
      weight: surgeAt(song, moment.atMs) * credenceOf(moment),
    }))
    .filter(({ weight }) => weight >= MIN_IMPACT_WEIGHT);
  return spaced(leaps, ({ weight }) => weight, IMPACT_GAP_MS).flatMap(({ atMs, weight }) => {
    const pattern = weight >= GREAT_IMPACT_WEIGHT ? great : lesser;
    const endMs = atMs + ringMs(song, atMs, Math.min(maxMs, phrase.endMs - atMs));
    const power = Math.max(
      direction.power,
      Math.min(MAX_ANSWER_POWER, direction.power + weight / 2),
    );
    return pattern
      ? cueOnce(pattern, 'accent', { startMs: atMs, endMs }, { ...direction, power })
      : [];
  });
}
