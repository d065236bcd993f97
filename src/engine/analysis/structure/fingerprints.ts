import { addScaled, setNorm } from '../../dsp/curves';
import { median, quantile } from '../../math/statistics';
import { BAND_COUNT } from '../features/features';
import type { Bar } from './bars';
import { isPause } from './progress';
import { blankVectors, centroid, type Vector } from './vectors';

/** Whatever lies this far under a band's loud level is as good as absent. */
const AUDIBLE_RANGE_DB = 30;
const LOUD_QUANTILE = 0.9;
const LEAST_WAVER_DB = 0.7;
const PUNCH_WEIGHT = 2;

/** Each bar's level and punch in every band. Yields the fraction done. */
export function* soundPrints(bars: readonly Bar[]): Generator<number, Vector[]> {
  const prints = blankVectors(bars.length, 2 * BAND_COUNT);
  for (let band = 0; band < BAND_COUNT; band++) {
    const levelsDb = bars.map(({ bandDb }) => bandDb[band]);
    const floorDb = quantile(levelsDb, LOUD_QUANTILE) - AUDIBLE_RANGE_DB;
    const audibleDb = levelsDb.map((levelDb) => Math.max(floorDb, levelDb));
    const punchesDb = bars.map(({ punchDb }, bar) =>
      levelsDb[bar] > floorDb ? PUNCH_WEIGHT * punchDb[band] : 0,
    );
    setInWavers(prints, band, audibleDb);
    setInWavers(prints, BAND_COUNT + band, punchesDb);
    yield (band + 1) / BAND_COUNT;
  }
  return prints;
}

/** A change counts against how much the same measure wavers from bar to bar anyway. */
function setInWavers(
  prints: readonly Vector[],
  measure: number,
  valuesDb: readonly number[],
): void {
  const changesDb = valuesDb
    .slice(1)
    .map((valueDb, previous) => Math.abs(valueDb - valuesDb[previous]));
  const waverDb = LEAST_WAVER_DB + median(changesDb);
  valuesDb.forEach((valueDb, bar) => (prints[bar][measure] = valueDb / waverDb));
}

/** How much of what all bars share, such as the key, is set aside before they are compared. */
const COMMON_SHARE = 0.8;
/** The weights add up to 1, which gives a print unit length. */
const PATTERNS = [
  { name: 'harmony', weight: 0.55 },
  { name: 'bassLine', weight: 0.2 },
  { name: 'groove', weight: 0.25 },
] as const;

/** What sets each bar's notes and rhythm apart from the song's. Yields the fraction done. */
export function* notePrints(bars: readonly Bar[]): Generator<number, Vector[]> {
  const width = PATTERNS.reduce((total, { name }) => total + bars[0][name].length, 0);
  const prints = blankVectors(bars.length, width);
  let start = 0;
  for (const [done, { name, weight }] of PATTERNS.entries()) {
    const common = centroid(bars.map((bar) => bar[name]));
    for (let bar = 0; bar < bars.length; bar++) {
      const part = prints[bar].subarray(start, start + common.length);
      part.set(bars[bar][name]);
      setNorm(addScaled(part, common, -COMMON_SHARE), Math.sqrt(weight));
      if (isPause(bar)) yield (done + bar / bars.length) / PATTERNS.length;
    }
    start += common.length;
  }
  return prints;
}
