import type { Random } from '../../math/random';

/** Gives one of some cards, or undefined when there are none. */
export type Dealer = <Card>(cards: readonly Card[]) => Card | undefined;

/** Deals for a whole show: a card that is new to it, or else the one that it has gone longest without. */
export function createDealer(random: Random): Dealer {
  const lastTurns = new Map<unknown, number>();
  const lastTurnOf = (card: unknown) => lastTurns.get(card) ?? 0;
  let turn = 0;
  return (cards) => {
    if (cards.length === 0) return undefined;
    const earliest = Math.min(...cards.map(lastTurnOf));
    const card = random.pick(cards.filter((other) => lastTurnOf(other) === earliest));
    lastTurns.set(card, ++turn);
    return card;
  };
}
