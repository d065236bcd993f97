import type { Analysis } from '../analysis';
import { findDetail } from '../detail/detail';
import type { Features } from '../features/features';
import type { Rhythm } from '../rhythm/rhythm';
import { spanning } from './progress';
import { findStructure } from './structure';

type Form = Pick<Analysis, 'sections' | 'phrasesMs' | 'hits' | 'stops' | 'levels' | 'leadPitch'>;

/** All of an Analysis but the pulse and the key. Yields the fraction done. */
export function* describeForm(features: Features, rhythm: Rhythm): Generator<number, Form> {
  const detail = yield* spanning(0, 0.4, findDetail(features));
  const structure = yield* spanning(0.4, 1, findStructure(features, rhythm, detail));
  const { hits, stops, levels, leadPitch } = detail;
  return { ...structure, hits, stops, levels, leadPitch };
}
