import { MAX_SEED, type Random } from '../../math/random';
import { remembering } from '../../math/remembered';
import type { Mood } from '../patterns/pattern';
import type { LampChoice, Palette } from '../rig/lineup';
import type { Cue } from '../score';
import type { Dealer } from './dealer';
import { layersOf, texturesOf, type Layers, type Texture } from './layers';
import type { Manner } from './manner';

/** What the whole car does for one phrase. */
export interface Look extends Layers, LampChoice, Pick<Cue, 'isReversed'> {
  /** Whether the headlights may rise with a long note. */
  readonly swells: boolean;
  /** Scales how long its lamps stay lit. */
  readonly articulation: number;
}

/** The looks that a passage's phrases take in turn. */
const THEME = ['statement', 'answer', 'statement', 'departure'] as const;
type ThemePart = (typeof THEME)[number];
type Theme = (part: ThemePart) => Look;

/** From clipped to broad. Any broader, and a lamp that plays every step would be over its duty. */
export const ARTICULATIONS = [0.75, 0.85, 0.95, 1.05, 1.15];

/** For the soft, the middling and the strongest music. The headlights are held back in each. */
const SCHEMES: readonly (readonly [Palette, Palette, Palette])[] = [
  ['amber', 'outline', 'beams'],
  ['outline', 'amber', 'beams'],
  ['amber', 'beams', 'outline'],
  ['outline', 'beams', 'amber'],
];

/** The places in the scheme that a mood's themes take in turn. */
const SCHEME_PLACES: Record<Mood, readonly number[]> = {
  free: [0, 1, 2],
  sustained: [0, 1],
  soft: [0, 1],
  groove: [1, 0],
  peak: [2, 1],
};

/** Every departure rests part of the car. So do the answer of a groove, and all of soft music. */
function newTheme(
  mood: Mood,
  palette: Palette,
  manner: Manner,
  deal: Dealer,
  random: Random,
): Theme {
  const startsLopsided = mood !== 'peak' && deal([false, true]);
  const articulation = random.pick(ARTICULATIONS);
  const textures = texturesOf(mood, manner);
  let usualTexture: Texture | undefined;
  const layersFor = (part: ThemePart) => {
    if (part === 'departure') return layersOf(mood, deal(textures), false, deal);
    const isFull = mood === 'peak' || (mood === 'groove' && part === 'statement');
    const texture = isFull ? undefined : (usualTexture ??= deal(textures));
    return layersOf(mood, texture, startsLopsided === (part === 'statement'), deal);
  };
  return remembering((part: ThemePart): Look => ({
    ...layersFor(part),
    palette,
    variation: random.intBelow(MAX_SEED),
    sparesBeams: mood === 'soft' || mood === 'sustained',
    isReversed: random.chance(0.5),
    articulation,
    swells: true,
  }));
}

/** A phrase's look: by its mood, the first section with its music, and its place in its passage. */
type Themes = (mood: Mood, firstIndex: number, phraseIndex: number) => Look;

/** Gives new music a new theme, and music that returns the theme that it had. */
export function createThemes(manner: Manner, deal: Dealer, random: Random): Themes {
  const scheme = random.pick(SCHEMES);
  const themesIn = remembering((mood: Mood) => {
    const palettes = SCHEME_PLACES[mood].map((place) => scheme[place]);
    let count = 0;
    return remembering<number, Theme>(() =>
      newTheme(mood, palettes[count++ % palettes.length], manner, deal, random),
    );
  });
  return (mood, firstIndex, phraseIndex) => {
    const theme = themesIn(mood)(firstIndex);
    return theme(THEME[phraseIndex % THEME.length]);
  };
}
