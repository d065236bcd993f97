import { movingMean } from '../../dsp/curves';
import { bestCyclePath } from '../../dsp/cyclePath';
import { clamp, lastIndexAtOrBefore } from '../../math/numbers';
import { sum } from '../../math/statistics';
import { FULL_SCALE } from '../analysis';
import { framesIn } from '../features/features';
import type { SilenceTest } from './cues';
import { FEWEST_BEATS, type Run } from './runs';

export interface Tick {
  readonly frame: number;
  /** How well the accents around it recur on the ticks nearby: 0 by chance, near 1 for a loop. */
  readonly support: number;
}

const REACH_BEATS = 4;
/** Accents are blurred, so every other frame tells all. */
const SAMPLE_STEP_FRAMES = 2;
/** One loud coincidence is no pulse. */
const STRONGEST_ACCENT = 3;

/** Speech and free playing stay below this support. */
const CHANCE_SUPPORT = 0.09;
const CERTAIN_SUPPORT = 0.5;
const CONFIDENCE_REACH_BEATS = 2;

/** These are in support above chance, summed over ticks. */
const START_OR_STOP_COST = 1;
const SILENT_TICK_COST = 0.2;
const LEAST_EVIDENCE = 1;
/** Speech and noise fall into step now and then, but not both this clearly and for this long. */
const CONVINCING = { evidence: 2, frames: framesIn(3_000) };
const FILLING_SHARE = 0.75;

/**
 * A tracker finds peaks in anything, so support is measured at the tempo's own lags and not between
 * tracked beats. After Lartillot et al., "Multi-Feature Modeling of Pulse Clarity", ISMIR 2008.
 */
export function supportAt(frame: number, period: number, accents: Float32Array): number {
  const reach = Math.round(period / 2);
  let total = 0;
  let count = 0;
  for (let beats = -REACH_BEATS; beats <= REACH_BEATS; beats++) {
    if (beats === 0) continue;
    const lag = Math.round(beats * period);
    const end = Math.min(frame + reach, accents.length, accents.length - lag);
    for (let at = Math.max(frame - reach, 0, -lag); at < end; at += SAMPLE_STEP_FRAMES, count++) {
      total +=
        Math.min(accents[at], STRONGEST_ACCENT) * Math.min(accents[at + lag], STRONGEST_ACCENT);
    }
  }
  return count > 0 ? total / count : 0;
}

/**
 * The stretches of each passage's pulse that the music bears out. Brief or faint ones count only in a
 * song that has a convincing one, or is mostly made of them.
 */
export function supportedRuns(pulses: readonly Tick[][], isSilent: SilenceTest): Run[] {
  const stretches = pulses.flatMap((ticks) => supportedStretches(ticks, isSilent));
  const runs = stretches.map(({ run }) => run);
  const isConvincing = ({ run, evidence }: Stretch) =>
    evidence >= CONVINCING.evidence && run[run.length - 1] - run[0] >= CONVINCING.frames;
  const isMostOfSong = runs.flat().length >= FILLING_SHARE * pulses.flat().length;
  return isMostOfSong || stretches.some(isConvincing) ? runs : [];
}

interface Stretch {
  readonly run: Run;
  readonly evidence: number;
}

function supportedStretches(ticks: readonly Tick[], isSilent: SilenceTest): Stretch[] {
  const frames = ticks.map(({ frame }) => frame);
  const evidence = ticks.map(({ frame, support }, index) =>
    index > 0 && isSilent(frames[index - 1], frame) ? -SILENT_TICK_COST : support - CHANCE_SUPPORT,
  );
  const { states: hasPulse } = bestCyclePath({
    stepCount: ticks.length,
    stateCount: 2,
    moves: [{ by: 0, cost: 0 }],
    jumpCost: () => START_OR_STOP_COST,
    reward: (index, state) => state * evidence[index],
  });
  const stretches: Stretch[] = [];
  for (let start = hasPulse.indexOf(1), end = start; start >= 0; start = hasPulse.indexOf(1, end)) {
    for (end = start; hasPulse[end] === 1;) end++;
    const stretch = { run: frames.slice(start, end), evidence: sum(evidence, start, end) };
    if (end - start >= FEWEST_BEATS && stretch.evidence >= LEAST_EVIDENCE) stretches.push(stretch);
  }
  return stretches;
}

export function confidenceAt(beats: readonly number[], ticks: readonly Tick[]): number[] {
  const frames = ticks.map(({ frame }) => frame);
  const supports = movingMean(
    new Float32Array(ticks.map(({ support }) => support)),
    CONFIDENCE_REACH_BEATS,
  );
  return beats.map((beat) => {
    const support = supports[Math.max(0, lastIndexAtOrBefore(frames, beat))];
    return Math.round(FULL_SCALE * clamp(support / CERTAIN_SUPPORT, 0, 1));
  });
}
