import { lastIndexAtOrBefore } from '../../math/numbers';
import { mean, sum } from '../../math/statistics';
import { FRAMES_PER_TONAL_FRAME, PITCH_CLASSES, type Features } from '../features/features';

/** Notes this much fainter than usual count for half, so that drums alone bring no new ones. */
const FAINT_SHARE = 0.3;

interface Changes {
  /** Goto and Muraoka, "Real-time Beat Tracking for Drumless Audio Signals", Speech Comm. 27, 1999. */
  readonly chordChange: Float32Array;
  /** The share of the notes around each moment that begin on it. */
  readonly newNotes: Float32Array;
}

/** A song's notes, ready to be summed over any stretch. Times are in frames. */
export interface Harmony {
  /** Row `i` sums each pitch class over the first `i` tonal frames. */
  readonly totals: Float64Array;
  readonly lastFrame: number;
  readonly faintPerFrame: number;
}

export function harmonyOf({ chroma, bassChroma, tonalFrameCount }: Features): Harmony {
  const totals = runningTotals(chroma, bassChroma);
  const overall = sum(totals, chroma.length);
  return {
    totals,
    lastFrame: (tonalFrameCount - 1) * FRAMES_PER_TONAL_FRAME,
    faintPerFrame: (FAINT_SHARE * overall) / (tonalFrameCount * FRAMES_PER_TONAL_FRAME),
  };
}

/**
 * Compares the notes just before each moment with those just after it. Moments too near an end of
 * the song to have two sides get the mean of the others.
 */
export function changesAt(harmony: Harmony, moments: readonly number[], reach: number): Changes {
  const start = lastIndexAtOrBefore(moments, reach) + 1;
  const end = lastIndexAtOrBefore(moments, harmony.lastFrame - reach) + 1;
  const changes = {
    chordChange: new Float32Array(moments.length),
    newNotes: new Float32Array(moments.length),
  };
  for (let index = start; index < end; index++) {
    compare(harmony, moments[index], reach, changes, index);
  }
  for (const cue of Object.values(changes)) {
    const usual = mean(cue, start, end);
    cue.fill(usual, 0, start).fill(usual, end);
  }
  return changes;
}

function compare(
  { totals, faintPerFrame }: Harmony,
  moment: number,
  reach: number,
  changes: Changes,
  index: number,
): void {
  let shared = 0;
  let energyBefore = 0;
  let energyAfter = 0;
  let risen = 0;
  let total = 2 * reach * faintPerFrame;
  for (let note = 0; note < PITCH_CLASSES; note++) {
    const soFar = totalUpTo(totals, moment, note);
    const before = soFar - totalUpTo(totals, moment - reach, note);
    const after = totalUpTo(totals, moment + reach, note) - soFar;
    shared += before * after;
    energyBefore += before * before;
    energyAfter += after * after;
    risen += Math.max(0, after - before);
    total += before + after;
  }
  const energy = Math.sqrt(energyBefore * energyAfter);
  changes.chordChange[index] = energy > 0 ? 1 - shared / energy : 0;
  changes.newNotes[index] = total > 0 ? risen / total : 0;
}

function totalUpTo(totals: Float64Array, frame: number, note: number): number {
  const row = frame / FRAMES_PER_TONAL_FRAME + 0.5;
  const at = (row | 0) * PITCH_CLASSES + note;
  return totals[at] + (totals[at + PITCH_CLASSES] - totals[at]) * (row - (row | 0));
}

function runningTotals(chroma: Float32Array, bassChroma: Float32Array): Float64Array {
  const totals = new Float64Array(chroma.length + PITCH_CLASSES);
  for (let at = 0; at < chroma.length; at++) {
    totals[at + PITCH_CLASSES] = totals[at] + chroma[at] + bassChroma[at];
  }
  return totals;
}
