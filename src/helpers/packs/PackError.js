/** `reason` is 'offline', 'storage', 'refused', 'unreachable', 'stalled', 'truncated', 'corrupt', 'cancelled' or 'unexpected'. */
export class PackError extends Error {
  constructor(reason, options) {
    super(`Pack transfer failed with reason "${reason}"`, options);
    this.name = 'PackError';
    this.reason = reason;
  }
}
