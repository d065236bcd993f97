import { doubles } from '../../dsp/doubles';
import { inStretches, type Steps } from '../steps';
import type { Accents } from './accents';

/** Periodicity is measured in blocks of about a second and a half. */
export const BLOCK_FRAMES = 128;
const BLOCKS_PER_STEP = 256;

const CURVES = ['low', 'mid', 'high', 'all'] as const;
const WEAKEST_ACCENT = 0.6;
/** An accent's peak stands for about this many frames of its curve. */
const PEAK_WIDTH_FRAMES = 2.5;

/**
 * For each block, how well its accents recur at each lag before and after, as the mean of the bands'
 * autocorrelations. Starting only from the peaks is a tenth of the work and serves as well.
 */
export function* findPeriodicity(accents: Accents, lagCount: number): Steps<Float32Array[]> {
  const frameCount = accents.all.length;
  const blocks: Float32Array[] = [];
  const recurrence = doubles(lagCount);
  yield* inStretches(Math.ceil(frameCount / BLOCK_FRAMES), BLOCKS_PER_STEP, (first, end) => {
    for (let block = first; block < end; block++) {
      recurrence.fill(0);
      for (const band of CURVES) addBlock(recurrence, accents[band], block * BLOCK_FRAMES);
      blocks.push(new Float32Array(recurrence));
    }
  });
  return blocks;
}

function addBlock(recurrence: number[], curve: Float32Array, start: number): void {
  const { length } = curve;
  const end = Math.min(length - 1, start + BLOCK_FRAMES);
  for (let frame = Math.max(1, start); frame < end; frame++) {
    const accent = curve[frame];
    const isPeak = accent > curve[frame - 1] && accent >= curve[frame + 1];
    if (!isPeak || accent < WEAKEST_ACCENT) continue;
    const weight = (accent * PEAK_WIDTH_FRAMES) / (2 * CURVES.length * BLOCK_FRAMES);
    for (let lag = 0; lag < recurrence.length; lag++) {
      const before = lag <= frame ? curve[frame - lag] : 0;
      const after = frame + lag < length ? curve[frame + lag] : 0;
      recurrence[lag] += weight * (before + after);
    }
  }
}
