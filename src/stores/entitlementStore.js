import { createStore } from 'zustand';
import { PLANS } from '../config/billing';
import { createEntitlement, FREE_STATUS, isEntitlementActive, isRevokedOrExtended } from '../helpers/billing/entitlement';
import { isBoolean, isNullOr, isOneOf, isTimestamp } from '../helpers/validation/predicates';
import { persistState } from './persistState';

const DEFAULT_ENTITLEMENT = createEntitlement(FREE_STATUS, null);

const isPlanId = isOneOf(Object.keys(PLANS));

/** A subscription needs its expiry, and the paid tier needs a plan. */
const PERSISTED_FIELDS = {
  expiresAt: isNullOr(isTimestamp),
  plan: (plan, { expiresAt }) => plan === null || plan === 'lifetime' || (isPlanId(plan) && expiresAt !== null),
  tier: (tier, status) => tier === createEntitlement(status).tier,
  trialEndsAt: isNullOr(isTimestamp),
  hasSubscription: isBoolean,
  lastVerifiedAt: isNullOr(isTimestamp),
};

/** The fields form one record. A free status that was saved while the stored one was unread has not passed `verifyStatus`. */
const selectEntitlement = (storedEntitlement, currentEntitlement) => (currentEntitlement.plan ? currentEntitlement : storedEntitlement);

/** Values of a BillingError's `reason` that are not failures. */
const EXPECTED_REASONS = ['cancelled', 'pending'];

/** Caches the last billing status. `isUnlocked` is derived from that status and the clock, and is never persisted. */
export const createEntitlementStore = ({ billing, clock, errorLog, keyValueStore }) => {
  let latestRequestId = 0;

  const createInitialState = (set, get) => {
    const saveStatus = (status) => {
      // Invalidates any refresh in progress, whose older response could revoke a new purchase.
      latestRequestId += 1;
      const entitlement = createEntitlement(status, clock.getCurrentTime());
      set({ ...entitlement, isUnlocked: isEntitlementActive(entitlement, clock.getCurrentTime()) });
    };

    /** `status` may come from the billing cache. If it would revoke or extend, it is read again once billing is known to be reachable. */
    const verifyStatus = async (status) => {
      if (!isRevokedOrExtended(get(), status)) return status;
      await billing.assertReachable();
      return billing.getStatus();
    };

    /** Resolves to 'unlocked', 'notFound' or the `reason` of a BillingError. */
    const resolveOutcome = async (source, statusPromise) => {
      try {
        saveStatus(await statusPromise);
        return get().isUnlocked ? 'unlocked' : 'notFound';
      } catch (error) {
        if (!EXPECTED_REASONS.includes(error.reason)) errorLog.recordError(source, error);
        return error.reason ?? 'unavailable';
      }
    };

    return {
      ...DEFAULT_ENTITLEMENT,
      isUnlocked: false,

      purchasePlan: (planId) => resolveOutcome('billing.purchase', billing.purchase(planId)),

      restorePurchases: () => resolveOutcome('billing.restore', billing.restore().then(verifyStatus)),

      /** Never rejects: while billing is unreachable, the cached entitlement stays as it is. */
      refreshEntitlement: async () => {
        latestRequestId += 1;
        const requestId = latestRequestId;
        const status = await billing
          .getStatus()
          .then(verifyStatus)
          .catch((error) => void errorLog.recordError('billing.getStatus', error));
        if (status && requestId === latestRequestId) saveStatus(status);
      },

      checkExpiry: () => {
        const isUnlocked = isEntitlementActive(get(), clock.getCurrentTime());
        if (isUnlocked !== get().isUnlocked) set({ isUnlocked });
      },
    };
  };

  const options = { errorLog, keyValueStore, name: 'entitlement', fields: PERSISTED_FIELDS, mergeStates: selectEntitlement };
  const store = createStore(persistState(createInitialState, options));
  store.getState().checkExpiry();
  return store;
};
