import type { Analysis, Section } from '../analysis';
import type { Detail } from '../detail/detail';
import type { Features } from '../features/features';
import type { Rhythm } from '../rhythm/rhythm';
import { listenToBars, type Bar } from './bars';
import { compareBars, type Comparison } from './comparison';
import { layGrid } from './grid';
import { splitAtHushes, type Stretch } from './hushes';
import { nameKinds } from './kinds/nameKinds';
import { energyOf, toPassages } from './passages';
import { findPhrases } from './phrases';
import { spanning } from './progress';
import { findRepeats } from './repeats';
import { joinRingOut } from './ringOut';
import { cutSegments } from './segments';
import { joinSlopes } from './slopes';

/** Cuts a song into sections and phrases. Yields the fraction done. */
export function* findStructure(
  features: Features,
  rhythm: Rhythm,
  detail: Detail,
): Generator<number, Pick<Analysis, 'sections' | 'phrasesMs'>> {
  const cells = layGrid(rhythm, detail.levels.all, features.durationMs);
  const bars = yield* spanning(0, 0.3, listenToBars(cells, features, detail));
  const comparison = yield* spanning(0.3, 0.6, compareBars(bars));
  const passages = toPassages(yield* spanning(0.6, 0.8, cutStretches(bars, comparison)), bars);
  const repeats = yield* spanning(0.8, 0.9, findRepeats(passages, comparison));
  const kinds = yield* spanning(0.9, 1, nameKinds({ bars, passages, repeats }));
  const sections = passages.map((passage, index): Section => ({
    startMs: passage.startMs,
    endMs: passage.endMs,
    kind: kinds[index],
    energy: energyOf(passage),
    repeats: repeats[index],
  }));
  return { sections: joinRingOut(sections), phrasesMs: findPhrases(sections, rhythm) };
}

function* cutStretches(bars: readonly Bar[], comparison: Comparison): Generator<number, Stretch[]> {
  const stretches: Stretch[] = [];
  for (const whole of splitAtHushes(bars)) {
    const segments = whole.isHushed
      ? [whole]
      : joinSlopes(yield* cutSegments(bars, comparison, whole), bars);
    stretches.push(...segments.map((segment) => ({ ...whole, ...segment })));
  }
  return stretches;
}
