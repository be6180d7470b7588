import moment from 'moment';
import { API_PATHS } from '../../services/api/apiPaths';
import { HttpClient, type HttpRequest } from '../../services/api/httpClient';
import type { SecureStorage } from '../../services/device/secureStorage';
import type {
  PurchaseResult,
  SubscriptionPlan,
  SubscriptionService,
} from '../../services/device/subscriptionService';
import {
  entitlementSchema,
  type Entitlement,
  type PlanId,
} from '../../shared/entitlement';
import { createMemoryPlanStorage, type PlanStorage } from './planStorage';

export type PurchaseOutcome = 'succeed' | 'cancel' | 'fail';

interface FakeSubscriptionOptions {
  /** Holds the purchased plan. The default does not survive a reload. */
  planStorage?: PlanStorage;
  /** When set, a signed-in user's plan is recorded on and read from the dev server. */
  devServer?: { baseUrl: string; secureStorage: SecureStorage };
}

const SAMPLE_PLANS: SubscriptionPlan[] = [
  { id: 'weekly', price: 1.49, currencyCode: 'USD' },
  { id: 'monthly', price: 3.99, currencyCode: 'USD' },
  { id: 'yearly', price: 24.99, currencyCode: 'USD' },
];

const PLAN_PERIODS = {
  weekly: 'week',
  monthly: 'month',
  yearly: 'year',
} as const;

function createEntitlement(plan: Entitlement['plan']): Entitlement {
  const lastCheckedAt = new Date().toISOString();
  if (plan === 'none') {
    return { pro: false, plan, lastCheckedAt };
  }
  const expiresAt = moment().add(1, PLAN_PERIODS[plan]).toISOString();
  return { pro: true, plan, expiresAt, lastCheckedAt };
}

/** An app store whose subscription renews until `setPlan('none')` ends it. */
export class FakeSubscriptionService implements SubscriptionService {
  plans = SAMPLE_PLANS;
  purchaseOutcome: PurchaseOutcome = 'succeed';
  /** When false, every `SubscriptionService` method rejects. */
  isReachable = true;

  private readonly planStorage: PlanStorage;
  private readonly devServer: FakeSubscriptionOptions['devServer'];

  constructor({ planStorage, devServer }: FakeSubscriptionOptions = {}) {
    this.planStorage = planStorage ?? createMemoryPlanStorage();
    this.devServer = devServer;
  }

  /** Simulates a purchase or a lapse that happened outside the app. */
  setPlan(plan: Entitlement['plan']): Promise<void> {
    return this.planStorage.writePlan(plan);
  }

  async getPlans(): Promise<SubscriptionPlan[]> {
    this.assertReachable();
    return this.plans;
  }

  async purchase(planId: PlanId): Promise<PurchaseResult> {
    this.assertReachable();
    if (this.purchaseOutcome === 'fail') {
      throw new Error(
        `Purchase of plan ${planId} failed: purchaseOutcome is "fail"`,
      );
    }
    if (this.purchaseOutcome === 'cancel') {
      return { status: 'cancelled' };
    }
    await this.recordPlanOnServer(planId);
    await this.setPlan(planId);
    return { status: 'purchased', entitlement: createEntitlement(planId) };
  }

  async restore(): Promise<Entitlement> {
    this.assertReachable();
    const plan = await this.planStorage.readPlan();
    if (plan !== 'none') {
      await this.recordPlanOnServer(plan);
    }
    return this.getEntitlement();
  }

  async getEntitlement(): Promise<Entitlement> {
    this.assertReachable();
    const plan = await this.planStorage.readPlan();
    if (plan !== 'none') {
      return createEntitlement(plan);
    }
    const serverEntitlement = await this.requestServerEntitlement({
      method: 'GET',
      path: API_PATHS.entitlement,
    });
    return serverEntitlement ?? createEntitlement('none');
  }

  private assertReachable(): void {
    if (!this.isReachable) {
      throw new Error(
        'Subscription service is unreachable: isReachable is false',
      );
    }
  }

  private async recordPlanOnServer(plan: PlanId): Promise<void> {
    await this.requestServerEntitlement({
      method: 'POST',
      path: '/dev/entitlement',
      body: { plan },
    });
  }

  /** Resolves null without a dev server or a session. */
  private async requestServerEntitlement(
    request: Pick<HttpRequest<Entitlement>, 'method' | 'path' | 'body'>,
  ): Promise<Entitlement | null> {
    const bearerToken =
      await this.devServer?.secureStorage.getValue('sessionToken');
    if (!this.devServer || !bearerToken) {
      return null;
    }
    return new HttpClient(this.devServer.baseUrl).sendRequest({
      ...request,
      bearerToken,
      replySchema: entitlementSchema,
    });
  }
}
