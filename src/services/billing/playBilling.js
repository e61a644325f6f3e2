import { BillingError } from '../../helpers/billing/BillingError';
import { estimateSubscriptionDates } from '../../helpers/billing/billingPeriod';
import { findPlanId } from '../../helpers/billing/entitlement';
import { isBoolean } from '../../helpers/validation/predicates';
import { createPlayBillingClient } from './playBillingClient';

/** Values of Purchase.PurchaseState. */
const PURCHASE_STATES = { purchased: 1, pending: 2 };

const MICROS_PER_UNIT = 1e6;

const isActive = ({ purchaseState, isSuspended }) => purchaseState === PURCHASE_STATES.purchased && !isSuspended;

/** Play lists the base plan, which has one pricing phase, and only the offers that the account is eligible for. */
const selectOffer = ({ productId, oneTimePrice, subscriptionOffers }) => {
  const trialOffer = subscriptionOffers.find(({ pricingPhases }) => pricingPhases[0].priceAmountMicros === 0);
  const offer = trialOffer ?? subscriptionOffers.find(({ pricingPhases }) => pricingPhases.length === 1);
  const { priceAmountMicros, formattedPrice } = oneTimePrice ?? offer.pricingPhases.at(-1);
  return {
    productId,
    price: priceAmountMicros / MICROS_PER_UNIT,
    displayPrice: formattedPrice,
    hasTrial: trialOffer !== undefined,
    offerToken: offer?.offerToken ?? null,
  };
};

export const createPlayBilling = ({ clock, errorLog, keyValueStore }) => {
  const client = createPlayBillingClient();

  // A Purchase does not report whether it began with a trial.
  const getTrialKey = ({ purchaseTime }) => `playTrial:${purchaseTime}`;
  const saveHasTrial = async (purchase, hasTrial) => keyValueStore.setItem(getTrialKey(purchase), JSON.stringify(hasTrial));

  /** Returns null if no boolean can be read. */
  const loadHasTrial = (purchase) => {
    try {
      const hasTrial = JSON.parse(keyValueStore.getItem(getTrialKey(purchase)));
      return isBoolean(hasTrial) ? hasTrial : null;
    } catch (error) {
      errorLog.recordError('billing.loadHasTrial', error);
      return null;
    }
  };

  const acceptPurchase = async (purchase) => {
    const { productId, purchaseTime, purchaseToken, isAcknowledged } = purchase;
    // Play refunds a purchase that is unacknowledged after three days. Each later query retries a failed acknowledgement.
    if (!isAcknowledged)
      client.acknowledgePurchase(purchaseToken).catch((error) => errorLog.recordError('billing.acknowledgePurchase', error));

    const planId = findPlanId(productId);
    if (planId === 'lifetime') return { productId, trialEndsAt: null, expiresAt: null };
    const hasTrial = loadHasTrial(purchase);
    return { productId, ...estimateSubscriptionDates({ planId, purchaseTime, hasTrial }, clock.getCurrentTime()) };
  };

  const getProducts = async () => (await client.queryProducts()).map(selectOffer);

  return {
    name: 'Google Play',
    reachabilityUrl: 'https://play.googleapis.com/generate_204',
    subscriptionsUrl: 'https://play.google.com/store/account/subscriptions',
    termsUrl: 'https://play.google.com/about/play-terms/',
    getProducts,

    getPurchases: async () => {
      const purchases = await client.queryPurchases();
      return Promise.all(purchases.filter((purchase) => isActive(purchase) && findPlanId(purchase.productId)).map(acceptPurchase));
    },

    purchaseProduct: async (productId) => {
      // Stale product details can fail the billing flow, so they are queried again.
      const product = (await getProducts()).find((candidate) => candidate.productId === productId);
      if (!product) throw new BillingError('unavailable', `productId=${productId} was not fetched`);

      const purchases = await client.runBillingFlow(productId, product.offerToken);
      const purchase = purchases.find((candidate) => candidate.productId === productId);
      if (purchase?.purchaseState === PURCHASE_STATES.pending) throw new BillingError('pending', `productId=${productId}`);
      if (!purchase || !isActive(purchase)) throw new BillingError('refused', `productId=${productId} has no active purchase`);

      // An acknowledged purchase was already owned, and may have used a different offer.
      if (!purchase.isAcknowledged)
        await saveHasTrial(purchase, product.hasTrial).catch((error) => errorLog.recordError('billing.saveHasTrial', error));
      return acceptPurchase(purchase);
    },
  };
};
