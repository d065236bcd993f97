import type { Store, StoreAnswer } from '@/core/ports/store';

/** One store account. Devices that share it share the purchase. */
export class MockStore implements Store {
  isOwned = false;
  isReachable = true;
  /** What the next attempt to buy comes to. */
  nextPurchase: StoreAnswer['kind'] = 'owned';
  private readonly listeners = new Set<(answer: StoreAnswer) => void>();

  async price() {
    return this.isReachable ? '€9,99' : undefined;
  }

  async buy(): Promise<StoreAnswer> {
    if (this.nextPurchase !== 'owned') return { kind: this.nextPurchase };
    this.isOwned ||= this.isReachable;
    return this.ownership();
  }

  restore() {
    return this.ownership();
  }

  async ownership(): Promise<StoreAnswer> {
    if (!this.isReachable) return { kind: 'unreachable' };
    return this.isOwned ? { kind: 'owned', purchaseToken: 'secret-token' } : { kind: 'not_owned' };
  }

  onPurchase(listener: (answer: StoreAnswer) => void) {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  }

  async approvePendingPurchase() {
    this.isOwned = true;
    for (const listener of this.listeners) listener(await this.ownership());
  }
}
