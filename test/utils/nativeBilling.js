import { EventEmitter, requireNativeModule, requireOptionalNativeModule } from 'expo';
import { Platform } from 'react-native';
import { createFakeKeyValueStoreService } from '../../dev/keyValueStore.fake';
import { createBillingService } from '../../src/services/billing';
import { createTestErrorLog } from './createTestErrorLog';

// jest-expo's own mock returns a new copy of a module on each call, which would not receive the events that a test emits.
jest.mock('expo', () => ({ ...jest.requireActual('expo'), requireNativeModule: jest.fn(), requireOptionalNativeModule: jest.fn() }));

/** A null `nativeModule` simulates a build without it. */
export const setNativeBillingModule = (nativeModule) => {
  requireOptionalNativeModule.mockImplementation((moduleName) => (moduleName === 'Billing' ? nativeModule : null));
  requireNativeModule.mockImplementation((moduleName) => {
    if (!requireOptionalNativeModule(moduleName)) throw new Error(`Cannot find native module '${moduleName}'`);
    return nativeModule;
  });
};

/** Registers a native Billing module with `functions`, and makes the store's host respond. */
const installNativeBilling = (functions) => {
  global.fetch = jest.fn(async () => ({ status: 204 }));
  const nativeModule = Object.assign(new EventEmitter(), functions);
  setNativeBillingModule(nativeModule);
  return nativeModule;
};

export const createBillingAdapter = ({ platform, currentTime, keyValueStore = createFakeKeyValueStoreService() }) => {
  jest.replaceProperty(Platform, 'OS', platform);
  return createBillingService({ clock: { getCurrentTime: () => currentTime }, errorLog: createTestErrorLog(), keyValueStore });
};

export const installStoreKit = () =>
  installNativeBilling({
    getProducts: jest.fn(async () => [
      { productId: 'amparo_plus_lifetime', price: 49.99, displayPrice: '49,99 €', hasFreeTrial: false, isEligibleForIntroOffer: false },
      { productId: 'amparo_plus_monthly', price: 2.99, displayPrice: '2,99 €', hasFreeTrial: true, isEligibleForIntroOffer: true },
      { productId: 'amparo_plus_yearly', price: 19.99, displayPrice: '19,99 €', hasFreeTrial: true, isEligibleForIntroOffer: true },
    ]),
    getCurrentEntitlements: jest.fn(async () => []),
    purchaseProduct: jest.fn(),
    syncPurchases: jest.fn(async () => ({ result: 'success' })),
  });

const createPlaySubscription = (productId, price, isTrialEligible) => {
  const trialOffer = { offerToken: `${productId}-trial`, pricingPhases: [{ priceAmountMicros: 0, formattedPrice: 'Gratis' }, price] };
  const baseOffer = { offerToken: `${productId}-base`, pricingPhases: [price] };
  return { productId, oneTimePrice: null, subscriptionOffers: isTrialEligible ? [baseOffer, trialOffer] : [baseOffer] };
};

/** Tests drive the module through its `state`. `flowResponse` is the event that follows a launched billing flow. */
export const installPlayBilling = () => {
  const state = { purchases: [], isTrialEligible: true, isConnecting: false, flowResponse: null };
  const filterByType = (items, productType) =>
    items.filter(({ productId }) => productType === (productId === 'amparo_plus_lifetime' ? 'inapp' : 'subs'));
  const listProducts = () => [
    createPlaySubscription('amparo_plus_monthly', { priceAmountMicros: 2990000, formattedPrice: '2,99 €' }, state.isTrialEligible),
    createPlaySubscription('amparo_plus_yearly', { priceAmountMicros: 19990000, formattedPrice: '19,99 €' }, state.isTrialEligible),
    { productId: 'amparo_plus_lifetime', oneTimePrice: { priceAmountMicros: 49990000, formattedPrice: '49,99 €' }, subscriptionOffers: [] },
  ];

  const nativeModule = installNativeBilling({
    state,
    startConnection: jest.fn(async () => {
      // DEVELOPER_ERROR.
      if (state.isConnecting) return { responseCode: 5 };
      state.isConnecting = true;
      await new Promise(setImmediate);
      state.isConnecting = false;
      return { responseCode: 0 };
    }),
    queryProducts: jest.fn(async (productType, productIds) => ({
      responseCode: 0,
      products: filterByType(listProducts(), productType).filter(({ productId }) => productIds.includes(productId)),
    })),
    queryPurchases: jest.fn(async (productType) => ({ responseCode: 0, purchases: filterByType(state.purchases, productType) })),
    launchBillingFlow: jest.fn(async () => {
      setImmediate(() => nativeModule.emit('onPurchasesChange', state.flowResponse));
      return { responseCode: 0 };
    }),
    acknowledgePurchase: jest.fn(async () => ({ responseCode: 0 })),
  });
  return nativeModule;
};
