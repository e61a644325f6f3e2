/** `productId` is the same in App Store Connect and in the Play Console. A plan without `periodMonths` is a one-time purchase. */
export const PLANS = {
  yearly: { productId: 'amparo_plus_yearly', periodMonths: 12, nameKey: 'billing.yearly', periodKey: 'billing.yearlyPeriod' },
  monthly: { productId: 'amparo_plus_monthly', periodMonths: 1, nameKey: 'billing.monthly', periodKey: 'billing.monthlyPeriod' },
  lifetime: { productId: 'amparo_plus_lifetime', nameKey: 'billing.lifetime', periodKey: 'billing.lifetimePeriod' },
};

/** Must equal the free trial configured in both stores. */
export const TRIAL_DAYS = 7;

/** How long after `expiresAt` a cached entitlement stays valid while the store is unreachable. */
export const GRACE_PERIOD_MS = 3 * 24 * 60 * 60 * 1000;

export const BILLING_TIMEOUT_MS = 20000;

/** Message keys by the outcome of a store request. The other outcomes show no message. */
export const BILLING_OUTCOME_KEYS = {
  notFound: 'billing.notFound',
  offline: 'billing.offline',
  pending: 'billing.pending',
  refused: 'billing.refused',
  timeout: 'billing.timeout',
  unavailable: 'billing.unavailable',
};
