import { BAR_PATTERNS } from './bars';
import { CABIN_PATTERNS } from './cabin';
import { GESTURES } from './gestures';
import { LAMP_PATTERNS } from './lamps';
import type { Occasion, Pattern } from './pattern';

const BY_NAME = { ...LAMP_PATTERNS, ...BAR_PATTERNS, ...CABIN_PATTERNS, ...GESTURES };

export type PatternName = keyof typeof BY_NAME;

export const PATTERNS: Readonly<Record<PatternName, Pattern>> = BY_NAME;

/** The patterns that suit an occasion: of one family, or else of all. */
export function suiting(
  occasion: Occasion,
  family: Partial<typeof PATTERNS> = PATTERNS,
): PatternName[] {
  const names = Object.keys(family) as PatternName[];
  return names.filter((name) => PATTERNS[name].suits?.includes(occasion));
}
