import { Platform } from 'react-native';

import { StoreBilling } from '../store-billing';

// Only the native module is scripted, so expo-iap's own validation and error mapping run.
const mockListeners = new Map();
const mockNativeModule = {
  addListener: (eventName, listener) => {
    mockListeners.set(eventName, listener);
    return { remove: () => mockListeners.delete(eventName) };
  },
  initConnection: jest.fn(),
  fetchProducts: jest.fn(),
  requestPurchase: jest.fn(),
  finishTransaction: jest.fn(),
  acknowledgePurchaseAndroid: jest.fn(),
  getAvailableItems: jest.fn(),
  syncIOS: jest.fn(),
};

jest.mock('expo-modules-core', () => {
  const actual = jest.requireActual('expo-modules-core');
  return {
    ...actual,
    requireNativeModule: (name) =>
      name === 'ExpoIap' ? mockNativeModule : actual.requireNativeModule(name),
  };
});

const LIFETIME = 'stompbook.lifetime';
const LIFETIME_OWNERSHIP = { lifetime: true, ownedProfileIds: [] };
const NO_OWNERSHIP = { lifetime: false, ownedProfileIds: [] };

function createPurchase(fields = {}) {
  return {
    id: '1',
    transactionId: '1',
    productId: LIFETIME,
    purchaseState: 'purchased',
    purchaseToken: 'token',
    transactionDate: 0,
    quantity: 1,
    isAutoRenewing: false,
    store: Platform.OS === 'ios' ? 'apple' : 'google',
    ...fields,
  };
}

function answerPurchaseWith(eventName, payload) {
  mockNativeModule.requestPurchase.mockImplementation(async () => {
    mockListeners.get(eventName)(payload);
    return null;
  });
}

const flushPromises = () => new Promise((resolve) => setTimeout(resolve));

let billing;
let listener;
let unsubscribe;

beforeEach(() => {
  for (const method of Object.values(mockNativeModule)) method.mockReset?.();
  mockNativeModule.initConnection.mockResolvedValue(true);
  mockNativeModule.getAvailableItems.mockResolvedValue([]);
  mockNativeModule.syncIOS.mockResolvedValue(true);
  billing = new StoreBilling();
  listener = jest.fn(async () => {});
  unsubscribe = billing.onOwnershipChange(listener);
});

afterEach(() => {
  unsubscribe();
  jest.restoreAllMocks();
});

describe('purchase', () => {
  test('requests the product id of the profile', async () => {
    const productId = 'stompbook.profile.strymon_bigsky';
    answerPurchaseWith('purchase-updated', createPurchase({ productId }));
    await billing.purchaseProfile('strymon-bigsky');
    expect(mockNativeModule.requestPurchase).toHaveBeenCalledWith({
      type: 'in-app',
      request: { apple: { sku: productId } },
    });
  });

  test('finishes a non-consumable only after the grant is stored', async () => {
    let completeWrite;
    listener.mockReturnValue(new Promise((resolve) => (completeWrite = resolve)));
    answerPurchaseWith('purchase-updated', createPurchase());
    const result = billing.purchaseLifetime();
    await flushPromises();
    expect(mockNativeModule.finishTransaction).not.toHaveBeenCalled();

    completeWrite();
    expect(await result).toEqual(LIFETIME_OWNERSHIP);
    expect(mockNativeModule.finishTransaction).toHaveBeenCalledWith(createPurchase(), false);
  });

  test('leaves the transaction unfinished when the grant is not stored', async () => {
    jest.spyOn(console, 'warn').mockImplementation();
    listener.mockRejectedValue(new Error('disk full'));
    answerPurchaseWith('purchase-updated', createPurchase());
    await billing.purchaseLifetime();
    expect(mockNativeModule.finishTransaction).not.toHaveBeenCalled();
  });

  test('grants a transaction that no request waits for', async () => {
    await billing.refresh();
    mockListeners.get('purchase-updated')(createPurchase());
    await flushPromises();
    expect(listener).toHaveBeenCalledWith({ granted: LIFETIME_OWNERSHIP, revoked: NO_OWNERSHIP });
  });

  test('resolves on a repeated transaction id', async () => {
    answerPurchaseWith('purchase-updated', createPurchase());
    await billing.purchaseLifetime();
    expect(await billing.purchaseLifetime()).toEqual(LIFETIME_OWNERSHIP);
  });

  test.each([
    ['user-cancelled', 'cancelled'],
    ['deferred-payment', 'pending'],
    ['network-error', 'offline'],
    ['item-unavailable', 'unavailable'],
    ['billing-unavailable', 'unavailable'],
    ['purchase-error', 'refused'],
  ])('maps the error event %s to %s', async (code, failure) => {
    answerPurchaseWith('purchase-error', { code, message: code, productId: LIFETIME });
    await expect(billing.purchaseLifetime()).rejects.toMatchObject({ failure });
    expect(listener).not.toHaveBeenCalled();
  });

  test('maps a rejection of requestPurchase', async () => {
    mockNativeModule.requestPurchase.mockRejectedValue({ code: 'user-cancelled', message: '' });
    await expect(billing.purchaseLifetime()).rejects.toMatchObject({ failure: 'cancelled' });
  });

  test('already-owned grants the purchases of the account', async () => {
    answerPurchaseWith('purchase-error', { code: 'already-owned', message: '' });
    mockNativeModule.getAvailableItems.mockResolvedValue([createPurchase()]);
    expect(await billing.purchaseLifetime()).toEqual(LIFETIME_OWNERSHIP);
  });
});

