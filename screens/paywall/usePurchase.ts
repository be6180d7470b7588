import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useMountEffect } from '../../hooks/useMountEffect';
import type { PlanId } from '../../shared/entitlement';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import {
  getPendingPlanId,
  purchasePlan,
  restorePurchases,
} from '../../store/subscription/subscriptionThunks';

interface Purchase {
  /** The selected plan. */
  planId: PlanId;
  setPlanId: (planId: PlanId) => void;
  isPurchasing: boolean;
  isRestoring: boolean;
  startPurchase: (planId: PlanId) => void;
  startRestore: () => void;
}

/** Purchases or restores Pro. Success returns to the previous screen; every outcome shows a snackbar. */
export function usePurchase(): Purchase {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const [planId, setPlanId] = useState<PlanId>('yearly');

  function closePaywall(message: string): void {
    dispatch(showSnackbar({ message }));
    // The user may have left the Paywall while the request was pending.
    if (navigation.isFocused()) {
      navigation.goBack();
    }
  }

  function showInfo(message: string): void {
    dispatch(showSnackbar({ message, tone: 'info' }));
  }

  const [startPurchase, isPurchasing] = useAsyncAction(
    async (purchasedPlanId: PlanId) => {
      const status = await dispatch(purchasePlan(purchasedPlanId));
      if (status === 'purchased') {
        closePaywall('Welcome to Stillgood Pro');
      } else {
        showInfo('Purchase cancelled. You haven’t been charged.');
      }
    },
    'The purchase didn’t go through. Try again, or restore it if you were charged.',
  );

  const [startRestore, isRestoring] = useAsyncAction(async () => {
    const entitlement = await dispatch(restorePurchases());
    if (entitlement.pro) {
      closePaywall('Stillgood Pro restored');
    } else {
      showInfo('We found no subscription to restore.');
    }
  }, 'Your purchases couldn’t be checked. Check your connection and try again.');

  // A reopened Paywall shows the purchase that is still pending, and waits for its result.
  useMountEffect(() => {
    const pendingPlanId = dispatch(getPendingPlanId());
    if (pendingPlanId) {
      setPlanId(pendingPlanId);
      startPurchase(pendingPlanId);
    }
  });

  return {
    planId,
    setPlanId,
    isPurchasing,
    isRestoring,
    startPurchase,
    startRestore,
  };
}
