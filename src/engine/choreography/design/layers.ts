import { BAR_PATTERNS } from '../patterns/bars';
import { CABIN_PATTERNS } from '../patterns/cabin';
import { LAMP_PATTERNS } from '../patterns/lamps';
import type { Mood } from '../patterns/pattern';
import { PATTERNS, suiting, type PatternName } from '../patterns/vocabulary';
import type { End } from '../rig/circuits';
import type { Cue } from '../score';
import type { Dealer } from './dealer';
import type { Manner } from './manner';

/** A layer with no pattern rests. */
export interface Layers extends Pick<Cue, 'restingEnd'> {
  readonly lamps: PatternName;
  readonly bars?: PatternName;
  readonly cabin?: PatternName;
  readonly ornament?: PatternName;
}

/** What carries a look while the rest of the car holds back. */
export type Texture = 'lamps' | 'bars' | End;

const OTHER_END: Record<End, End> = { front: 'rear', rear: 'front' };

/** Music with few attacks is thin enough already. */
export function texturesOf(mood: Mood, { hasBars, holdsBack }: Manner): Texture[] {
  if (!holdsBack || mood === 'free' || mood === 'sustained') return [];
  return hasBars ? ['lamps', 'bars', 'front', 'rear'] : ['lamps', 'front', 'rear'];
}

/** With no texture, every layer plays. */
export function layersOf(
  mood: Mood,
  texture: Texture | undefined,
  isLopsided: boolean,
  deal: Dealer,
): Layers {
  const cabin = deal(suiting(mood, CABIN_PATTERNS));
  if (texture === 'bars') return { lamps: 'pulse', bars: deal(suiting('feature')), cabin };
  const isSided = (name: PatternName) => (PATTERNS[name].isLopsided ?? false) === isLopsided;
  const lamps = deal(suiting(mood, LAMP_PATTERNS).filter(isSided)) ?? 'pulse';
  if (texture === 'lamps') return { lamps };
  const bars = deal(suiting(mood, BAR_PATTERNS).filter(isSided));
  return { lamps, bars, cabin, restingEnd: texture && OTHER_END[texture] };
}
