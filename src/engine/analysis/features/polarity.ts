/** Share of the channels' remembered agreement that outlives a block. */
const MEMORY = 0.5;
/** The right channel is flipped once that makes the mix three times as strong. */
const FLIP_BELOW_AGREEMENT = -0.5;
/** A sparse sample tells the polarity just as well. */
const PROBE_STEP = 127;

/** Keeps channels in opposite phase from cancelling each other when they are mixed. */
export class Polarity {
  private product = 0;
  private energy = 0;
  private sign = 1;

  /** Turns `right` upside down, in place, for as long as it opposes `left`. */
  align(left: Float32Array, right: Float32Array): void {
    this.listen(left, right);
    if (this.sign * this.product < FLIP_BELOW_AGREEMENT * this.energy) this.sign *= -1;
    if (this.sign > 0) return;
    for (let index = 0; index < right.length; index++) right[index] = -right[index];
  }

  private listen(left: Float32Array, right: Float32Array): void {
    this.product *= MEMORY;
    this.energy *= MEMORY;
    for (let index = 0; index < left.length; index += PROBE_STEP) {
      this.product += 2 * left[index] * right[index];
      this.energy += left[index] * left[index] + right[index] * right[index];
    }
  }
}
