import { doubles } from '../../dsp/doubles';
import { positivePart } from '../../math/numbers';

const LOWEST_HZ = 40;
const HIGHEST_HZ = 1_500;

/**
 * Spectral flux bin by bin, on frames long enough to tell neighbouring notes apart. It hears the
 * notes of strings, choirs and pads, which begin without an attack.
 * Dixon, "Onset Detection Revisited", DAFx 2006.
 */
export class NoteFlux {
  private readonly firstBin: number;
  private readonly levels: number[];

  constructor(binHz: number) {
    this.firstBin = Math.ceil(LOWEST_HZ / binHz);
    this.levels = doubles(Math.ceil(HIGHEST_HZ / binHz) - this.firstBin);
  }

  riseInto(magnitudes: readonly number[]): number {
    const { firstBin, levels } = this;
    let rise = 0;
    for (let index = 0; index < levels.length; index++) {
      const level = Math.sqrt(magnitudes[firstBin + index]);
      rise += positivePart(level - levels[index]);
      levels[index] = level;
    }
    return rise;
  }
}
