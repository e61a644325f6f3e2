import { GRACE_PERIOD_MS, PLANS } from '../../config/billing';

/** The status that the billing service reports for an account that owns nothing. Times are epoch milliseconds. */
export const FREE_STATUS = { plan: null, trialEndsAt: null, expiresAt: null, hasSubscription: false };

export const findPlanId = (productId) => Object.keys(PLANS).find((planId) => PLANS[planId].productId === productId);

/** Reduces active purchases of `{ productId, trialEndsAt, expiresAt }` to a status: lifetime if owned, else the latest expiry. */
export const resolveStatus = (purchases) => {
  const ownedPlans = purchases.map(({ productId, ...dates }) => ({ plan: findPlanId(productId), ...dates })).filter(({ plan }) => plan);
  const subscriptions = ownedPlans.filter(({ plan }) => plan !== 'lifetime').sort((first, second) => second.expiresAt - first.expiresAt);
  const longestPlan = ownedPlans.find(({ plan }) => plan === 'lifetime') ?? subscriptions[0];
  return { ...FREE_STATUS, ...longestPlan, hasSubscription: subscriptions.length > 0 };
};

export const createEntitlement = (status, lastVerifiedAt) => ({ ...status, tier: status.plan ? 'paid' : 'free', lastVerifiedAt });

export const isEntitlementActive = ({ tier, plan, expiresAt }, currentTime) =>
  tier === 'paid' && (plan === 'lifetime' || currentTime <= expiresAt + GRACE_PERIOD_MS);

/** Whether saving `status` would change the plan or expiry of a paid `entitlement`, even one past its grace period. */
export const isRevokedOrExtended = (entitlement, status) =>
  entitlement.tier === 'paid' && (status.plan !== entitlement.plan || status.expiresAt !== entitlement.expiresAt);

/** Whether the subscription period has ended since the store's last response. */
export const isRenewalUnverified = ({ expiresAt, lastVerifiedAt }, currentTime) =>
  expiresAt !== null && lastVerifiedAt < expiresAt && expiresAt <= currentTime;