describe('refresh and restore', () => {
  test('refresh reports revocationDateIOS as a revocation', async () => {
    const refunded = createPurchase({ revocationDateIOS: 5 });
    mockNativeModule.getAvailableItems.mockImplementation(async (_, isActiveOnly) =>
      isActiveOnly ? [] : [refunded],
    );
    await billing.refresh();
    expect(listener).toHaveBeenCalledWith({ granted: NO_OWNERSHIP, revoked: LIFETIME_OWNERSHIP });
  });

  test('refresh never asks for credentials', async () => {
    await billing.refresh();
    expect(mockNativeModule.syncIOS).not.toHaveBeenCalled();
  });

  test('restore resolves to the purchases of the account', async () => {
    mockNativeModule.getAvailableItems.mockResolvedValue([createPurchase()]);
    expect(await billing.restore()).toEqual(LIFETIME_OWNERSHIP);
  });

  test('restore rejects when the App Store sync does not complete', async () => {
    mockNativeModule.syncIOS.mockResolvedValue(false);
    await expect(billing.restore()).rejects.toMatchObject({ failure: 'refused' });
  });

  test('a native module that throws fails the request and not the subscription', async () => {
    jest.spyOn(mockNativeModule, 'addListener').mockImplementation(() => {
      throw new Error("Cannot find native module 'ExpoIap'");
    });
    billing.onOwnershipChange(listener);
    await expect(billing.refresh()).rejects.toMatchObject({ failure: 'unavailable' });
  });

  test('connects again after a failed connection', async () => {
    mockNativeModule.initConnection.mockRejectedValueOnce({ code: 'init-connection' });
    await expect(billing.refresh()).rejects.toMatchObject({ failure: 'unavailable' });
    await billing.refresh();
    expect(mockNativeModule.initConnection).toHaveBeenCalledTimes(2);
  });
});

test('getProducts returns the displayPrice of the listed products', async () => {
  mockNativeModule.fetchProducts.mockResolvedValue([
    { id: LIFETIME, displayPrice: '54,99 €', platform: 'ios' },
  ]);
  expect(await billing.getProducts([LIFETIME, 'stompbook.profile.unlisted'])).toEqual([
    { id: LIFETIME, displayPrice: '54,99 €' },
  ]);
});

describe('Android', () => {
  beforeEach(() => jest.replaceProperty(Platform, 'OS', 'android'));

  test('a pending purchase grants nothing', async () => {
    answerPurchaseWith('purchase-updated', createPurchase({ purchaseState: 'pending' }));
    await expect(billing.purchaseLifetime()).rejects.toMatchObject({ failure: 'pending' });
    expect(listener).not.toHaveBeenCalled();
  });

  test('refresh acknowledges only completed, unacknowledged purchases', async () => {
    mockNativeModule.getAvailableItems.mockResolvedValue([
      createPurchase({ purchaseToken: 'new', isAcknowledgedAndroid: false }),
      createPurchase({ purchaseToken: 'old', isAcknowledgedAndroid: true }),
      createPurchase({ purchaseState: 'pending', isAcknowledgedAndroid: false }),
    ]);
    await billing.refresh();
    expect(mockNativeModule.acknowledgePurchaseAndroid.mock.calls).toEqual([['new']]);
  });
});
