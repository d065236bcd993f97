import type { Random } from '../../math/random';
import { maximum } from '../../math/statistics';
import { lengthMs } from '../../math/time';
import type { Phrase } from '../music/phrases';
import type { Mood } from '../patterns/pattern';
import { suiting, type PatternName } from '../patterns/vocabulary';
import { remembering } from '../remembering';
import type { Palette } from '../rig/lineup';
import type { Manner } from './manner';
import type { Passage } from './passages';
import { themeKeeper, type Look } from './themes';

const GROOVE_FROM_POWER = 0.3;
const PEAK_FROM_POWER = 0.62;
/** A soft phrase with no harder attack than this is held rather than struck. */
const SUSTAINED_BELOW_STRENGTH = 0.25;
/** A phrase this far from the power of its passage gets a theme of its own mood. */
const MOOD_SWING = 0.3;
/** A shorter song goes straight to its theme, with no opening or finale. */
const MIN_ARC_PHRASES = 4;
/** Strong music with attacks this close drives on, even where no beat can be heard in it. */
const BUSY_GAP_MS = 500;
const OPENING_MS = 15_000;
const FINALE_ARTICULATION = 1.2;

/** For the soft, the middling and the strongest music. The headlights are held back in each. */
const SCHEMES: readonly (readonly [Palette, Palette, Palette])[] = [
  ['amber', 'outline', 'beams'],
  ['outline', 'amber', 'beams'],
  ['amber', 'beams', 'outline'],
  ['outline', 'beams', 'amber'],
];

function moodOf(phrase: Phrase, power: number): Mood {
  const { groove, moments } = phrase;
  const isBusy = moments.length * BUSY_GAP_MS >= lengthMs(phrase);
  if (!groove) return isBusy && power >= PEAK_FROM_POWER ? 'peak' : 'free';
  if (power >= GROOVE_FROM_POWER) return power < PEAK_FROM_POWER ? 'groove' : 'peak';
  const hardest = maximum(groove.slots.map(({ strength }) => strength));
  return hardest < SUSTAINED_BELOW_STRENGTH ? 'sustained' : 'soft';
}

function isOpening({ isFirst, kind, startMs, phrases }: Passage, index: number): boolean {
  const isEarly = isFirst || (kind === 'intro' && startMs < OPENING_MS);
  return isEarly && index === 0 && phrases[index].power < PEAK_FROM_POWER;
}

function isFinale({ isClimax, phrases }: Passage, index: number): boolean {
  return isClimax && index === phrases.length - 1;
}

/** One idea, plainly put, with no bars or headlights of the theme's to distract from it. */
function bare(look: Look): Look {
  return { ...look, bars: undefined, restingEnd: undefined, swells: false, articulation: 1 };
}

function openingLook(look: Look, { groove, chords }: Phrase, lamps: PatternName): Look {
  return {
    ...bare(look),
    lamps: groove ? lamps : 'toll',
    palette: 'amber',
    variation: undefined,
    // A first chord is then held in amber rather than white.
    isReversed: look.isReversed || chords.length > 0,
  };
}

/** A look for each phrase of each passage. */
export function castLooks(passages: readonly Passage[], manner: Manner, random: Random): Look[][] {
  const [soft, middling, strong] = random.pick(SCHEMES);
  const palettes: Record<Mood, readonly Palette[]> = {
    free: [soft, middling, strong],
    sustained: [soft, middling],
    soft: [soft, middling],
    groove: [middling, soft],
    peak: [strong, middling],
  };
  const themesIn = remembering((mood: Mood) => themeKeeper(mood, palettes[mood], manner, random));
  const hasArc = passages.flatMap(({ phrases }) => phrases).length >= MIN_ARC_PHRASES;
  const opening = random.pick(suiting('opening'));
  const finale = random.pick(suiting('finale'));
  return passages.map((passage) =>
    passage.phrases.flatMap((phrase, index): Look | [] => {
      if (passage.isDark) return [];
      const isUnusual = Math.abs(phrase.power - passage.usualPower) > MOOD_SWING;
      const mood = moodOf(phrase, isUnusual ? phrase.power : passage.usualPower);
      const look = themesIn(mood)(passage.firstIndex, index);
      if (passage.kind === 'solo') return { ...bare(look), lamps: 'spotlight', bars: 'tracer' };
      if (hasArc && isOpening(passage, index)) return openingLook(look, phrase, opening);
      if (hasArc && isFinale(passage, index)) {
        const fullest = themesIn('peak')(passage.firstIndex, 1);
        return { ...fullest, lamps: finale, articulation: FINALE_ARTICULATION };
      }
      const isDeveloped = passage.hearing >= manner.ornamentsFromHearing;
      return isDeveloped ? { ...look, ornament: 'sparkle' } : look;
    }),
  );
}
