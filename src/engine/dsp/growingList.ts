const LEAST_ROOM = 1_024;
const GROWTH = 1.5;

/** Numbers that arrive one by one. Knowing how many to expect saves copying them. */
export class GrowingList {
  private values: Float32Array;
  private length = 0;

  constructor(expectedLength: number) {
    this.values = new Float32Array(Math.max(LEAST_ROOM, Math.ceil(expectedLength)));
  }

  push(value: number): void {
    if (this.length === this.values.length) this.grow();
    this.values[this.length++] = value;
  }

  /** The first `count` of them, without a copy. */
  take(count: number): Float32Array {
    return this.values.subarray(0, count);
  }

  private grow(): void {
    const larger = new Float32Array(Math.ceil(this.length * GROWTH));
    larger.set(this.values);
    this.values = larger;
  }
}
