import type { Section, SectionKind } from '../../analysis/analysis';
import { clamp } from '../../math/numbers';
import { quantile } from '../../math/statistics';
import { lengthMs } from '../../math/time';
import type { Phrase } from '../music/phrases';

// How big the light is from one phrase to the next, and where it is biggest.

/** What a section's job adds to the power that its sound earns. */
const KIND_LIFT: Record<SectionKind, number> = {
  intro: -0.1,
  verse: -0.05,
  quiet: -0.2,
  build: 0,
  chorus: 0.1,
  drop: 0.2,
  solo: 0,
  outro: -0.05,
};
/** Smaller differences in weight than this are not stretched into contrast. */
const MIN_WEIGHT_SPREAD = 0.2;
/** The song's median phrase stands below half way, which leaves more room above it than below. */
const MEDIAN_STANDING = 0.38;
/** What a phrase earns by its standing among the others, and by its share of a heavy one's weight. */
const POWER_FROM = { standing: 0.68, share: 0.22 };

/** A loud refrain is bigger than this, and in a song that has one, nothing else is. */
const REFRAIN_POWER = 0.6;

function isRefrain(kind: SectionKind): boolean {
  return kind === 'chorus' || kind === 'drop';
}

/**
 * Mastering leaves a verse nearly as loud as a chorus, yet they must look far apart. So power
 * comes mostly from where a phrase stands among the song's others.
 */
export function powerScale(
  sections: readonly Section[],
  phrases: readonly Phrase[],
): (weight: number, kind: SectionKind) => number {
  const weights = phrases.map(({ weight }) => weight);
  const heavy = Math.max(Number.EPSILON, quantile(weights, 0.9));
  const middle = quantile(weights, 0.5);
  const spread = Math.max(MIN_WEIGHT_SPREAD * heavy, heavy - quantile(weights, 0.25));
  const hasRefrain = sections.some(({ kind }) => isRefrain(kind));
  return (weight, kind) => {
    const share = Math.min(1, weight / heavy);
    const standing = clamp(MEDIAN_STANDING + (weight - middle) / spread, 0, 1);
    const power = POWER_FROM.standing * standing + POWER_FROM.share * share + KIND_LIFT[kind];
    if (isRefrain(kind)) return Math.max(power, (REFRAIN_POWER + KIND_LIFT[kind]) * share);
    return hasRefrain ? Math.min(power, REFRAIN_POWER) : power;
  };
}

const FULL_CLIMAX_MS = 8_000;
/** Of two strong passages the later is the climax, unless it is this much weaker. */
const LATENESS_MERIT = 0.6;
/** A loud bridge or outro is not what a listener waits for. */
const REFRAIN_MERIT = 0.3;

export function climaxMerit(section: Section, power: number, songMs: number): number {
  if (section.kind === 'build') return -1;
  const size =
    (power + (isRefrain(section.kind) ? REFRAIN_MERIT : 0)) *
    Math.min(1, lengthMs(section) / FULL_CLIMAX_MS);
  return size * (1 + (LATENESS_MERIT * section.startMs) / songMs);
}
