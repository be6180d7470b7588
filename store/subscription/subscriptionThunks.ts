import type {
  PurchaseResult,
  SubscriptionService,
} from '../../services/device/subscriptionService';
import type { Entitlement, PlanId } from '../../shared/entitlement';
import { selectIsForeground, selectIsOnline } from '../app/appSlice';
import { createChangePredicate } from '../createChangePredicate';
import { selectEntitlement } from '../device/deviceSelectors';
import { updateDeviceState } from '../device/deviceThunks';
import type { AppThunk, StartAppListening } from '../types';

interface PendingPurchase {
  planId: PlanId;
  statusPromise: Promise<PurchaseResult['status']>;
}

const pendingPurchasesByService = new WeakMap<
  SubscriptionService,
  PendingPurchase
>();

/** Updates the cached entitlement. Never rejects. */
export function refreshEntitlement(): AppThunk {
  return async (dispatch, getState, { logger, subscriptionService }) => {
    const cachedEntitlement = selectEntitlement(getState());
    try {
      const entitlement = await subscriptionService.getEntitlement();
      // A purchase or sign-out that completed during the request supersedes its reply.
      await dispatch(
        updateDeviceState(state =>
          selectEntitlement(state) === cachedEntitlement
            ? { session: { entitlement } }
            : {},
        ),
      );
    } catch (error) {
      // The cached entitlement stays in effect until a refresh succeeds.
      logger.logError('refreshEntitlement', error);
    }
  };
}

function requestPurchase(
  planId: PlanId,
): AppThunk<Promise<PurchaseResult['status']>> {
  return async (dispatch, _getState, { subscriptionService }) => {
    const result = await subscriptionService.purchase(planId);
    if (result.status === 'purchased') {
      await dispatch(
        updateDeviceState({ session: { entitlement: result.entitlement } }),
      );
    }
    return result.status;
  };
}

/** While a purchase is pending, returns its status instead of starting another. */
export function purchasePlan(
  planId: PlanId,
): AppThunk<Promise<PurchaseResult['status']>> {
  return (dispatch, _getState, { subscriptionService }) => {
    const pendingPurchase = pendingPurchasesByService.get(subscriptionService);
    if (pendingPurchase) {
      return pendingPurchase.statusPromise;
    }
    const statusPromise = dispatch(requestPurchase(planId)).finally(() =>
      pendingPurchasesByService.delete(subscriptionService),
    );
    pendingPurchasesByService.set(subscriptionService, {
      planId,
      statusPromise,
    });
    return statusPromise;
  };
}

export function getPendingPlanId(): AppThunk<PlanId | undefined> {
  return (_dispatch, _getState, { subscriptionService }) =>
    pendingPurchasesByService.get(subscriptionService)?.planId;
}

export function restorePurchases(): AppThunk<Promise<Entitlement>> {
  return async (dispatch, _getState, { subscriptionService }) => {
    const entitlement = await subscriptionService.restore();
    await dispatch(updateDeviceState({ session: { entitlement } }));
    return entitlement;
  };
}

export function addSubscriptionListeners(
  startListening: StartAppListening,
): void {
  startListening({
    predicate: createChangePredicate(selectIsForeground, selectIsOnline),
    effect: async (_action, { dispatch, getState }) => {
      if (selectIsForeground(getState()) && selectIsOnline(getState())) {
        await dispatch(refreshEntitlement());
      }
    },
  });
}
