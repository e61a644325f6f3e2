import pTimeout from 'p-timeout';
import { useRef, useState } from 'react';
import { BILLING_TIMEOUT_MS } from '../../config/billing';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { useIsOnline } from '../useIsOnline';

const CONNECTION_ERRORS = ['offline', 'timeout', 'unavailable'];

/** `outcome` is null, 'waiting', 'offline', 'timeout' or what the entitlement store resolved the last purchase or restore to. */
export const usePurchaseFlow = () => {
  const { errorLog } = useServices();
  const isOnline = useIsOnline();
  const { purchasePlan, restorePurchases } = useAppStore('entitlement');
  const [outcome, setOutcome] = useState(null);
  const latestRequestId = useRef(0);

  const runRequest = async (sendRequest) => {
    latestRequestId.current += 1;
    const requestId = latestRequestId.current;
    const reportOutcome = (value) => {
      if (requestId === latestRequestId.current) setOutcome(value === 'unavailable' && isOnline === false ? 'offline' : value);
    };
    const handleTimeout = (error) => {
      errorLog.recordError('billing.waitForOutcome', error);
      reportOutcome('timeout');
    };

    reportOutcome('waiting');
    // The timeout does not abandon the request: the user may still be paying in the store's sheet.
    await pTimeout(sendRequest().then(reportOutcome), { milliseconds: BILLING_TIMEOUT_MS }).catch(handleTimeout);
  };

  return {
    outcome,
    startPurchase: (planId) => runRequest(() => purchasePlan(planId)),
    startRestore: () => runRequest(restorePurchases),
    clearConnectionError: () => setOutcome((value) => (CONNECTION_ERRORS.includes(value) ? null : value)),
  };
};
