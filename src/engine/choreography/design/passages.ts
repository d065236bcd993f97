import { DARK_BELOW_ENERGY, type Section } from '../../analysis/analysis';
import { clamp } from '../../math/numbers';
import { argMax, mean } from '../../math/statistics';
import { lengthMs } from '../../math/time';
import { halves, phraseOver, phrasesOf, type Phrase } from '../music/phrases';
import type { Song } from '../music/song';
import { climaxMerit, powerScale } from './arc';

/** A section with its place in the show's arc. */
export interface Passage extends Section {
  /** The first section that is this same music. */
  readonly firstIndex: number;
  /** How often this music has been heard before. */
  readonly hearing: number;
  readonly isDark: boolean;
  readonly isClimax: boolean;
  /** The first and the last that are lit. */
  readonly isFirst: boolean;
  readonly isLast: boolean;
  /** How big its light should be, from 0 to 1. */
  readonly power: number;
  /** The mean over all its hearings. */
  readonly usualPower: number;
  readonly phrases: readonly (Phrase & { readonly power: number })[];
}

/** Below the size at which a look's last lamps join, which only the climax reaches. */
const HELD_BACK_POWER = 0.82;
const CLIMAX_LIFT = 0.15;
/** Music that returns keeps its size through smaller differences than this. */
const UNNOTICED_POWER = 0.15;
const MIN_LIT_MS = 500;
/** A climax this long states its theme before the finale takes over. */
const TWO_PART_CLIMAX_MS = 12_000;

function isHush({ kind, energy }: Section): boolean {
  return kind === 'quiet' && energy < DARK_BELOW_ENERGY;
}

export function passagesOf(song: Song): Passage[] {
  const { sections } = song;
  // A show that is all hush, as a trim can be, would be empty. It is lit like any other music.
  const hasMusic = sections.some((section) => !isHush(section) && lengthMs(section) >= MIN_LIT_MS);
  const isDark = (section: Section) => hasMusic && isHush(section);
  const shown = sections.filter((section) => !isDark(section) && lengthMs(section) >= MIN_LIT_MS);

  const phrases = sections.map((section) => phrasesOf(song, section));
  const powerOf = powerScale(
    sections,
    phrases.filter((_, index) => !isDark(sections[index])).flat(),
  );
  const powers = sections.map((section, index) =>
    mean(phrases[index].map((phrase) => powerOf(phrase.weight, section.kind))),
  );
  const climax = argMax(
    sections.map((section, index) =>
      isDark(section) ? -Infinity : climaxMerit(section, powers[index], song.durationMs),
    ),
  );

  return sections.map((section, index) => {
    const isClimax = index === climax;
    const needsTwo =
      isClimax && phrases[index].length === 1 && lengthMs(section) >= TWO_PART_CLIMAX_MS;
    const own = needsTwo
      ? halves(song, section).map((half) => phraseOver(song, half))
      : phrases[index];
    const [lift, maxPower] = isClimax ? [CLIMAX_LIFT, 1] : [0, HELD_BACK_POWER];
    const usualPower = mean([index, ...section.repeats].map((other) => powers[other]));
    const powered = own.map((phrase) => {
      const earned = powerOf(phrase.weight, section.kind);
      const settled = [usualPower, powers[index]].find(
        (power) => Math.abs(power - earned) < UNNOTICED_POWER,
      );
      return { ...phrase, power: clamp((settled ?? earned) + lift, 0, maxPower) };
    });
    const earlier = section.repeats.filter((other) => other < index);
    return {
      ...section,
      firstIndex: earlier.length > 0 ? earlier[0] : index,
      hearing: earlier.length,
      isDark: isDark(section),
      isClimax,
      isFirst: section === shown[0],
      isLast: section === shown[shown.length - 1],
      power: mean(powered.map(({ power }) => power)),
      usualPower,
      phrases: powered,
    };
  });
}
