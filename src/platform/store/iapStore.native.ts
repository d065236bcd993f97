import {
  ErrorCode,
  fetchProducts,
  finishTransaction,
  getAvailablePurchases,
  initConnection,
  purchaseErrorListener,
  purchaseUpdatedListener,
  requestPurchase,
  restorePurchases,
  type Purchase,
} from 'expo-iap';
import type { Store, StoreAnswer } from '@/core/ports/store';

/** One non-consumable, with the same id in both stores. */
const PRODUCT_ID = 'app.carlightshow.unlock';

type Refusal = Exclude<StoreAnswer['kind'], 'owned' | 'not_owned'>;

const REFUSALS: Partial<Record<ErrorCode, Refusal>> = {
  [ErrorCode.UserCancelled]: 'cancelled',
  [ErrorCode.DeferredPayment]: 'pending',
  [ErrorCode.Pending]: 'pending',
  [ErrorCode.NetworkError]: 'unreachable',
  [ErrorCode.InitConnection]: 'unreachable',
  [ErrorCode.NotPrepared]: 'unreachable',
  [ErrorCode.ConnectionClosed]: 'unreachable',
  [ErrorCode.QueryProduct]: 'unreachable',
  [ErrorCode.ServiceDisconnected]: 'unreachable',
  [ErrorCode.ServiceError]: 'unreachable',
  [ErrorCode.ServiceTimeout]: 'unreachable',
};

const codeOf = (error: unknown) => (error as { code?: ErrorCode }).code ?? ErrorCode.Unknown;

async function answerTo(purchase: Purchase | undefined): Promise<StoreAnswer> {
  if (!purchase || ('revocationDateIOS' in purchase && purchase.revocationDateIOS))
    return { kind: 'not_owned' };
  if (purchase.purchaseState !== 'purchased') return { kind: 'pending' };
  // Google refunds a purchase left unfinished for three days. A failure here is retried at each start.
  const isFinished = 'isAcknowledgedAndroid' in purchase && purchase.isAcknowledgedAndroid;
  if (!isFinished) await Promise.allSettled([finishTransaction({ purchase, isConsumable: false })]);
  return { kind: 'owned', purchaseToken: purchase.purchaseToken ?? purchase.id };
}

async function ownership(refresh?: () => Promise<unknown>): Promise<StoreAnswer> {
  try {
    await initConnection();
    await refresh?.();
    return await answerTo(
      (await getAvailablePurchases()).find(({ productId }) => productId === PRODUCT_ID),
    );
  } catch (error) {
    return { kind: codeOf(error) === ErrorCode.UserCancelled ? 'cancelled' : 'unreachable' };
  }
}

function onPurchase(listener: (answer: StoreAnswer) => void) {
  return purchaseUpdatedListener((purchase) => {
    if (purchase.productId === PRODUCT_ID) void answerTo(purchase).then(listener);
  });
}

/**
 * A result comes as an event, as the request's own answer, or as both. iOS sends no event for a
 * transaction that it has reported before.
 */
function buy(): Promise<StoreAnswer> {
  return new Promise((resolve) => {
    const settle = (answer: StoreAnswer | Promise<StoreAnswer>) => {
      for (const listener of listeners) listener.remove();
      resolve(answer);
    };
    const refuse = (error: unknown) =>
      settle(
        codeOf(error) === ErrorCode.AlreadyOwned
          ? ownership()
          : { kind: REFUSALS[codeOf(error)] ?? 'failed' },
      );
    const listeners = [onPurchase(settle), purchaseErrorListener(refuse)];
    const request = { apple: { sku: PRODUCT_ID }, google: { skus: [PRODUCT_ID] } };
    initConnection()
      .then(() => requestPurchase({ type: 'in-app', request }))
      .then((result) => {
        const purchase = [result].flat().at(0);
        if (purchase) settle(answerTo(purchase));
      })
      .catch(refuse);
  });
}

export const iapStore: Store = {
  async price() {
    try {
      await initConnection();
      return (await fetchProducts({ skus: [PRODUCT_ID], type: 'in-app' }))?.at(0)?.displayPrice;
    } catch {
      return undefined;
    }
  },
  buy,
  restore: () => ownership(restorePurchases),
  ownership: () => ownership(),
  onPurchase(listener) {
    const subscription = onPurchase(listener);
    return () => subscription.remove();
  },
};
