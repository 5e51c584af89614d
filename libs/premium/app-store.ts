import type { AppleTransaction } from '@/modules/store-billing';

import type { Entitlement } from './premium';
import { longestEntitlement, type PaidPeriod, periodAmong } from './products';

/**
 * Null where the transactions prove neither premium nor its end: one could not be verified, or one
 * has expired and StoreKit did not say whether a grace period follows.
 */
export function appleEntitlement(transactions: AppleTransaction[], now: Date): Entitlement | null {
  const periods: PaidPeriod[] = [];
  let inDoubt = false;
  for (const transaction of transactions) {
    const plan = periodAmong([transaction.productId]);
    if (!plan || transaction.upgraded || transaction.revokedAt !== undefined) continue;
    const endsAt = Math.max(transaction.expiresAt ?? 0, transaction.graceEndsAt ?? 0);
    if (transaction.verified && endsAt > now.getTime()) periods.push({ plan, endsAt });
    else if (!transaction.verified || !transaction.renewalKnown) inDoubt = true;
  }
  return periods.length === 0 && inDoubt ? null : longestEntitlement(periods, false);
}
