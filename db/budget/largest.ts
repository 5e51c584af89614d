import { and, desc, eq, gt, inArray, sql } from 'drizzle-orm';

import { selectExpenses } from '@/db/expenses';
import { ENTRY_ORDER } from '@/db/helpers';
import { expense } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { NET_MINOR } from '@/db/totals';
import type { ListedExpense } from '@/libs/records';

/** In one currency, by what they cost after refunds. */
export async function listLargestExpenses(
  tx: Transaction,
  tripId: string,
  currency: string,
  limit: number,
): Promise<ListedExpense[]> {
  // They are picked from an index alone, so that only the few chosen rows are read.
  const largest = tx
    .select({ order: ENTRY_ORDER })
    .from(expense)
    .where(and(eq(expense.tripId, tripId), eq(expense.currency, currency), gt(NET_MINOR, 0)))
    .orderBy(desc(NET_MINOR))
    .limit(limit);
  return selectExpenses(tx)
    .where(inArray(sql`${expense}.rowid`, largest))
    .orderBy(desc(NET_MINOR));
}
