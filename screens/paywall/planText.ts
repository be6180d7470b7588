import type { SubscriptionPlan } from '../../services/device/subscriptionService';
import type { PlanId } from '../../shared/entitlement';

export const PLAN_LABELS: Record<PlanId, { name: string; period: string }> = {
  weekly: { name: 'Weekly', period: 'week' },
  monthly: { name: 'Monthly', period: 'month' },
  yearly: { name: 'Yearly', period: 'year' },
};

const MONTHS_PER_YEAR = 12;

export function formatPrice({ price, currencyCode }: SubscriptionPlan): string {
  return new Intl.NumberFormat(undefined, {
    style: 'currency',
    currency: currencyCode,
  }).format(price);
}

/** Returns "$24.99 a year". */
export function formatPricePerPeriod(plan: SubscriptionPlan): string {
  return `${formatPrice(plan)} a ${PLAN_LABELS[plan.id].period}`;
}

export function describeBilling(plan: SubscriptionPlan): string {
  return plan.id === 'yearly'
    ? `About ${formatPrice({ ...plan, price: plan.price / MONTHS_PER_YEAR })} a month`
    : `Billed every ${PLAN_LABELS[plan.id].period}`;
}

/** Returns the yearly plan's discount on the monthly plan, rounded down; undefined when there is none. */
export function describeSavings(
  plan: SubscriptionPlan,
  plans: SubscriptionPlan[],
): string | undefined {
  const monthlyPlan = plans.find(({ id }) => id === 'monthly');
  if (plan.id !== 'yearly' || !monthlyPlan) {
    return undefined;
  }
  const priceRatio = plan.price / (monthlyPlan.price * MONTHS_PER_YEAR);
  const savedPercent = Math.floor(100 * (1 - priceRatio));
  return savedPercent > 0 ? `Save ${savedPercent}%` : undefined;
}
