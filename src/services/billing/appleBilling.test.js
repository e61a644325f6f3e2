import { createBillingAdapter, installStoreKit } from '../../../test/utils/nativeBilling';

const CURRENT_TIME = Date.UTC(2027, 2, 15);
const EXPIRATION_TIME = Date.UTC(2027, 2, 22);
const MONTHLY_TRANSACTION = { productId: 'amparo_plus_monthly', isIntroductoryOffer: false, expirationTime: EXPIRATION_TIME };
const LIFETIME_TRANSACTION = { productId: 'amparo_plus_lifetime', isIntroductoryOffer: false };

let billing;
let storeKit;

beforeEach(() => {
  storeKit = installStoreKit();
  billing = createBillingAdapter({ platform: 'ios', currentTime: CURRENT_TIME });
});

test.each([
  { hasFreeTrial: true, isEligibleForIntroOffer: false },
  { hasFreeTrial: false, isEligibleForIntroOffer: true },
])('offers no trial for a product with %j', async (fields) => {
  storeKit.getProducts.mockResolvedValue([{ productId: 'amparo_plus_yearly', price: 19.99, displayPrice: '19,99 €', ...fields }]);

  expect(await billing.getProducts()).toMatchObject([{ planId: 'yearly', trialDays: 0 }]);
});

test('a purchase unlocks before currentEntitlements lists it', async () => {
  storeKit.purchaseProduct.mockResolvedValue({ result: 'success', transaction: MONTHLY_TRANSACTION });

  expect(await billing.purchase('monthly')).toEqual({
    plan: 'monthly',
    trialEndsAt: null,
    expiresAt: EXPIRATION_TIME,
    hasSubscription: true,
  });
  expect(storeKit.purchaseProduct).toHaveBeenCalledWith('amparo_plus_monthly');
});

test.each([
  ['userCancelled', 'cancelled'],
  ['pending', 'pending'],
  ['networkError', 'unavailable'],
  ['productNotFound', 'unavailable'],
  ['failed', 'refused'],
])('purchase result %s rejects with reason %s', async (result, expectedReason) => {
  storeKit.purchaseProduct.mockResolvedValue({ result });

  await expect(billing.purchase('yearly')).rejects.toMatchObject({ reason: expectedReason });
});

test('an introductory transaction sets trialEndsAt', async () => {
  storeKit.getCurrentEntitlements.mockResolvedValue([{ ...MONTHLY_TRANSACTION, isIntroductoryOffer: true }]);

  expect(await billing.getStatus()).toMatchObject({ trialEndsAt: EXPIRATION_TIME });
});

test('a listed subscription that expired 10 days ago stays entitled through billing grace', async () => {
  storeKit.getCurrentEntitlements.mockResolvedValue([{ ...MONTHLY_TRANSACTION, expirationTime: Date.UTC(2027, 2, 5) }]);

  expect(await billing.getStatus()).toMatchObject({ plan: 'monthly', expiresAt: CURRENT_TIME });
});

test('lifetime takes precedence over a subscription, which is still reported', async () => {
  storeKit.getCurrentEntitlements.mockResolvedValue([MONTHLY_TRANSACTION, LIFETIME_TRANSACTION]);

  expect(await billing.getStatus()).toEqual({ plan: 'lifetime', trialEndsAt: null, expiresAt: null, hasSubscription: true });
});

test('an unknown productId unlocks nothing', async () => {
  storeKit.getCurrentEntitlements.mockResolvedValue([{ ...MONTHLY_TRANSACTION, productId: 'other_product' }]);

  expect(await billing.getStatus()).toMatchObject({ plan: null });
});

test('getStatus does not call AppStore.sync, which prompts for a password', async () => {
  await billing.getStatus();

  expect(storeKit.syncPurchases).not.toHaveBeenCalled();
});

test('restore reads the entitlements after AppStore.sync', async () => {
  storeKit.syncPurchases.mockImplementation(async () => {
    storeKit.getCurrentEntitlements.mockResolvedValue([LIFETIME_TRANSACTION]);
    return { result: 'success' };
  });

  expect(await billing.restore()).toMatchObject({ plan: 'lifetime' });
});

test('restore rejects as cancelled when the sign-in prompt is dismissed', async () => {
  storeKit.syncPurchases.mockResolvedValue({ result: 'userCancelled' });

  await expect(billing.restore()).rejects.toMatchObject({ reason: 'cancelled' });
});
