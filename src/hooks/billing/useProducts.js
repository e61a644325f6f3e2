import pTimeout from 'p-timeout';
import { useEffect, useEffectEvent, useState } from 'react';
import { BILLING_TIMEOUT_MS } from '../../config/billing';
import { useServices } from '../../context/ServicesContext';
import { useIsOnline } from '../useIsOnline';

/** Loads the store's products, again whenever connectivity changes. `failureReason` is 'timeout', 'offline', 'unavailable' or null. */
export const useProducts = ({ onLoad }) => {
  const { billing, errorLog } = useServices();
  const isOnline = useIsOnline();
  const [products, setProducts] = useState([]);
  const [failureReason, setFailureReason] = useState(null);
  const [retryCount, setRetryCount] = useState(0);

  const handleLoad = useEffectEvent((loadedProducts) => {
    setProducts(loadedProducts);
    onLoad();
  });

  useEffect(() => {
    let isCurrent = true;
    const handleFailure = (reason, error) => {
      errorLog.recordError('billing.getProducts', error);
      if (isCurrent) setFailureReason(reason);
    };
    const request = billing.getProducts().then(
      (loadedProducts) => isCurrent && handleLoad(loadedProducts),
      (error) => handleFailure(isOnline === false ? 'offline' : 'unavailable', error)
    );
    pTimeout(request, { milliseconds: BILLING_TIMEOUT_MS }).catch((error) => handleFailure('timeout', error));

    return () => {
      isCurrent = false;
      setFailureReason(null);
    };
  }, [billing, errorLog, isOnline, retryCount]);

  return { products, failureReason, reloadProducts: () => setRetryCount(retryCount + 1) };
};
