/**
 * Zeros in a plain array, as working space for the hottest loops. V8 reaches its unboxed doubles
 * faster than a typed array's, and nearly twice as fast once the thread has detached any buffer.
 */
export function doubles(length: number): number[] {
  const values: number[] = [];
  // Pushing fractions makes it an array of doubles without holes, and it stays one.
  while (values.length < length) values.push(0.5);
  return values.fill(0);
}
