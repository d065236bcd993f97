import { compareStructural, makeObservable, observableRef, runInAction } from 'mobx';
import type { Shelf } from '../library/shelf';
import type { Change } from '../ports/repository';
import type { Edition, StoreAnswer } from '../ports/store';
import { createQueue } from '../queue';
import {
  FREE_EXPORTS,
  entitlementSchema,
  type Entitlement,
  type SharedEntitlement,
} from './entitlement';

/** What the user may do: the unlock, and the free exports before it. */
export class Licence {
  entitlement: Entitlement;
  private readonly inTurn = createQueue();
  private lastHeard: StoreAnswer | undefined;

  constructor(
    readonly edition: Edition,
    private readonly shelf: Shelf,
    stored: unknown,
  ) {
    this.entitlement = entitlementSchema.parse(stored);
    makeObservable(this, { entitlement: observableRef });
  }

  get isUnlocked(): boolean {
    return this.edition.kind === 'selfHosted' || this.entitlement.unlocked;
  }

  /** A build with a store trusts only that store to unlock it. */
  get adoptsUnlock(): boolean {
    return this.edition.kind !== 'store';
  }

  get freeExportsLeft(): number {
    return Math.max(0, FREE_EXPORTS - this.entitlement.freeShowIds.length);
  }

  get shared(): SharedEntitlement {
    const { unlocked, freeShowIds } = this.entitlement;
    return { unlocked, freeShowIds };
  }

  /** Whether exporting this show spends nothing. */
  covers(showId: string): boolean {
    return this.isUnlocked || this.entitlement.freeShowIds.includes(showId);
  }

  mayExport(showId: string): boolean {
    return this.covers(showId) || this.freeExportsLeft > 0;
  }

  /** An export is not an edit, so the show keeps its `updatedAt`. */
  countExport(showId: string): Promise<void> {
    return this.amend(
      ({ freeShowIds }) => (this.covers(showId) ? {} : { freeShowIds: [...freeShowIds, showId] }),
      () => {
        const show = this.shelf.shows.get(showId);
        return { shows: show && [{ show: { ...show, exportCount: show.exportCount + 1 } }] };
      },
    );
  }

  /** Takes in another device's entitlement. */
  adopt(other: SharedEntitlement): Promise<void> {
    return this.amend((own) => ({
      unlocked: own.unlocked || (other.unlocked && this.adoptsUnlock),
      freeShowIds: [...new Set([...own.freeShowIds, ...other.freeShowIds])],
    }));
  }

  /** Asks the store now, and hears of purchases that complete on their own. Gives its stop. */
  followStore(): (() => void) | undefined {
    if (this.edition.kind !== 'store') return undefined;
    void this.askStore();
    return this.edition.store.onPurchase((answer) => void this.hear(answer));
  }

  /** A refund or a purchase made elsewhere may send no event. Offline, the last answer holds. */
  async askStore(): Promise<void> {
    if (this.edition.kind !== 'store') return;
    const heardBefore = this.lastHeard;
    const answer = await this.edition.store.ownership();
    // A slow "not owned" must not undo a purchase that completed meanwhile.
    if (this.lastHeard === heardBefore) await this.hear(answer);
  }

  async hear(answer: StoreAnswer): Promise<void> {
    if (answer.kind !== 'owned' && answer.kind !== 'not_owned') return;
    this.lastHeard = answer;
    const purchaseToken = answer.kind === 'owned' ? answer.purchaseToken : null;
    await this.amend(() => ({ unlocked: purchaseToken !== null, purchaseToken }));
  }

  private amend(
    fields: (own: Entitlement) => Partial<Entitlement>,
    alongWith?: () => Change,
  ): Promise<void> {
    return this.inTurn(async () => {
      const entitlement = { ...this.entitlement, ...fields(this.entitlement) };
      if (!alongWith && compareStructural(entitlement, this.entitlement)) return;
      await this.shelf.commit(() => ({ ...alongWith?.(), values: { entitlement } }));
      runInAction(() => (this.entitlement = entitlement));
    });
  }
}
