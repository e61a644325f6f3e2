import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import { BILLING_TIMEOUT_MS } from '../../config/billing';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { getFailureCause } from '../../helpers/errors/failureCause';
import { useAsyncResult } from '../useAsyncResult';
import { useIsOnline } from '../useIsOnline';
import { useNotice } from '../useNotice';
import { usePurchaseFlow } from './usePurchaseFlow';

const getFailureReason = ({ error, hasFailed, isLoading }, isOnline) => {
  if (isLoading || !hasFailed) return null;
  if (getFailureCause(error) === 'timeout') return 'timeout';
  return isOnline === false ? 'offline' : 'unavailable';
};

/** Closes the paywall once a plan is active, whether by a purchase, a restore or a transaction that arrives later. */
export const usePaywall = () => {
  const navigation = useNavigation();
  const isFocused = useIsFocused();
  const { showNotice } = useNotice();
  const activePlanId = useAppStore('entitlement', (state) => (state.isUnlocked ? state.plan : null));
  const [initialPlanId] = useState(activePlanId);
  const [selectedPlanId, selectPlan] = useState(null);
  const { clearConnectionError, ...purchaseFlow } = usePurchaseFlow();
  const { billing } = useServices();
  const isOnline = useIsOnline();
  const productQuery = useAsyncResult('billing.getProducts', billing.getProducts, { reloadKey: isOnline, timeoutMs: BILLING_TIMEOUT_MS });

  const isBillingReachable = !productQuery.isLoading && !productQuery.hasFailed;
  const handleBillingResponse = useEffectEvent(clearConnectionError);
  useEffect(() => {
    if (isBillingReachable) handleBillingResponse();
  }, [isBillingReachable]);

  const isComplete = purchaseFlow.outcome === 'unlocked' || (activePlanId !== null && activePlanId !== initialPlanId);
  const closePaywall = useEffectEvent(() => {
    showNotice('billing.unlocked', { isSuccess: true });
    navigation.goBack();
  });
  useEffect(() => {
    if (isComplete && isFocused) closePaywall();
  }, [isComplete, isFocused]);

  const isUpgrade = initialPlanId !== null && activePlanId !== null;
  // Google Play would charge for a second subscription alongside the first.
  const products = (productQuery.data ?? []).filter(({ planId }) => !isUpgrade || planId === 'lifetime');
  const selectedProduct = products.find(({ planId }) => planId === selectedPlanId) ?? products[0];
  const failureReason = getFailureReason(productQuery, isOnline);

  return { ...purchaseFlow, products, selectedProduct, selectPlan, failureReason, reloadProducts: productQuery.retryLoad, isUpgrade };
};
