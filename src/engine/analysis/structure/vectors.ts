import { addScaled } from '../../dsp/curves';
import { range } from '../../math/numbers';

export type Vector = Float32Array;

/** They share one buffer, which is far cheaper than one each. */
export function blankVectors(count: number, width: number): Vector[] {
  const table = new Float32Array(count * width);
  return range(count).map((row) => table.subarray(row * width, (row + 1) * width));
}

export function meanSquaredDifference(a: Vector, b: Vector): number {
  let total = 0;
  for (let index = 0; index < a.length; index++) {
    const difference = a[index] - b[index];
    total += difference * difference;
  }
  return total / a.length;
}

export function centroid(vectors: readonly Vector[]): Vector {
  const centre = new Float32Array(vectors[0].length);
  for (const vector of vectors) addScaled(centre, vector, 1 / vectors.length);
  return centre;
}
