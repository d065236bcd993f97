/**
 * Half-band filter F3, whose other taps are zero, and halved to take a mean: Goodman and Carey,
 * "Nine digital filters for decimation and interpolation", IEEE Trans. ASSP 25(2), 1977.
 */
const CENTRE_TAP = 0.25;
const NEAR_TAP = 0.140625;
const FAR_TAP = -0.015625;

/** Mixes two channels and halves their sample rate in one pass, one output sample late. */
export class HalfRate {
  private readonly output: Float32Array;
  /** The samples under the taps, which slide along so that each is read only once. */
  private readonly held = new Float64Array(4);

  constructor(blockLength: number) {
    this.output = new Float32Array(blockLength / 2);
  }

  /** Takes whole blocks. The result is overwritten by the next call. */
  push(left: Float32Array, right: Float32Array): Float32Array {
    const { output, held } = this;
    let farBefore = held[0];
    let nearBefore = held[1];
    let centre = held[2];
    let nearAfter = held[3];
    for (let index = 0; index < output.length; index++) {
      const farAfter = left[2 * index + 1] + right[2 * index + 1];
      const sides = NEAR_TAP * (nearBefore + nearAfter) + FAR_TAP * (farBefore + farAfter);
      output[index] = CENTRE_TAP * centre + sides;
      farBefore = nearBefore;
      nearBefore = nearAfter;
      centre = left[2 * index] + right[2 * index];
      nearAfter = farAfter;
    }
    held.set([farBefore, nearBefore, centre, nearAfter]);
    return output;
  }
}
