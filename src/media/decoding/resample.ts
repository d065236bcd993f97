import { portableMath } from '@/engine/math/portableMath';
import { OUTPUT_RATE_HZ, silence, type FrameSpan, type Stereo } from '../stereo';

// Band-limited interpolation with a polyphase Kaiser-windowed sinc. From 48 kHz it is flat to
// 19 kHz, and whatever could fold back under 21 kHz is down by 80 dB.

const ZERO_CROSSINGS = 28;
const KAISER_BETA = 8;
/** As a share of the lower rate's Nyquist frequency. */
const CUTOFF = 0.95;
/** Every usual rate needs fewer. An odd one takes the phase just before the true one. */
const MAX_PHASES = 2_048;

/** Output frames are worked out this many at a time, so that each sample is fetched less often. */
const GROUP_FRAMES = 3;

interface Filter {
  readonly sourceRateHz: number;
  /** Each group lies `step / period` source frames after the one before. */
  readonly step: number;
  readonly period: number;
  readonly phaseCount: number;
  /** Source frames heard on each side of an output frame. */
  readonly reach: number;
  /** Source frames heard by a whole group. */
  readonly width: number;
  /** By phase, then by source frame, then by frame of the group. */
  readonly taps: Float64Array;
}

const greatestCommonDivisor = (a: number, b: number): number =>
  b === 0 ? a : greatestCommonDivisor(b, a % b);

/** The modified Bessel function of order zero, by its power series. */
function bessel(x: number): number {
  let sum = 1;
  for (let k = 1, term = 1; term > 1e-12; k++) {
    term *= (x * x) / (4 * k * k);
    sum += term;
  }
  return sum;
}

function designFilter(sourceRateHz: number): Filter {
  const divisor = greatestCommonDivisor(GROUP_FRAMES * sourceRateHz, OUTPUT_RATE_HZ);
  const step = (GROUP_FRAMES * sourceRateHz) / divisor;
  const period = OUTPUT_RATE_HZ / divisor;
  const phaseCount = Math.min(period, MAX_PHASES);
  const spacing = sourceRateHz / OUTPUT_RATE_HZ;
  const stretch = Math.max(1, spacing);
  const reach = Math.ceil(ZERO_CROSSINGS * stretch);
  const width = 2 * reach + Math.ceil((GROUP_FRAMES - 1) * spacing);
  const gain = CUTOFF / stretch / bessel(KAISER_BETA);

  function tapAt(distance: number): number {
    if (Math.abs(distance) > reach) return 0;
    const angle = (Math.PI * CUTOFF * distance) / stretch;
    const window = bessel(KAISER_BETA * Math.sqrt(1 - (distance * distance) / (reach * reach)));
    return gain * window * (angle === 0 ? 1 : portableMath.sin(angle) / angle);
  }

  const taps = new Float64Array(phaseCount * width * GROUP_FRAMES).map((_, index) => {
    const phase = Math.floor(index / GROUP_FRAMES / width);
    const sourceFrame = Math.floor(index / GROUP_FRAMES) % width;
    const centre = reach - 1 + phase / phaseCount + (index % GROUP_FRAMES) * spacing;
    return tapAt(sourceFrame - centre);
  });
  return { sourceRateHz, step, period, phaseCount, reach, width, taps };
}

let lastFilter: Filter | undefined;

function filterFor(sourceRateHz: number): Filter {
  if (lastFilter?.sourceRateHz !== sourceRateHz) lastFilter = designFilter(sourceRateHz);
  return lastFilter;
}

/** Frames `start` to `end` of `sound`, with silence wherever it does not reach. */
function cut(sound: Stereo, start: number, end: number): Stereo {
  const from = (samples: Float32Array) => {
    const present = samples.subarray(Math.max(0, start), Math.max(0, end));
    if (present.length === end - start) return present;
    const padded = new Float32Array(end - start);
    if (present.length > 0) padded.set(present, Math.max(0, -start));
    return padded;
  };
  return { left: from(sound.left), right: from(sound.right) };
}

function convolve({ left, right }: Stereo, filter: Filter, firstOffset: number, output: Stereo) {
  const { step, period, phaseCount, width, taps } = filter;
  const frameCount = output.left.length;
  for (let frame = 0, first = 0, offset = firstOffset; frame < frameCount; frame += GROUP_FRAMES) {
    let tap = (((offset * phaseCount) / period) | 0) * width * GROUP_FRAMES;
    let left0 = 0;
    let left1 = 0;
    let left2 = 0;
    let right0 = 0;
    let right1 = 0;
    let right2 = 0;
    for (let at = first, end = first + width; at < end; at++) {
      const leftSample = left[at];
      const rightSample = right[at];
      const tap0 = taps[tap++];
      const tap1 = taps[tap++];
      const tap2 = taps[tap++];
      left0 += tap0 * leftSample;
      left1 += tap1 * leftSample;
      left2 += tap2 * leftSample;
      right0 += tap0 * rightSample;
      right1 += tap1 * rightSample;
      right2 += tap2 * rightSample;
    }
    output.left[frame] = left0;
    output.left[frame + 1] = left1;
    output.left[frame + 2] = left2;
    output.right[frame] = right0;
    output.right[frame + 1] = right1;
    output.right[frame + 2] = right2;
    for (offset += step; offset >= period; offset -= period) first++;
  }
}

/**
 * The output frames of `span`, from sound at another rate that starts at `firstSourceFrame`.
 * It adds no delay and keeps no state, so spans join without a seam and never drift.
 */
export function resample(
  source: Stereo,
  sourceRateHz: number,
  firstSourceFrame: number,
  { startFrame, endFrame }: FrameSpan,
): Stereo {
  if (sourceRateHz === OUTPUT_RATE_HZ) {
    return cut(source, startFrame - firstSourceFrame, endFrame - firstSourceFrame);
  }
  const filter = filterFor(sourceRateHz);
  const { step, period, reach, width } = filter;
  const startGroup = Math.floor(startFrame / GROUP_FRAMES);
  const endGroup = Math.ceil(endFrame / GROUP_FRAMES);
  const firstHeardBy = (group: number) =>
    Math.floor((group * step) / period) - reach + 1 - firstSourceFrame;
  const heard = cut(source, firstHeardBy(startGroup), firstHeardBy(endGroup) + width);
  const groups = silence((endGroup - startGroup) * GROUP_FRAMES);
  convolve(heard, filter, ((startGroup % period) * step) % period, groups);
  const skipped = startFrame % GROUP_FRAMES;
  return cut(groups, skipped, skipped + endFrame - startFrame);
}
