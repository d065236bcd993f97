import { doubles } from '../../dsp/doubles';
import { fastLog2 } from '../../dsp/fastLog';
import { PITCH_CLASSES } from './features';

/** MIDI notes, which cover every partial. */
export const NOTE_COUNT = 128;

const HIGHEST_HZ = 3_700;
const CONCERT_A = { hz: 440, midi: 69 };

/** The noise around a peak is the mean magnitude within this many bins of it. */
const NOISE_REACH_BINS = 8;
const NOISE_MARGIN = 1.5;

/**
 * The peaks of one spectrum that stand clear of the noise around them, which leaves out drums.
 * Their frequencies come from the shape of a Hann window's main lobe: Grandke, "Interpolation
 * Algorithms for Discrete Fourier Transforms of Weighted Signals", IEEE Trans. IM 32(2), 1983.
 */
export class Partials {
  count = 0;
  /** Fractional MIDI notes at A = 440 Hz, ascending. */
  readonly midi: number[];
  readonly magnitude: number[];
  /** The part of the magnitude that is above the noise. */
  readonly prominence: number[];
  /** How many bins of a spectrum are looked at. */
  readonly binCount: number;

  constructor(private readonly binHz: number) {
    this.binCount = Math.ceil(HIGHEST_HZ / binHz) + NOISE_REACH_BINS;
    this.midi = doubles(this.binCount / 2);
    this.magnitude = doubles(this.binCount / 2);
    this.prominence = doubles(this.binCount / 2);
  }

  findIn(magnitudes: readonly number[]): void {
    const endBin = this.binCount - NOISE_REACH_BINS;
    let around = 0;
    for (let bin = 0; bin < 2 * NOISE_REACH_BINS; bin++) around += magnitudes[bin];
    this.count = 0;
    for (let bin = NOISE_REACH_BINS; bin < endBin; bin++) {
      around += magnitudes[bin + NOISE_REACH_BINS];
      const peak = magnitudes[bin];
      const prominence = peak - around * (NOISE_MARGIN / (2 * NOISE_REACH_BINS + 1));
      around -= magnitudes[bin - NOISE_REACH_BINS];
      if (prominence <= 0) continue;
      const before = magnitudes[bin - 1];
      const after = magnitudes[bin + 1];
      if (peak > before && peak >= after) {
        const hz = (bin + (2 * (after - before)) / (before + 2 * peak + after)) * this.binHz;
        const index = this.count++;
        this.midi[index] = CONCERT_A.midi + PITCH_CLASSES * fastLog2(hz / CONCERT_A.hz);
        this.magnitude[index] = peak;
        this.prominence[index] = prominence;
      }
    }
  }
}
