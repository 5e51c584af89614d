import { utc } from '@date-fns/utc';
import { addDays } from 'date-fns/addDays';
import { addWeeks } from 'date-fns/addWeeks';
import { addYears } from 'date-fns/addYears';

import type { PlayPurchase } from '@/modules/store-billing';

import type { Entitlement, BillingPeriod } from './premium';
import { longestEntitlement, periodAmong, PRODUCT_IDS } from './products';

type SubscriptionChange = { oldProductId: string; oldToken: string; deferred: boolean };

const ADD_PERIODS = { weekly: addWeeks, yearly: addYears };
const MARGIN_DAYS = 3;
// A pause, a failed payment or a plan change moves the billing day, and Play does not say where to.
const LEAST_DAYS_LEFT: Record<BillingPeriod, number> = { weekly: 7, yearly: 45 };

function estimateEnd(plan: BillingPeriod, purchasedAt: number, now: Date): number {
  const renewal = (count: number): Date => ADD_PERIODS[plan](purchasedAt, count, { in: utc });
  let count = 1;
  while (renewal(count) <= now) count += 1;
  return Math.max(
    addDays(renewal(count), MARGIN_DAYS, { in: utc }).getTime(),
    addDays(now, LEAST_DAYS_LEFT[plan], { in: utc }).getTime(),
  );
}

function paidFor(purchases: PlayPurchase[]): (PlayPurchase & { plan: BillingPeriod })[] {
  return purchases.flatMap((purchase) => {
    const plan = periodAmong(purchase.productIds);
    return plan && purchase.state === 'purchased' ? [{ ...purchase, plan }] : [];
  });
}

/** Play lists a subscription through its grace period, and drops one that lapsed or was refunded. */
export function playEntitlement(purchases: PlayPurchase[], now: Date): Entitlement {
  const periods = paidFor(purchases)
    .filter(({ suspended }) => !suspended)
    .map(({ plan, purchasedAt }) => ({ plan, endsAt: estimateEnd(plan, purchasedAt, now) }));
  return longestEntitlement(periods, true);
}

export function awaitsPayment(purchases: PlayPurchase[]): boolean {
  return purchases.some(({ productIds, state }) => state === 'pending' && periodAmong(productIds));
}

/** Play refunds these unless they are acknowledged within three days. */
export function tokensToAcknowledge(purchases: PlayPurchase[]): string[] {
  return paidFor(purchases)
    .filter(({ acknowledged }) => !acknowledged)
    .map(({ token }) => token);
}

/**
 * The subscription that buying `plan` must replace, or Play would bill for both.
 * A move to weekly waits for the paid year to run out.
 */
export function subscriptionChange(
  purchases: PlayPurchase[],
  plan: BillingPeriod,
): SubscriptionChange | null {
  const old = paidFor(purchases).find((purchase) => purchase.plan !== plan);
  if (!old) return null;
  const deferred = plan === 'weekly' && !old.suspended;
  return { oldProductId: PRODUCT_IDS[old.plan], oldToken: old.token, deferred };
}
