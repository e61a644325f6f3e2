import pTimeout from 'p-timeout';
import { DEVICE_TIMEOUT_MS } from '../config/timeouts';
import { PackError } from '../helpers/packs/PackError';

const CONNECTION_FAILURE_REASONS = ['unreachable', 'stalled', 'truncated'];

const assertOnline = async (network) => {
  let unsubscribe;
  const firstReport = new Promise((resolve) => {
    unsubscribe = network.subscribe(resolve);
  });
  // With no report, the request itself tests the connection.
  const isOnline = await pTimeout(firstReport, { milliseconds: DEVICE_TIMEOUT_MS, fallback: () => true });
  unsubscribe();
  if (!isOnline) throw new PackError('offline');
};

/** Resolves to the result of `sendRequest()`. Rejects with the reason 'offline' if the phone has no network, or loses it meanwhile. */
export const runOnline = async (network, sendRequest) => {
  await assertOnline(network);
  try {
    return await sendRequest();
  } catch (error) {
    if (CONNECTION_FAILURE_REASONS.includes(error.reason)) await assertOnline(network);
    throw error;
  }
};
