/** Tips through the stores' own billing. Nothing here contacts any other service. */
import { attemptAsync } from 'es-toolkit';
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

const OUTCOMES = {
  [ErrorCode.UserCancelled]: 'cancelled',
  [ErrorCode.DeferredPayment]: 'pending',
  [ErrorCode.Pending]: 'pending',
};

/** `products` maps each level to its product id. `onTip` is called whenever a tip is paid. */
export function createBilling({ products, onTip }) {
  const skus = Object.values(products);
  const paid = new Set();
  let listening = false;
  let buying;

  async function receive(purchase) {
    const { id, productId, purchaseState } = purchase;
    if (!skus.includes(productId)) return;
    const isPaid = purchaseState === 'purchased';
    if (isPaid) {
      // Consuming a tip lets it be bought again. If that fails, the store offers it again later.
      await attemptAsync(() => finishTransaction({ purchase, isConsumable: true }));
      if (paid.has(id)) return;
      paid.add(id);
      onTip();
    }
    if (buying?.sku === productId) buying.settle(isPaid ? 'paid' : 'pending');
  }

  const fail = ({ code }) => buying?.settle(OUTCOMES[code] ?? 'refused');

  /** Connects, and finishes tips that were approved or interrupted while the app was closed. */
  async function resume() {
    if (!listening) {
      purchaseUpdatedListener(receive);
      purchaseErrorListener(fail);
      listening = true;
    }
    if (!(await initConnection())) throw new Error('No store');
    const listUnfinished =
      Platform.OS === 'ios' ? getPendingTransactionsIOS : getAvailablePurchases;
    const [, unfinished] = await attemptAsync(() => listUnfinished());
    await Promise.all((unfinished ?? []).map(receive));
  }

  /** The levels on sale, as `{ level, price }`. Rejects where there is no store. */
  async function loadTips() {
    await resume();
    const onSale = await fetchProducts({ skus, type: 'in-app' });
    return Object.entries(products).flatMap(([level, sku]) =>
      onSale
        .filter(({ id }) => id === sku)
        .map(({ displayPrice }) => ({ level, price: displayPrice })),
    );
  }

  /** Resolves to 'paid', 'pending', 'cancelled' or 'refused'. */
  async function buy(level) {
    const sku = products[level];
    await attemptAsync(resume);
    const outcome = await new Promise((settle) => {
      buying = { sku, settle };
      const request = { apple: { sku }, google: { skus: [sku] } };
      requestPurchase({ request, type: 'in-app' }).catch(fail);
    });
    buying = undefined;
    return outcome;
  }

  return { resume, loadTips, buy };
}
