import type { Entitlement, PlanId } from '../../shared/entitlement';

export interface SubscriptionPlan {
  id: PlanId;
  /** The price of one period, in major currency units. */
  price: number;
  /** ISO 4217 code. */
  currencyCode: string;
}

export type PurchaseResult =
  { status: 'purchased'; entitlement: Entitlement } | { status: 'cancelled' };

/** Every method rejects when the service fails or is unreachable. */
export interface SubscriptionService {
  getPlans(): Promise<SubscriptionPlan[]>;
  purchase(planId: PlanId): Promise<PurchaseResult>;
  restore(): Promise<Entitlement>;
  getEntitlement(): Promise<Entitlement>;
}
