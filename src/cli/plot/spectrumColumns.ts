import { SAMPLE_RATE_HZ } from '@/engine/analysis/features/features';
import { PowerSpectrum } from '@/engine/dsp/fft';
import { clamp, lerp, range } from '@/engine/math/numbers';
import { mean } from '@/engine/math/statistics';

export const SPECTRUM_ROWS = 400;
const LOWEST_HZ = 35;
const HIGHEST_HZ = 16_000;

const WINDOW_SAMPLES = 4_096;
const HOP_SAMPLES = WINDOW_SAMPLES / 2;
const MAX_COLUMNS = 4_096;

/** Rows count upwards in equal musical steps. */
export function rowOf(hz: number): number {
  return (SPECTRUM_ROWS * Math.log(hz / LOWEST_HZ)) / Math.log(HIGHEST_HZ / LOWEST_HZ);
}

/** A song's spectrogram in bounded memory: when it fills up, neighbouring columns are merged. */
export class SpectrumColumns {
  private readonly spectrum = new PowerSpectrum(WINDOW_SAMPLES);
  private readonly edgeBins = range(SPECTRUM_ROWS + 1).map(
    (row) =>
      (LOWEST_HZ * (HIGHEST_HZ / LOWEST_HZ) ** (row / SPECTRUM_ROWS) * WINDOW_SAMPLES) /
      SAMPLE_RATE_HZ,
  );
  private readonly sides = [new Float32Array(WINDOW_SAMPLES), new Float32Array(WINDOW_SAMPLES)];
  /** Leading silence centres each window on its hop. */
  private filled = (WINDOW_SAMPLES - HOP_SAMPLES) / 2;
  private columns: Float32Array[] = [];
  private hopsPerColumn = 1;
  private hops = 0;

  push(left: Float32Array, right: Float32Array): void {
    for (let start = 0; start < left.length;) {
      const end = Math.min(left.length, start + WINDOW_SAMPLES - this.filled);
      this.sides[0].set(left.subarray(start, end), this.filled);
      this.sides[1].set(right.subarray(start, end), this.filled);
      this.filled += end - start;
      start = end;
      if (this.filled === WINDOW_SAMPLES) this.hop();
    }
  }

  /** The mean power in each row between two times. */
  between(fromS: number, toS: number): Float32Array {
    const columnAt = (atS: number) => (atS * SAMPLE_RATE_HZ) / HOP_SAMPLES / this.hopsPerColumn;
    const first = clamp(Math.floor(columnAt(fromS)), 0, this.columns.length - 1);
    const columns = this.columns.slice(first, Math.max(first + 1, Math.round(columnAt(toS))));
    const powers = new Float32Array(SPECTRUM_ROWS);
    for (const column of columns) {
      column.forEach((power, row) => (powers[row] += power / columns.length / this.hopsPerColumn));
    }
    return powers;
  }

  private hop(): void {
    if (this.hops === MAX_COLUMNS * this.hopsPerColumn) this.mergePairs();
    if (this.hops++ % this.hopsPerColumn === 0) this.columns.push(new Float32Array(SPECTRUM_ROWS));
    for (const side of this.sides) {
      this.addTo(this.columns[this.columns.length - 1], this.spectrum.of(side, 0));
      side.copyWithin(0, HOP_SAMPLES);
    }
    this.filled -= HOP_SAMPLES;
  }

  private addTo(column: Float32Array, power: readonly number[]): void {
    for (let row = 0; row < SPECTRUM_ROWS; row++) {
      const low = this.edgeBins[row];
      const high = this.edgeBins[row + 1];
      const below = Math.floor(low);
      const density =
        high - low < 1
          ? lerp(power[below], power[below + 1], low - below)
          : mean(power, Math.round(low), Math.round(high));
      column[row] += density * (high - low);
    }
  }

  private mergePairs(): void {
    const { columns } = this;
    this.columns = range(columns.length / 2).map((pair) =>
      columns[2 * pair].map((power, row) => power + columns[2 * pair + 1][row]),
    );
    this.hopsPerColumn *= 2;
  }
}
