import { MAX_SEED, type Random } from '../../math/random';
import { maximum } from '../../math/statistics';
import { lengthMs } from '../../math/time';
import { CLEAR_STRENGTH } from '../music/moments';
import type { Phrase } from '../music/phrases';
import type { Mood } from '../patterns/pattern';
import { suiting, type PatternName } from '../patterns/vocabulary';
import { createDealer } from './dealer';
import type { Manner } from './manner';
import type { Passage } from './passages';
import { ARTICULATIONS, createThemes, type Look } from './themes';

const GROOVE_FROM_POWER = 0.3;
const PEAK_FROM_POWER = 0.62;
/** A soft phrase with no harder attack than this is held rather than struck. */
const SUSTAINED_BELOW_STRENGTH = 0.25;
/** A phrase this far from the power of its passage gets a theme of its own mood. */
const MOOD_SWING = 0.3;
/** A shorter song goes straight to its theme, with no opening or finale. */
const MIN_ARC_PHRASES = 4;
/** Strong music with clear attacks this close drives on, even where no beat can be heard in it. */
const BUSY_GAP_MS = 700;
const OPENING_MS = 15_000;

function isBusy(phrase: Phrase): boolean {
  const attacks = phrase.moments.filter(({ strength }) => strength >= CLEAR_STRENGTH);
  return attacks.length * BUSY_GAP_MS >= lengthMs(phrase);
}

function moodOf(phrase: Phrase, power: number): Mood {
  const { groove } = phrase;
  if (!groove) return power >= PEAK_FROM_POWER && isBusy(phrase) ? 'peak' : 'free';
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

/** Music that returns gains the off-beats, and the strongest also brings other lamps to the fore. */
function developed(look: Look, mood: Mood, { hearing }: Passage, manner: Manner): Look {
  const { variation = 0 } = look;
  return {
    ...look,
    variation: mood === 'peak' ? variation + hearing : variation,
    ornament: hearing >= manner.ornamentsFromHearing ? 'sparkle' : undefined,
  };
}

/** A look for each phrase of each passage. */
export function castLooks(passages: readonly Passage[], manner: Manner, random: Random): Look[][] {
  const deal = createDealer(random);
  const themed = createThemes(manner, deal, random);
  const hasArc = passages.flatMap(({ phrases }) => phrases).length >= MIN_ARC_PHRASES;
  const opening = deal(suiting('opening')) ?? 'pulse';
  const finale = random.pick(suiting('finale'));
  return passages.map((passage) =>
    passage.phrases.flatMap((phrase, index): Look | [] => {
      if (passage.isDark) return [];
      const isUnusual = Math.abs(phrase.power - passage.usualPower) > MOOD_SWING;
      const mood = moodOf(phrase, isUnusual ? phrase.power : passage.usualPower);
      const look = themed(mood, passage.firstIndex, index);
      if (passage.kind === 'solo') return { ...bare(look), lamps: 'spotlight', bars: 'tracer' };
      if (hasArc && isOpening(passage, index)) return openingLook(look, phrase, opening);
      if (hasArc && isFinale(passage, index)) {
        const fullest = themed('peak', passage.firstIndex, 1);
        return {
          ...fullest,
          lamps: finale,
          variation: random.intBelow(MAX_SEED),
          articulation: maximum(ARTICULATIONS),
        };
      }
      return developed(look, mood, passage, manner);
    }),
  );
}
