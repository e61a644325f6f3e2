import { createStore } from 'zustand';
import { createEntitlement, FREE_STATUS, isEntitlementActive, isRevokedOrExtended } from '../helpers/billing/entitlement';
import { persistState } from './persistState';

const DEFAULT_ENTITLEMENT = createEntitlement(FREE_STATUS, null);

/** Caches the store's last answer. `isUnlocked` is derived from that answer and the clock, and is never persisted. */
export const createEntitlementStore = ({ billing, clock, keyValueStore }) => {
  let latestRequestId = 0;

  const createInitialState = (set, get) => {
    const saveStatus = (status) => {
      // Invalidates any refresh in progress, whose older answer could revoke a new purchase.
      latestRequestId += 1;
      const entitlement = createEntitlement(status, clock.getCurrentTime());
      set({ ...entitlement, isUnlocked: isEntitlementActive(entitlement, clock.getCurrentTime()) });
    };

    /** `status` may come from the store's cache. If it would revoke or extend, it is read again once the store is known to be reachable. */
    const verifyStatus = async (status) => {
      if (!isRevokedOrExtended(get(), status)) return status;
      await billing.assertReachable();
      return billing.getStatus();
    };

    /** Resolves to 'unlocked', 'notFound' or the `reason` of a BillingError. */
    const resolveOutcome = async (statusPromise) => {
      try {
        saveStatus(await statusPromise);
        return get().isUnlocked ? 'unlocked' : 'notFound';
      } catch (error) {
        return error.reason ?? 'unavailable';
      }
    };

    return {
      ...DEFAULT_ENTITLEMENT,
      isUnlocked: false,

      purchasePlan: (planId) => resolveOutcome(billing.purchase(planId)),

      restorePurchases: () => resolveOutcome(billing.restore().then(verifyStatus)),

      /** Never rejects: while the store is unreachable, the cached entitlement stays as it is. */
      refreshEntitlement: async () => {
        latestRequestId += 1;
        const requestId = latestRequestId;
        const status = await billing
          .getStatus()
          .then(verifyStatus)
          .catch(() => null);
        if (status && requestId === latestRequestId) saveStatus(status);
      },

      checkExpiry: () => {
        const isUnlocked = isEntitlementActive(get(), clock.getCurrentTime());
        if (isUnlocked !== get().isUnlocked) set({ isUnlocked });
      },
    };
  };

  const fieldNames = Object.keys(DEFAULT_ENTITLEMENT);
  const store = createStore(persistState(createInitialState, { keyValueStore, name: 'entitlement', fieldNames }));
  store.getState().checkExpiry();
  return store;
};
