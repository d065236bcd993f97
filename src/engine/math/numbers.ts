export function clamp(value: number, min: number, max: number): number {
  return Math.min(max, Math.max(min, value));
}

export function lerp(from: number, to: number, progress: number): number {
  return from + (to - from) * progress;
}

/** `Math.max(0, value)` without a branch, for loops in which the sign is a coin toss. */
export function positivePart(value: number): number {
  return 0.5 * (value + Math.abs(value));
}

/** 0, 1, … count - 1. */
export function range(count: number): number[] {
  const indexes: number[] = [];
  for (let index = 0; index + 1 <= count; index++) indexes.push(index);
  return indexes;
}

/** Index of the last entry at or before `value` in an ascending list, or -1 when there is none. */
export function lastIndexAtOrBefore(ascending: ArrayLike<number>, value: number): number {
  let low = 0;
  let high = ascending.length;
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (ascending[middle] <= value) low = middle + 1;
    else high = middle;
  }
  return low - 1;
}
