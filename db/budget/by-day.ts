import { and, eq, isNotNull, type SQL } from 'drizzle-orm';

import { matchesFilter } from '@/db/expenses';
import { expense } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { NET_SUM } from '@/db/totals';
import type { DatedTotal } from '@/libs/money/budget-by-day';
import { money } from '@/libs/money/money';
import type { ExpenseFilter } from '@/libs/records';

// The charts and the list share this grouping, so they round a spread cost's parts alike.
async function datedTotals(tx: Transaction, where: SQL | undefined): Promise<DatedTotal[]> {
  const { currency, date, lastDay, enteredOn } = expense;
  const rows = await tx
    .select({ code: currency, date, lastDay, enteredOn, minor: NET_SUM })
    .from(expense)
    .where(where)
    .groupBy(currency, date, lastDay, enteredOn);
  return rows.map(({ minor, code, ...days }) => ({ ...days, total: money(minor, code) }));
}

/** One currency's spending, added up for each day and for each span of days. */
export function getDatedTotals(
  tx: Transaction,
  tripId: string,
  currency: string,
): Promise<DatedTotal[]> {
  return datedTotals(tx, and(eq(expense.tripId, tripId), eq(expense.currency, currency)));
}

export function getFilteredTotals(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter,
): Promise<DatedTotal[]> {
  return datedTotals(tx, matchesFilter(tripId, filter));
}

/** Only the costs that cover several days. */
export function getSpreadTotals(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter,
): Promise<DatedTotal[]> {
  return datedTotals(tx, and(matchesFilter(tripId, filter), isNotNull(expense.lastDay)));
}
