/** Tips through the stores' own billing. Nothing here contacts any other service. */
import { attemptAsync, withTimeout } from 'es-toolkit';
import {
  ErrorCode,
  fetchProducts,
  finishTransaction,
  getAvailablePurchases,
  getPendingTransactionsIOS,
  initConnection,
  purchaseErrorListener,
  purchaseUpdatedListener,
  requestPurchase,
} from 'expo-iap';
import { Platform } from 'react-native';
import { createStore } from 'zustand/vanilla';

const STORE_TIMEOUT_MS = 15_000;

const OUTCOMES = {
  [ErrorCode.UserCancelled]: 'cancelled',
  [ErrorCode.DeferredPayment]: 'pending',
  [ErrorCode.Pending]: 'pending',
};

/**
 * `products` maps each level to its product id. `onTip` is called whenever a tip is paid. `latest`
 * holds the last tip's `outcome`, which can still change after `buy` has given 'pending'.
 */
export function createBilling({ products, onTip }) {
  const skus = Object.values(products);
  const latest = createStore(() => ({ outcome: undefined }));
  const isPending = () => latest.getState().outcome === 'pending';
  const paid = new Set();
  let listening = false;
  let attempt;
  let waiting;

  function report(outcome) {
    latest.setState({ outcome });
    waiting?.settle(outcome);
  }

  async function receive(purchase) {
    const { id, productId, purchaseState } = purchase;
    if (!skus.includes(productId)) return;
    const isAwaited = waiting?.sku === productId;
    if (purchaseState !== 'purchased') {
      if (isAwaited) report('pending');
      return;
    }
    const isReplay = paid.has(id);
    paid.add(id);
    // Consuming a tip lets it be bought again. If that fails, the store offers it again later.
    await attemptAsync(() => finishTransaction({ purchase, isConsumable: true }));
    if (!isReplay) onTip();
    if (isAwaited) report(waiting?.earlier.has(id) ? 'replayed' : 'paid');
    else if (!isReplay && !waiting && isPending()) report('paid');
  }

  const fail = ({ code }) => (waiting || isPending()) && report(OUTCOMES[code] ?? 'refused');

  /** Connects, and finishes tips that were approved or interrupted while the app was closed. */
  async function resume() {
    if (!listening) {
      // iOS answers a purchase with any unfinished one, which the library would drop as a duplicate.
      purchaseUpdatedListener(receive, { dedupeTransactionIOS: false });
      purchaseErrorListener(fail);
      listening = true;
    }
    if (!(await initConnection())) throw new Error('No store');
    const isIos = Platform.OS === 'ios';
    const [, unfinished] = await attemptAsync(() =>
      isIos ? getPendingTransactionsIOS() : getAvailablePurchases(),
    );
    await Promise.all((unfinished ?? []).map(receive));
    // Google Play tells of a pending payment that failed only by no longer listing it.
    if (!isIos && isPending() && unfinished?.length === 0) report('refused');
  }

  async function askForPrices() {
    await resume();
    const onSale = await fetchProducts({ skus, type: 'in-app' });
    return Object.entries(products).flatMap(([level, sku]) =>
      onSale
        .filter(({ id }) => id === sku)
        .map(({ displayPrice }) => ({ level, price: displayPrice })),
    );
  }

  async function purchase(sku) {
    latest.setState({ outcome: undefined });
    await attemptAsync(() => withTimeout(resume, STORE_TIMEOUT_MS));
    return new Promise((settle) => {
      waiting = { sku, settle, earlier: new Set(paid) };
      const request = { apple: { sku }, google: { skus: [sku] } };
      requestPurchase({ request, type: 'in-app' }).catch(fail);
    });
  }

  return {
    latest,
    resume,

    /** The levels on sale, as `{ level, price }`. Rejects where no store answers. */
    loadTips: () => withTimeout(askForPrices, STORE_TIMEOUT_MS),

    /** Resolves to 'paid', 'pending', 'cancelled', 'refused' or 'replayed'. A second tap joins the first. */
    buy: (level) =>
      (attempt ??= purchase(products[level]).finally(() => {
        attempt = waiting = undefined;
      })),
  };
}
