import { BANDS, type Analysis, type Band } from '../analysis';
import type { Features } from '../features/features';
import { bandHits, reconcileHits } from './hits';
import { traceLead } from './leadLine';
import { levelCurve, powerPerStep } from './levels';
import { findStops } from './stops';

export interface Detail extends Pick<Analysis, 'hits' | 'stops' | 'levels' | 'leadPitch'> {
  /** `BAND_COUNT` mean powers for each step of the levels. */
  readonly stepPower: Float32Array;
}

const TASK_COUNT = 2 * BANDS.length + 4;

/** What happens from moment to moment, whatever the beat. Yields the fraction done. */
export function* findDetail(features: Features): Generator<number, Detail> {
  let tasksDone = 0;
  function* perBand<T>(find: (band: Band) => T): Generator<number, Record<Band, T>> {
    const found: T[] = [];
    for (const band of BANDS) {
      found.push(find(band));
      yield ++tasksDone / TASK_COUNT;
    }
    const [low, mid, high] = found;
    return { low, mid, high };
  }

  const hits = reconcileHits(yield* perBand((band) => bandHits(features.bandPower, band)));
  yield ++tasksDone / TASK_COUNT;
  const stepPower = powerPerStep(features);
  yield ++tasksDone / TASK_COUNT;
  const levels = yield* perBand((band) => levelCurve(stepPower, band));
  const all = levelCurve(stepPower, 'all');
  const stops = findStops(all, hits);
  yield ++tasksDone / TASK_COUNT;
  const leadPitch = traceLead(features, all);
  return { hits, stops, levels: { ...levels, all }, leadPitch, stepPower };
}
