import { useEffect } from 'react';
import { useServices } from '../../context/ServicesContext';
import { useStores } from '../../context/StoresContext';
import { isRenewalUnverified } from '../../helpers/billing/entitlement';

const EXPIRY_CHECK_INTERVAL_MS = 60 * 1000;

/** Queries the store on launch, reconnection, foregrounding, a transaction and the end of a period. The response is not awaited. */
export const useEntitlementRefresh = () => {
  const { appState, billing, clock, network } = useServices();
  const { entitlement } = useStores();

  useEffect(() => {
    const { checkExpiry, refreshEntitlement } = entitlement.getState();
    let isOnline = false;

    const updateEntitlement = () => {
      checkExpiry();
      if (isOnline) refreshEntitlement();
    };
    const interval = setInterval(() => {
      checkExpiry();
      if (isOnline && isRenewalUnverified(entitlement.getState(), clock.getCurrentTime())) refreshEntitlement();
    }, EXPIRY_CHECK_INTERVAL_MS);
    const unsubscribeFunctions = [
      appState.subscribe((isForeground) => isForeground && updateEntitlement()),
      billing.subscribe(refreshEntitlement),
      network.subscribe((isNowOnline) => {
        isOnline = isNowOnline;
        updateEntitlement();
      }),
    ];

    return () => {
      clearInterval(interval);
      unsubscribeFunctions.forEach((unsubscribe) => unsubscribe());
    };
  }, [appState, billing, clock, entitlement, network]);
};
