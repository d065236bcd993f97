import { MAX_SEED, type Random } from '../../math/random';
import { BAR_PATTERNS } from '../patterns/bars';
import { CABIN_PATTERNS } from '../patterns/cabin';
import { LAMP_PATTERNS } from '../patterns/lamps';
import type { Mood } from '../patterns/pattern';
import { PATTERNS, suiting, type PatternName } from '../patterns/vocabulary';
import { remembering } from '../remembering';
import type { End } from '../rig/circuits';
import type { Palette } from '../rig/lineup';
import type { Cue } from '../score';
import type { Manner } from './manner';

/** A layer with no pattern rests. */
interface Layers extends Pick<Cue, 'restingEnd'> {
  readonly lamps: PatternName;
  readonly bars?: PatternName;
  readonly cabin?: PatternName;
  readonly ornament?: PatternName;
}

/** What the whole car does for one phrase. */
export interface Look extends Layers, Pick<Cue, 'palette' | 'variation' | 'isReversed'> {
  /** Whether the headlights may rise with a long note. */
  readonly swells: boolean;
  /** Scales how long its lamps stay lit. */
  readonly articulation: number;
}

/** The looks that a passage's phrases take in turn. */
const THEME = ['statement', 'answer', 'statement', 'departure'] as const;
type ThemePart = (typeof THEME)[number];

/** What carries a look while the rest of the car holds back. */
type Texture = 'all' | 'lamps' | 'bars' | End;

const OTHER_END: Record<End, End> = { front: 'rear', rear: 'front' };

/** From clipped to broad. */
const ARTICULATIONS = [0.8, 0.9, 1, 1.1, 1.2];

/** Deals from a shuffled deck, so nothing comes twice before everything has come once. */
function deck<Card>(cards: readonly Card[], random: Random): () => Card | undefined {
  const order = random.shuffled(cards);
  let next = 0;
  return () => (order.length > 0 ? order[next++ % order.length] : undefined);
}

/** Two decks: of the mirrored patterns, and of the lopsided ones. */
function sidedDecks(names: readonly PatternName[], random: Random) {
  const lopsidedNames = names.filter((name) => PATTERNS[name].isLopsided);
  const mirroredNames = names.filter((name) => !lopsidedNames.includes(name));
  const [lopsided, mirrored] = [deck(lopsidedNames, random), deck(mirroredNames, random)];
  return (isLopsided: boolean) => (isLopsided ? lopsided() : mirrored());
}

/** Music with few attacks is thin enough already. */
function thinTexturesOf(mood: Mood, { hasBars, holdsBack }: Manner, random: Random): Texture[] {
  if (!holdsBack || mood === 'free' || mood === 'sustained') return [];
  const ends: End[] = ['front', 'rear'];
  return hasBars ? ['lamps', 'bars', random.pick(ends)] : ['lamps', ...ends];
}

/** Makes the themes of one mood, each unlike the last. A theme makes the look for each part. */
function themeMaker(mood: Mood, palettes: readonly Palette[], manner: Manner, random: Random) {
  const lamps = sidedDecks(suiting(mood, LAMP_PATTERNS), random);
  const bars = sidedDecks(suiting(mood, BAR_PATTERNS), random);
  const features = deck(suiting('feature', BAR_PATTERNS), random);
  const cabins = deck(suiting(mood, CABIN_PATTERNS), random);
  const thinTextures = deck(thinTexturesOf(mood, manner, random), random);
  const lopsidedStarts = deck(mood === 'peak' ? [false] : [false, true], random);

  const layersOf = (texture: Texture, isLopsided: boolean, cabin?: PatternName): Layers => {
    if (texture === 'bars') return { lamps: 'pulse', bars: features(), cabin };
    const lead = lamps(isLopsided) ?? 'pulse';
    if (texture === 'lamps') return { lamps: lead };
    const restingEnd = texture === 'all' ? undefined : OTHER_END[texture];
    return { lamps: lead, bars: bars(isLopsided), cabin, restingEnd };
  };

  let themeCount = 0;
  return () => {
    const palette = palettes[themeCount++ % palettes.length];
    const articulation = random.pick(ARTICULATIONS);
    const texture = mood === 'peak' ? 'all' : thinTextures();
    const startsLopsided = lopsidedStarts();
    const cabin = cabins();
    return (part: ThemePart): Look => ({
      ...(part === 'departure'
        ? layersOf(thinTextures() ?? 'all', false, cabin)
        : layersOf(texture ?? 'all', startsLopsided === (part === 'statement'), cabin)),
      palette,
      variation: random.intBelow(MAX_SEED),
      isReversed: random.chance(0.5),
      articulation,
      swells: true,
    });
  };
}

/** The look of a phrase, from the first section that has its music and its place in the passage. */
type ThemeKeeper = (firstIndex: number, phraseIndex: number) => Look;

/** Gives new music a new theme, and music that returns the theme that it had. */
export function themeKeeper(
  mood: Mood,
  palettes: readonly Palette[],
  manner: Manner,
  random: Random,
): ThemeKeeper {
  const newTheme = themeMaker(mood, palettes, manner, random);
  const themeOf = remembering<number, (part: ThemePart) => Look>(() => remembering(newTheme()));
  return (firstIndex, phraseIndex) => themeOf(firstIndex)(THEME[phraseIndex % THEME.length]);
}
