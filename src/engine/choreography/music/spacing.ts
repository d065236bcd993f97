import type { Moment } from './moments';

/** The items with the best claims that lie at least `gapMs` apart. Both lists are in time order. */
export function spaced<Item extends { readonly atMs: number }>(
  items: readonly Item[],
  claimOf: (item: Item) => number,
  gapMs: number,
): Item[] {
  const claims = items.map(claimOf);
  const byClaim = claims.map((_, index) => index).sort((a, b) => claims[b] - claims[a] || a - b);
  const isCrowdedOut = claims.map(() => false);
  for (const index of byClaim) {
    if (isCrowdedOut[index]) continue;
    const { atMs } = items[index];
    for (let at = index - 1; at >= 0 && atMs - items[at].atMs < gapMs; at--) {
      isCrowdedOut[at] = true;
    }
    for (let at = index + 1; at < items.length && items[at].atMs - atMs < gapMs; at++) {
      isCrowdedOut[at] = true;
    }
  }
  return items.filter((_, index) => !isCrowdedOut[index]);
}

export function strongestApart<Item extends Moment>(
  moments: readonly Item[],
  gapMs: number,
): Item[] {
  return spaced(moments, ({ strength }) => strength, gapMs);
}
