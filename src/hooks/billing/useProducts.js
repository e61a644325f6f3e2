import pTimeout from 'p-timeout';
import { useEffect, useEffectEvent, useState } from 'react';
import { BILLING_TIMEOUT_MS } from '../../config/billing';
import { useServices } from '../../context/ServicesContext';
import { useIsOnline } from '../useIsOnline';

/** Loads the store's products, again whenever connectivity changes. `failureReason` is 'timeout', 'unavailable' or null. */
export const useProducts = ({ onLoad }) => {
  const { billing } = useServices();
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
    const request = billing.getProducts().then(
      (loadedProducts) => isCurrent && handleLoad(loadedProducts),
      () => isCurrent && setFailureReason('unavailable')
    );
    pTimeout(request, { milliseconds: BILLING_TIMEOUT_MS }).catch(() => isCurrent && setFailureReason('timeout'));

    return () => {
      isCurrent = false;
      setFailureReason(null);
    };
  }, [billing, isOnline, retryCount]);

  return { products, failureReason, reloadProducts: () => setRetryCount(retryCount + 1) };
};
