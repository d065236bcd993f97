import { addScaled } from '../../dsp/curves';

export type Vector = Float32Array;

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
