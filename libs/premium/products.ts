import { type Entitlement, NO_ENTITLEMENT, BILLING_PERIODS, type BillingPeriod } from './premium';

/** The same in App Store Connect and in the Play Console. */
export const PRODUCT_IDS: Record<BillingPeriod, string> = {
  weekly: 'tripbudget.premium.weekly',
  yearly: 'tripbudget.premium.yearly',
};

export function periodAmong(productIds: string[]): BillingPeriod | undefined {
  return BILLING_PERIODS.find((plan) => productIds.includes(PRODUCT_IDS[plan]));
}

export type PaidPeriod = { plan: BillingPeriod; endsAt: number };

/** The entitlement of the period that ends last. */
export function longestEntitlement(periods: PaidPeriod[], expiryEstimated: boolean): Entitlement {
  const [longest] = [...periods].sort((a, b) => b.endsAt - a.endsAt);
  if (!longest) return NO_ENTITLEMENT;
  const expiresAt = new Date(longest.endsAt).toISOString();
  return { premium: true, plan: longest.plan, expiresAt, expiryEstimated };
}
