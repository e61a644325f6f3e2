import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { useNotice } from '../useNotice';
import { useProducts } from './useProducts';
import { usePurchaseFlow } from './usePurchaseFlow';

/** Closes the paywall once a plan is gained, whether by a purchase, a restore or a transaction that arrives later. */
export const usePaywall = () => {
  const navigation = useNavigation();
  const isFocused = useIsFocused();
  const { showNotice } = useNotice();
  const activePlanId = useAppStore('entitlement', (state) => (state.isUnlocked ? state.plan : null));
  const [initialPlanId] = useState(activePlanId);
  const [selectedPlanId, selectPlan] = useState(null);
  const { clearConnectionError, ...purchaseFlow } = usePurchaseFlow();
  const { products: storeProducts, failureReason, reloadProducts } = useProducts({ onLoad: clearConnectionError });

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
  const products = storeProducts.filter(({ planId }) => !isUpgrade || planId === 'lifetime');
  const selectedProduct = products.find(({ planId }) => planId === selectedPlanId) ?? products[0];

  return { ...purchaseFlow, products, selectedProduct, selectPlan, failureReason, reloadProducts, isUpgrade };
};
