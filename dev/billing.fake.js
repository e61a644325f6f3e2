import { TRIAL_DAYS } from '../src/config/billing';
import { BillingError } from '../src/helpers/billing/BillingError';
import { getNextRenewal, getTrialEnd } from '../src/helpers/billing/billingPeriod';
import { FREE_STATUS } from '../src/helpers/billing/entitlement';
import { createEmitter } from './createEmitter';
import { createFakeKeyValueStoreService } from './keyValueStore.fake';
import { waitForDuration } from './waitForDuration';

export const RESPONSE_DELAY_MS = 300;
const SLOW_FAILURE_DELAY_MS = 60000;
const UNREACHABLE_MODES = ['slow', 'unavailable'];
const STORAGE_KEY = 'fakeBillingAccount';
const PRICES = { yearly: 19.99, monthly: 2.99, lifetime: 49.99 };

/** `subscription` is `{ planId, firstChargeTime }` and renews until it is removed. `requiresRestore` hides purchases from getStatus. */
const EMPTY_ACCOUNT = { subscription: null, hasLifetime: false, hasUsedTrial: false, pendingPlanId: null, requiresRestore: false };

/** `storage` holds the store account, which outlives the app's own data. */
export const createFakeBillingService = ({ clock, network }, storage = createFakeKeyValueStoreService()) => {
  const { subscribe, emit } = createEmitter();
  let account = JSON.parse(storage.getItem(STORAGE_KEY)) ?? EMPTY_ACCOUNT;
  let mode = 'normal';
  let isOnline = false;
  network.subscribe((isNowOnline) => {
    isOnline = isNowOnline;
  });

  const updateAccount = (changes) => {
    account = { ...account, ...changes };
    storage.setItem(STORAGE_KEY, JSON.stringify(account));
  };

  const emitTransaction = (changes) => {
    updateAccount(changes);
    emit();
  };

  const getPurchaseChanges = (planId) => {
    const currentTime = clock.getCurrentTime();
    const firstChargeTime = account.hasUsedTrial ? currentTime : getTrialEnd(currentTime);
    const ownership = planId === 'lifetime' ? { hasLifetime: true } : { subscription: { planId, firstChargeTime }, hasUsedTrial: true };
    return { ...ownership, pendingPlanId: null, requiresRestore: false };
  };

  const getAccountStatus = () => {
    const { subscription, hasLifetime, requiresRestore } = account;
    if (requiresRestore || (!subscription && !hasLifetime)) return FREE_STATUS;
    if (hasLifetime) return { ...FREE_STATUS, plan: 'lifetime', hasSubscription: subscription !== null };

    const { planId, firstChargeTime } = subscription;
    const trialEndsAt = clock.getCurrentTime() < firstChargeTime ? firstChargeTime : null;
    return { plan: planId, trialEndsAt, expiresAt: getNextRenewal(planId, firstChargeTime, clock.getCurrentTime()), hasSubscription: true };
  };

  const simulateRequest = async (failingModes = []) => {
    const requestMode = mode;
    if (requestMode === 'hung') await new Promise(() => {});
    await waitForDuration(requestMode === 'slow' ? SLOW_FAILURE_DELAY_MS : RESPONSE_DELAY_MS);
    const detail = `mode=${requestMode}, isOnline=${isOnline}`;
    if (!isOnline || UNREACHABLE_MODES.includes(requestMode)) throw new BillingError('unavailable', detail);
    if (failingModes.includes(requestMode)) throw new BillingError(requestMode, detail);
  };

  return {
    providerName: 'Google Play',
    subscriptionsUrl: 'https://play.google.com/store/account/subscriptions',
    termsUrl: 'https://play.google.com/about/play-terms/',
    subscribe,
    getProducts: async () => {
      await simulateRequest();
      return Object.entries(PRICES).map(([planId, price]) => ({
        planId,
        price,
        displayPrice: price.toLocaleString('es', { style: 'currency', currency: 'EUR' }),
        trialDays: planId === 'lifetime' || account.hasUsedTrial ? 0 : TRIAL_DAYS,
      }));
    },
    purchase: async (planId) => {
      if (mode === 'pending' && isOnline) updateAccount({ pendingPlanId: planId });
      await simulateRequest(['cancelled', 'pending', 'refused']);
      updateAccount(getPurchaseChanges(planId));
      return getAccountStatus();
    },
    restore: async () => {
      await simulateRequest(['cancelled']);
      updateAccount({ requiresRestore: false });
      return getAccountStatus();
    },
    /** Like a real store, succeeds from an empty cache while it is unreachable. */
    getStatus: async () => {
      if (mode === 'hung') await simulateRequest();
      return isOnline && !UNREACHABLE_MODES.includes(mode) ? getAccountStatus() : FREE_STATUS;
    },
    assertReachable: () => simulateRequest(),

    /** `value` is 'normal', 'cancelled', 'pending', 'refused', 'unavailable', 'slow' (fails after a minute) or 'hung' (never settles). */
    setMode: (value) => {
      mode = value;
    },
    getAccountStatus,
    setAccount: (fields) => updateAccount({ ...EMPTY_ACCOUNT, ...fields }),
    approvePendingPurchase: () => account.pendingPlanId && emitTransaction(getPurchaseChanges(account.pendingPlanId)),
    endTrial: () =>
      account.subscription && emitTransaction({ subscription: { ...account.subscription, firstChargeTime: clock.getCurrentTime() } }),
    expireSubscription: () => emitTransaction({ subscription: null }),
    refundPurchases: () => emitTransaction({ subscription: null, hasLifetime: false }),
  };
};
