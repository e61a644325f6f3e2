import pTimeout from 'p-timeout';
import { useRef, useState } from 'react';
import { BILLING_TIMEOUT_MS } from '../../config/billing';
import { useAppStore } from '../../context/StoresContext';

const CONNECTION_ERRORS = ['timeout', 'unavailable'];

/** `outcome` is null, 'waiting', 'timeout' or what the entitlement store resolved the last purchase or restore to. */
export const usePurchaseFlow = () => {
  const { purchasePlan, restorePurchases } = useAppStore('entitlement');
  const [outcome, setOutcome] = useState(null);
  const latestRequestId = useRef(0);

  const runRequest = async (sendRequest) => {
    latestRequestId.current += 1;
    const requestId = latestRequestId.current;
    const reportOutcome = (value) => {
      if (requestId === latestRequestId.current) setOutcome(value);
    };

    reportOutcome('waiting');
    // The timeout does not abandon the request: the user may still be paying in the store's sheet.
    await pTimeout(sendRequest().then(reportOutcome), { milliseconds: BILLING_TIMEOUT_MS }).catch(() => reportOutcome('timeout'));
  };

  return {
    outcome,
    startPurchase: (planId) => runRequest(() => purchasePlan(planId)),
    startRestore: () => runRequest(restorePurchases),
    clearConnectionError: () => setOutcome((value) => (CONNECTION_ERRORS.includes(value) ? null : value)),
  };
};
