/** `reason` is 'cancelled', 'pending' (awaiting payment or approval), 'refused' or 'unavailable'. */
export class BillingError extends Error {
  constructor(reason, detail) {
    super(`Billing request failed with reason "${reason}": ${detail}`);
    this.name = 'BillingError';
    this.reason = reason;
  }
}
