import { mean } from '../math/statistics';

// A long loop is the last thing in its function: V8 compiles it while it first runs, and throws the
// result away on reaching code that has not run yet.

/** The mean of the values within `reach` places either side, of as many as there are. */
export function movingMean(values: Float32Array, reach: number): Float32Array {
  const { length } = values;
  const means = new Float32Array(length);
  let total = 0;
  let count = 0;
  for (let centre = -reach; centre < length; centre++) {
    if (centre + reach < length) {
      total += values[centre + reach];
      count++;
    }
    if (centre > reach) {
      total -= values[centre - reach - 1];
      count--;
    }
    if (centre >= 0) means[centre] = total / count;
  }
  return means;
}

/** A binomial blur with a standard deviation of one place. */
export function blurred(values: Float32Array): Float32Array {
  const padded = new Float32Array(values.length + 4);
  const blur = padded.subarray(0, values.length);
  padded.set(values, 2);
  for (let at = 0; at < values.length; at++) {
    const near = padded[at + 1] + padded[at + 3];
    blur[at] = (padded[at] + 4 * near + 6 * padded[at + 2] + padded[at + 4]) / 16;
  }
  return blur;
}

/** Adds `weight * values` to `target`, in place and over its length. */
export function addScaled(
  target: Float32Array,
  values: Float32Array,
  weight: number,
): Float32Array {
  for (let at = 0; at < target.length; at++) target[at] += weight * values[at];
  return target;
}

/** `a + weight * b`, place by place. */
export function mixed(a: Float32Array, b: Float32Array, weight = 1): Float32Array {
  return addScaled(a.slice(), b, weight);
}

export function scaled(values: Float32Array, factor: number): Float32Array {
  return addScaled(new Float32Array(values.length), values, factor);
}

/** Scales in place, so that the squares add up to the square of `norm`. Zeros stay zeros. */
export function setNorm(values: Float32Array, norm: number): Float32Array {
  const ownNorm = Math.sqrt(dot(values, values));
  return ownNorm > 0 ? addScaled(values, values, norm / ownNorm - 1) : values;
}

/** In place, to a mean of 0 and a norm of 1, so that `dot` gives a correlation. Flat becomes 0. */
export function standardise(values: Float32Array): Float32Array {
  const centre = mean(values);
  for (let at = 0; at < values.length; at++) values[at] -= centre;
  return setNorm(values, 1);
}

/** What is left of a curve without its moving mean. */
export function detrended(values: Float32Array, reach: number): Float32Array {
  return mixed(values, movingMean(values, reach), -1);
}

/** The value between two places, by linear interpolation; 0 outside the curve. */
export function valueAt(values: Float32Array, position: number): number {
  if (position < 0 || position >= values.length - 1) return 0;
  const before = position | 0;
  return values[before] + (values[before + 1] - values[before]) * (position - before);
}

/** Whether any value from `start` up to, but not including, `end` is above `limit`. */
export function exceeds(values: Float32Array, start: number, end: number, limit: number): boolean {
  const stop = Math.min(end, values.length);
  for (let at = Math.max(0, start); at < stop; at++) if (values[at] > limit) return true;
  return false;
}

/** The sum of products, over the length of `a`. */
export function dot(a: Float32Array, b: Float32Array): number {
  let total = 0;
  for (let at = 0; at < a.length; at++) total += a[at] * b[at];
  return total;
}

/** The mean product of a curve and itself `lag` places later. */
export function autocorrelationAt(values: Float32Array, lag: number): number {
  return lag < values.length ? dot(values.subarray(lag), values) / (values.length - lag) : 0;
}
