import { generateKeyPairSync, sign } from 'node:crypto';

import { Platform } from 'react-native';

import { createBilling } from './billing';

// Only the native half is replaced, so expo-iap's own decoding checks every payload below.
let mockNative;
jest.mock('expo-modules-core', () => {
  const core = jest.requireActual('expo-modules-core');
  const store = new Proxy({}, { get: (_, name) => mockNative?.[name] });
  return {
    ...core,
    requireNativeModule: (name) => (name === 'ExpoIap' ? store : core.requireNativeModule(name)),
  };
});

const keys = () => generateKeyPairSync('rsa', { modulusLength: 2048 });
const play = keys();
const PRODUCT = {
  bundleId: 'com.acme.slope',
  productId: 'unlock',
  playLicenseKey: play.publicKey.export({ type: 'spki', format: 'der' }).toString('base64'),
};

const COMMON = {
  productId: 'unlock',
  purchaseState: 'purchased',
  quantity: 1,
  isAutoRenewing: false,
  transactionDate: 1_799_000_000_000,
};
const APPLE = {
  ...COMMON,
  store: 'apple',
  id: '2000000123',
  transactionId: '2000000123',
  purchaseToken: 'eyJhbGciOiJFUzI1NiJ9.e30.c2ln',
  environmentIOS: 'Production',
  revocationDateIOS: null,
};
const REFUNDED = { ...APPLE, id: '2000000099', revocationDateIOS: 1_799_100_000_000 };

function google({ signer = play.privateKey, signedProduct = 'unlock', ...fields } = {}) {
  const dataAndroid = JSON.stringify({
    orderId: 'GPA.3312-1234-5678-90123',
    packageName: 'com.acme.slope',
    productId: signedProduct,
    purchaseTime: 1_799_000_000_000,
    purchaseState: 0,
    purchaseToken: 'play-token',
    acknowledged: false,
  });
  const signatureAndroid = sign('sha1', Buffer.from(dataAndroid), signer).toString('base64');
  return {
    ...COMMON,
    store: 'google',
    id: 'GPA.3312-1234-5678-90123',
    purchaseToken: 'play-token',
    isAcknowledgedAndroid: false,
    dataAndroid,
    signatureAndroid,
    ...fields,
  };
}

const failure = (code) => Object.assign(new Error(code), { code });

function setUp(os, product = PRODUCT) {
  jest.replaceProperty(Platform, 'OS', os);
  const listeners = {};
  mockNative = {
    addListener: (name, listener) => ((listeners[name] = listener), { remove() {} }),
    initConnection: jest.fn(async () => true),
    fetchProducts: jest.fn(async () => [
      {
        id: 'unlock',
        platform: os,
        type: 'in-app',
        displayPrice: '19,99 €',
        currency: 'EUR',
        price: 19.99,
        title: 'Unlock',
        description: '',
      },
    ]),
    getAvailableItems: jest.fn(async () => []),
    requestPurchase: jest.fn(),
    syncIOS: jest.fn(async () => true),
    finishTransaction: jest.fn(async () => true),
    acknowledgePurchaseAndroid: jest.fn(async () => ({ responseCode: 0 })),
  };
  const emit = (name, payload) => listeners[name](payload);
  return { billing: createBilling(product), native: mockNative, emit };
}

