/** A table is rows of `width` numbers, laid end to end. */

/** One row for each stretch between neighbouring `edges`: the mean of the table's rows in it. */
export function meansBetween(
  table: Float32Array,
  width: number,
  edges: readonly number[],
): Float32Array {
  const means = new Float32Array(Math.max(0, edges.length - 1) * width);
  for (let stretch = 0; stretch + 1 < edges.length; stretch++) {
    const start = Math.max(0, Math.round(edges[stretch]) * width);
    const end = Math.min(table.length, Math.round(edges[stretch + 1]) * width);
    for (let index = 0; index < width && start < end; index++) {
      let total = 0;
      for (let at = start + index; at < end; at += width) total += table[at];
      means[stretch * width + index] = (total * width) / (end - start);
    }
  }
  return means;
}
