import type { Entitlement } from '../../shared/entitlement';
import type { SecureStorage } from '../device/secureStorage';
import type { SubscriptionService } from '../device/subscriptionService';
import type { ApiClient } from './apiClient';

/** Reads the entitlement that an operator granted on the server. It has no billing, so it lists no plans. */
export function createServerSubscriptionService(
  apiClient: ApiClient,
  secureStorage: SecureStorage,
): SubscriptionService {
  async function getEntitlement(): Promise<Entitlement> {
    const sessionToken = await secureStorage.getValue('sessionToken');
    if (sessionToken === null) {
      return {
        pro: false,
        plan: 'none',
        lastCheckedAt: new Date().toISOString(),
      };
    }
    return apiClient.getEntitlement();
  }

  return {
    getPlans: () => Promise.resolve([]),
    purchase: planId =>
      Promise.reject(
        new Error(`planId ${planId} is not available for purchase`),
      ),
    restore: getEntitlement,
    getEntitlement,
  };
}