describe.each([
  ['ios', APPLE, 'restricted'],
  ['android', google(), 'unsupported'],
])('on %s', (os, purchase, cannotBuy) => {
  test('the price is the store’s own, or missing', async () => {
    const { billing, native } = setUp(os);
    expect(await billing.price()).toBe('19,99 €');
    native.fetchProducts.mockResolvedValueOnce([]).mockRejectedValueOnce(failure('network-error'));
    expect([await billing.price(), await billing.price()]).toEqual([null, null]);
  });

  test('a purchase arrives on the listener', async () => {
    const { billing, native, emit } = setUp(os);
    native.requestPurchase.mockImplementation(
      async () => (emit('purchase-updated', purchase), null),
    );
    expect(await billing.buy()).toMatchObject({ kind: 'owned', token: purchase.purchaseToken });
  });

  test('a purchase that the listener keeps quiet about still counts', async () => {
    const { billing, native } = setUp(os);
    native.requestPurchase.mockResolvedValue(os === 'ios' ? purchase : [purchase]);
    expect((await billing.buy()).kind).toBe('owned');
  });

  test.each([
    ['user-cancelled', 'cancelled'],
    ['deferred-payment', 'pending'],
    ['iap-not-available', cannotBuy],
    ['billing-unavailable', cannotBuy],
    ['transaction-validation-failed', 'unverified'],
    ['network-error', 'unreachable'],
    ['already-owned', 'owned'],
  ])('the error %s means %s', async (code, kind) => {
    const { billing, native, emit } = setUp(os);
    native.getAvailableItems.mockResolvedValue([purchase]);
    native.requestPurchase.mockImplementation(async () => {
      emit('purchase-error', { code, message: code, productId: 'unlock' });
      throw failure(code);
    });
    expect((await billing.buy()).kind).toBe(kind);
  });

  test('an approval that comes later is passed on', async () => {
    const { billing, emit } = setUp(os);
    const late = new Promise((resolve) => billing.onLateAnswer(resolve));
    emit('purchase-updated', { ...purchase, id: 'late', transactionId: 'late' });
    expect(await late).toMatchObject({ kind: 'owned' });
  });

  test('Restore finds a purchase, nothing, or no store', async () => {
    const { billing, native } = setUp(os);
    native.getAvailableItems.mockResolvedValue([{ ...purchase, productId: 'another' }]);
    expect((await billing.restore()).kind).toBe('notFound');
    native.getAvailableItems.mockResolvedValue([purchase]);
    expect((await billing.restore()).kind).toBe('owned');
    native.initConnection.mockRejectedValue(failure('init-connection'));
    expect((await billing.restore()).kind).toBe('unreachable');
  });
});

describe('StoreKit', () => {
  test('a transaction is finished only when asked, and a quiet check never asks to sign in', async () => {
    const { billing, native } = setUp('ios');
    native.getAvailableItems.mockResolvedValue([APPLE]);
    const answer = await billing.check();
    expect(native.finishTransaction).not.toHaveBeenCalled();
    await answer.finish();
    expect(native.finishTransaction).toHaveBeenCalledWith(APPLE, false);
    expect(native.syncIOS).not.toHaveBeenCalled();
  });

  test('a refund revokes, unless a valid purchase stands beside it', async () => {
    const { billing, native } = setUp('ios');
    native.getAvailableItems.mockImplementation(async (_, activeOnly) =>
      activeOnly ? [] : [REFUNDED],
    );
    expect((await billing.check()).kind).toBe('revoked');
    native.getAvailableItems.mockResolvedValue([REFUNDED, APPLE]);
    expect((await billing.check()).kind).toBe('owned');
  });

  test('with purchases restricted, Buy and Restore both say so', async () => {
    const { billing, native } = setUp('ios');
    native.initConnection.mockResolvedValue(false);
    expect((await billing.buy()).kind).toBe('restricted');
    expect((await billing.restore()).kind).toBe('restricted');
  });
});

describe('Google Play', () => {
  test.each([
    ['signed by someone else', google({ signer: keys().privateKey }), PRODUCT, 'unverified'],
    ['signed for another product', google({ signedProduct: 'tip' }), PRODUCT, 'unverified'],
    ['with no signature', google({ signatureAndroid: null }), PRODUCT, 'unverified'],
    ['with no key to check it', google(), { ...PRODUCT, playLicenseKey: '' }, 'unverified'],
    ['not yet paid for', google({ purchaseState: 'pending' }), PRODUCT, 'pending'],
  ])('a purchase %s does not unlock', async (_, purchase, product, kind) => {
    const { billing, native } = setUp('android', product);
    native.getAvailableItems.mockResolvedValue([purchase]);
    expect(await billing.check()).toEqual({ kind });
  });

  test('an empty list is an absence only while Play can be reached, and never on iOS', async () => {
    const { billing, native } = setUp('android');
    expect((await billing.check()).kind).toBe('absent');
    native.fetchProducts.mockRejectedValue(failure('network-error'));
    expect((await billing.check()).kind).toBe('notFound');
    expect((await setUp('ios').billing.check()).kind).toBe('notFound');
  });

  test('a purchase is acknowledged once', async () => {
    const { billing, native } = setUp('android');
    for (const isAcknowledgedAndroid of [false, true]) {
      native.getAvailableItems.mockResolvedValue([google({ isAcknowledgedAndroid })]);
      await (await billing.check()).finish();
    }
    expect(native.acknowledgePurchaseAndroid.mock.calls).toEqual([['play-token']]);
  });
});
