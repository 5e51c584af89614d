import { and, eq } from 'drizzle-orm';

import { expense } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { NET_SUM } from '@/db/totals';
import type { DatedTotal } from '@/libs/money/budget-by-day';
import { money } from '@/libs/money/money';

/** One currency's spending, added up for each day and for each span of days. */
export async function getDatedTotals(
  tx: Transaction,
  tripId: string,
  currency: string,
): Promise<DatedTotal[]> {
  const rows = await tx
    .select({ date: expense.date, lastDay: expense.lastDay, sum: NET_SUM })
    .from(expense)
    .where(and(eq(expense.tripId, tripId), eq(expense.currency, currency)))
    .groupBy(expense.date, expense.lastDay);
  return rows.map(({ sum, ...days }) => ({ ...days, total: money(sum, currency) }));
}
