import { Platform } from 'react-native';
import { seed } from '../../../test/support/app';
import { nativeModule, nativeStore } from '../../../test/support/native-store';
import { anEntitlement, withBackend } from '../../../test/support/pro';
import { createDeviceStore } from './device-store';
import { createVerifiedBilling } from './verified-billing';

const offer = (offerTokenAndroid, displayPrice, price, phases) => ({
  offerTokenAndroid,
  displayPrice,
  price,
  pricingPhasesAndroid: { pricingPhaseList: Array(phases).fill({}) },
});
const aPurchase = (fields = {}) => ({
  id: 'GPA.1',
  store: 'google',
  productId: 'pro_yearly',
  purchaseToken: 'new-token',
  purchaseState: 'purchased',
  isAcknowledgedAndroid: false,
  transactionDate: 1,
  quantity: 1,
  isAutoRenewing: true,
  ...fields,
});

describe('on Google Play', () => {
  let billing, routes, calls;
  beforeEach(async () => {
    jest.replaceProperty(Platform, 'OS', 'android');
    await seed();
    routes = {
      'GET entitlement': () => [200, anEntitlement()],
      'POST purchases': () => [200, anEntitlement(365, { term: 'yearly' })],
    };
    calls = withBackend(routes);
    billing = createVerifiedBilling(createDeviceStore());
    const subscriptionOffers = [offer('trial', 'Free', 0, 2), offer('base', '£17.99', 17.99, 1)];
    nativeStore.products = [
      { id: 'pro_yearly', platform: 'android', displayPrice: 'Free', subscriptionOffers },
    ];
    nativeStore.onOrder = () => void nativeStore.emit('purchase-updated', aPurchase());
  });

  test('the base plan is what is priced, ordered and then acknowledged', async () => {
    expect(await billing.getProducts()).toMatchObject([{ term: 'yearly', price: '£17.99' }]);
    expect(await billing.purchase('yearly')).toBe('purchased');
    expect(nativeModule.requestPurchase.mock.lastCall[0]).toMatchObject({
      subscriptionOffers: [{ sku: 'pro_yearly', offerToken: 'base' }],
      purchaseToken: undefined,
      obfuscatedAccountId: expect.stringMatching(/^[\da-f-]{36}$/),
    });
    expect(calls[0].body).toEqual({ store: 'google', receipt: 'new-token' });
    expect(nativeModule.acknowledgePurchaseAndroid).toHaveBeenCalledWith('new-token');
  });

  test('a change of term replaces the old plan instead of adding to it', async () => {
    nativeStore.owned = [aPurchase({ productId: 'pro_monthly', purchaseToken: 'old-token' })];
    await billing.purchase('yearly');
    expect(nativeModule.requestPurchase.mock.lastCall[0]).toMatchObject({
      purchaseToken: 'old-token',
      subscriptionProductReplacementParams: { oldProductId: 'pro_monthly' },
    });
  });

  test.each([
    ['another install', 'first-phone', 'first-phone'],
    ['the Play Store itself', null, undefined],
  ])('a plan bought by %s is changed under its own identifier', async (_, held, sent) => {
    nativeStore.owned = [aPurchase({ productId: 'pro_monthly', obfuscatedAccountIdAndroid: held })];
    expect(await billing.purchase('yearly')).toBe('purchased');
    expect(nativeModule.requestPurchase.mock.lastCall[0].obfuscatedAccountId).toBe(sent);
  });

  test.each([
    ['suspended', { isSuspendedAndroid: true }],
    ['pending', { purchaseState: 'pending' }],
  ])('nothing is sold beside a subscription that is %s', async (outcome, fields) => {
    nativeStore.owned = [aPurchase({ productId: 'pro_monthly', ...fields })];
    expect([await billing.purchase('yearly'), await billing.purchase('monthly')]).toEqual([
      outcome,
      outcome,
    ]);
    expect(nativeModule.requestPurchase).not.toHaveBeenCalled();
  });

  test('a pending purchase is reported to the backend, and not acknowledged', async () => {
    nativeStore.onOrder = () => [aPurchase({ purchaseState: 'pending' })];
    expect(await billing.purchase('yearly')).toBe('pending');
    expect(calls).toHaveLength(1);
    expect(nativeModule.acknowledgePurchaseAndroid).not.toHaveBeenCalled();
  });

  test('buying what is already owned restores it', async () => {
    nativeStore.owned = [aPurchase()];
    nativeStore.onOrder = () => Promise.reject({ code: 'already-owned' });
    expect(await billing.purchase('yearly')).toBe('purchased');
  });

  test('for a Pro user, a launch claims only what is unacknowledged', async () => {
    nativeStore.owned = [
      aPurchase({ purchaseToken: 'settled', isAcknowledgedAndroid: true }),
      aPurchase(),
    ];
    await billing.getEntitlement();
    expect(calls.map(({ body }) => body?.receipt)).toEqual([undefined, 'new-token']);
  });
});
