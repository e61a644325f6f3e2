import { requireNativeModule } from 'expo';
import { PLANS } from '../../config/billing';
import { BillingError } from '../../helpers/billing/BillingError';

const PRODUCT_IDS = Object.values(PLANS).map(({ productId }) => productId);

const REASONS_BY_RESULT = { userCancelled: 'cancelled', pending: 'pending', networkError: 'unavailable', productNotFound: 'unavailable' };

const loadNativeModule = () => requireNativeModule('Billing');

export const createAppleBilling = ({ clock }) => {
  const convertTransaction = ({ productId, isIntroductoryOffer, expirationTime = null }) => ({
    productId,
    trialEndsAt: isIntroductoryOffer ? expirationTime : null,
    // A subscription that is listed after its expiration is in the App Store's billing grace period, and still entitled.
    expiresAt: expirationTime && Math.max(expirationTime, clock.getCurrentTime()),
  });

  return {
    name: 'App Store',
    reachabilityUrl: 'https://buy.itunes.apple.com/',
    subscriptionsUrl: 'https://apps.apple.com/account/subscriptions',
    termsUrl: 'https://www.apple.com/legal/internet-services/itunes/dev/stdeula/',

    getProducts: async () => {
      const products = await loadNativeModule().getProducts(PRODUCT_IDS);
      // isEligibleForIntroOffer can be true for a product that has no offer.
      return products.map((product) => ({ ...product, hasTrial: product.hasFreeTrial && product.isEligibleForIntroOffer }));
    },

    getPurchases: async () => (await loadNativeModule().getCurrentEntitlements()).map(convertTransaction),

    purchaseProduct: async (productId) => {
      const { result, transaction } = await loadNativeModule().purchaseProduct(productId);
      if (result !== 'success') throw new BillingError(REASONS_BY_RESULT[result] ?? 'refused', `result=${result}, productId=${productId}`);
      return convertTransaction(transaction);
    },

    /** Prompts for the Apple Account password, so only Restore may call it. */
    syncPurchases: async () => {
      const { result } = await loadNativeModule().syncPurchases();
      if (result !== 'success') throw new BillingError(REASONS_BY_RESULT[result] ?? 'unavailable', `result=${result}`);
    },
  };
};
