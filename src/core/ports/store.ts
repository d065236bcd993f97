export type StoreAnswer =
  | { kind: 'owned'; purchaseToken: string }
  | { kind: 'not_owned' | 'pending' | 'cancelled' | 'failed' | 'unreachable' };

/** The platform's store, which sells one thing: the unlock. Nothing here rejects. */
export interface Store {
  /** As the store writes it for this user; undefined when it cannot be reached. */
  price(): Promise<string | undefined>;
  buy(): Promise<StoreAnswer>;
  /** May ask the user to sign in. */
  restore(): Promise<StoreAnswer>;
  /** Asks without a prompt, and completes a purchase that was interrupted. */
  ownership(): Promise<StoreAnswer>;
  /** Reports a purchase that completes on its own, such as one that a parent approves later. Gives its stop. */
  onPurchase(listener: (answer: StoreAnswer) => void): () => void;
}

/** Who decides whether this build is unlocked. */
export type Edition =
  { kind: 'store'; store: Store } | { kind: 'browser' } | { kind: 'selfHosted' };
