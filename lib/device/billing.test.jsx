import { readFileSync } from 'node:fs';
import { TimeoutError } from 'es-toolkit';
import * as store from 'expo-iap';
import { Platform } from 'react-native';
import { createBilling } from './billing';

// The store is the device here. Its error codes are expo-iap's own.
jest.mock('expo-iap', () => ({
  ErrorCode: jest.requireActual('expo-iap').ErrorCode,
  ...Object.fromEntries(
    'initConnection fetchProducts requestPurchase finishTransaction getAvailablePurchases getPendingTransactionsIOS purchaseUpdatedListener purchaseErrorListener'
      .split(' ')
      .map((name) => [name, jest.fn()]),
  ),
}));

const { ErrorCode } = store;
const products = { small: 'tip.small', medium: 'tip.medium', large: 'tip.large' };
const purchase = (purchaseState, id = 'order-1') => ({ id, productId: 'tip.small', purchaseState });
const announce = (update) => store.purchaseUpdatedListener.mock.lastCall[0](update);
const listUnfinished =
  Platform.OS === 'ios' ? store.getPendingTransactionsIOS : store.getAvailablePurchases;

let billing;
const onTip = jest.fn();
beforeEach(() => {
  jest.resetAllMocks();
  store.initConnection.mockResolvedValue(true);
  billing = createBilling({ products, onTip });
});

test("the levels come in order, with the store's prices", async () => {
  store.fetchProducts.mockResolvedValue([
    { id: 'tip.large', displayPrice: '9,99 €' },
    { id: 'tip.small', displayPrice: '0,99 €' },
  ]);
  expect(await billing.loadTips()).toEqual([
    { level: 'small', price: '0,99 €' },
    { level: 'large', price: '9,99 €' },
  ]);
});

test('without a store there are no tips', async () => {
  store.initConnection.mockRejectedValue({ code: ErrorCode.IapNotAvailable });
  await expect(billing.loadTips()).rejects.toBeDefined();
});

test('a paid tip is consumed, so that it can repeat', async () => {
  for (const id of ['order-1', 'order-2']) {
    store.requestPurchase.mockImplementation(async () => announce(purchase('purchased', id)));
    expect(await billing.buy('small')).toBe('paid');
    expect(store.finishTransaction).toHaveBeenLastCalledWith({
      purchase: purchase('purchased', id),
      isConsumable: true,
    });
  }
  expect(store.requestPurchase).toHaveBeenCalledWith({
    type: 'in-app',
    request: { apple: { sku: 'tip.small' }, google: { skus: ['tip.small'] } },
  });
  expect(onTip).toHaveBeenCalledTimes(2);
});

test.each(Object.values(ErrorCode))(
  'the error %s, thrown or announced, is never a tip',
  async (code) => {
    const outcome =
      { 'user-cancelled': 'cancelled', 'deferred-payment': 'pending', pending: 'pending' }[code] ??
      'refused';
    store.requestPurchase.mockRejectedValueOnce({ code });
    expect(await billing.buy('small')).toBe(outcome);
    store.requestPurchase.mockImplementation(async () =>
      store.purchaseErrorListener.mock.lastCall[0]({ code }),
    );
    expect(await billing.buy('small')).toBe(outcome);
    expect(onTip).not.toHaveBeenCalled();
  },
);

test('a pending tip is finished only once it is paid', async () => {
  store.requestPurchase.mockImplementation(async () => announce(purchase('pending')));
  expect(await billing.buy('small')).toBe('pending');
  expect(store.finishTransaction).not.toHaveBeenCalled();
  await announce(purchase('purchased'));
  expect([store.finishTransaction.mock.calls.length, onTip.mock.calls.length]).toEqual([1, 1]);
});

test('an interrupted tip is finished later, and thanked once', async () => {
  listUnfinished.mockResolvedValue([purchase('purchased')]);
  store.finishTransaction.mockRejectedValueOnce({ code: ErrorCode.NetworkError });
  await billing.resume();
  await billing.resume();
  expect([store.finishTransaction.mock.calls.length, onTip.mock.calls.length]).toEqual([2, 1]);
});

describe('a pending tip', () => {
  const outcome = () => billing.latest.getState().outcome;
  beforeEach(async () => {
    store.requestPurchase.mockImplementation(async () => announce(purchase('pending')));
    await billing.buy('small');
  });

  test('that is then paid says so', async () => {
    await announce(purchase('purchased'));
    expect(outcome()).toBe('paid');
  });

  test('that then fails says so', () => {
    store.purchaseErrorListener.mock.lastCall[0]({ code: ErrorCode.PurchaseError });
    expect(outcome()).toBe('refused');
  });

  test('that Google Play stops listing has failed; the App Store never lists one', async () => {
    listUnfinished.mockResolvedValue([purchase('pending')]);
    await billing.resume();
    expect(outcome()).toBe('pending');
    listUnfinished.mockResolvedValue([]);
    await billing.resume();
    expect(outcome()).toBe(Platform.OS === 'ios' ? 'pending' : 'refused');
  });
});

test('two taps at once make one purchase', async () => {
  store.requestPurchase.mockImplementation(async () => announce(purchase('purchased')));
  expect(await Promise.all([billing.buy('small'), billing.buy('large')])).toEqual(['paid', 'paid']);
  expect(store.requestPurchase).toHaveBeenCalledTimes(1);
});

test('a purchase that the store answers with an unfinished one ends, and is not a second tip', async () => {
  listUnfinished.mockResolvedValue([purchase('purchased')]);
  store.requestPurchase.mockImplementation(async () => announce(purchase('purchased')));
  expect(await billing.buy('small')).toBe('replayed');
  expect(onTip).toHaveBeenCalledTimes(1);
  // Without this option the library would not pass the replay on.
  expect(store.purchaseUpdatedListener.mock.lastCall[1]).toEqual({ dedupeTransactionIOS: false });
  expect(readFileSync('node_modules/expo-iap/src/index.ts', 'utf8')).toContain(
    'options?.dedupeTransactionIOS === false',
  );
});

test('a store that never answers is given up on', async () => {
  jest.useFakeTimers();
  store.initConnection.mockReturnValue(new Promise(() => {}));
  const asking = billing.loadTips().catch((error) => error);
  await jest.advanceTimersByTimeAsync(15_000);
  jest.useRealTimers();
  expect(await asking).toBeInstanceOf(TimeoutError);
});
