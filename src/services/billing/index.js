import { requireOptionalNativeModule } from 'expo';
import { Platform } from 'react-native';
import { BILLING_TIMEOUT_MS, PLANS, TRIAL_DAYS } from '../../config/billing';
import { BillingError } from '../../helpers/billing/BillingError';
import { resolveStatus } from '../../helpers/billing/entitlement';
import { createAppleBilling } from './appleBilling';
import { createPlayBilling } from './playBilling';

/** `purchase`, `restore` and `getStatus` resolve to a status. A rejection that is not a BillingError means that the store is unavailable. */
export const createBillingService = ({ clock, errorLog, keyValueStore }) => {
  const provider = Platform.OS === 'ios' ? createAppleBilling({ clock }) : createPlayBilling({ clock, errorLog, keyValueStore });

  const getProducts = async () => {
    const providerProducts = await provider.getProducts();
    if (providerProducts.length === 0) throw new BillingError('unavailable', 'the store returned no products');
    return Object.entries(PLANS).flatMap(([planId, { productId }]) =>
      providerProducts
        .filter((product) => product.productId === productId)
        .map(({ price, displayPrice, hasTrial }) => ({ planId, price, displayPrice, trialDays: hasTrial ? TRIAL_DAYS : 0 }))
    );
  };

  /** Both stores may respond from an on-device cache, possibly stale or empty, without reporting it. */
  const getStatus = async () => resolveStatus(await provider.getPurchases());

  return {
    providerName: provider.name,
    subscriptionsUrl: provider.subscriptionsUrl,
    termsUrl: provider.termsUrl,
    getProducts,
    getStatus,

    purchase: async (planId) => {
      const newPurchase = await provider.purchaseProduct(PLANS[planId].productId);
      // The user has paid, so a failure to list the other purchases must not withhold this one.
      const otherPurchases = await provider.getPurchases().catch((error) => {
        errorLog.recordError('billing.getPurchases', error);
        return [];
      });
      return resolveStatus([newPurchase, ...otherPurchases]);
    },

    restore: async () => {
      await provider.syncPurchases?.();
      // Fails without a connection, where an empty cache would otherwise read as an account with no purchase.
      await getProducts();
      return getStatus();
    },

    /** The only billing request that bypasses the store library. A phone also reports a network behind a router with no uplink. */
    assertReachable: async () => {
      // Fails when the phone's store client does not work, as when it is signed out or denied mobile data.
      await getProducts();
      // The query string bypasses the HTTP cache.
      const url = `${provider.reachabilityUrl}?time=${clock.getCurrentTime()}`;
      // eslint-disable-next-line no-restricted-syntax -- store billing
      const { status } = await fetch(url, { method: 'HEAD', credentials: 'omit', signal: AbortSignal.timeout(BILLING_TIMEOUT_MS) });
      if (status >= 500) throw new BillingError('unavailable', `HTTP status ${status} from ${url}`);
    },

    /** Calls `listener` when a transaction arrives: an approved payment, a renewal, a refund or a purchase made elsewhere. */
    subscribe: (listener) => {
      const subscription = requireOptionalNativeModule('Billing')?.addListener('onPurchasesChange', () => listener());
      return () => subscription?.remove();
    },
  };
};
