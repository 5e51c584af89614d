import { and, eq, isNotNull, sql, type SQL } from 'drizzle-orm';

import { matchesFilter } from '@/db/expenses';
import { expense } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { NET_SUM } from '@/db/totals';
import type { DatedTotal } from '@/libs/money/budget-by-day';
import { money } from '@/libs/money/money';
import type { ExpenseFilter } from '@/libs/records';

import { paysExpectedCost } from './expected';

// The charts and the list share this grouping, so they round a spread cost's parts alike.
async function datedTotals(
  tx: Transaction,
  tripId: string,
  where: SQL | undefined,
): Promise<DatedTotal[]> {
  const { currency, date, lastDay, enteredOn } = expense;
  const wasExpected = paysExpectedCost(tripId).mapWith(Boolean).as('was_expected');
  const rows = await tx
    .select({ code: currency, date, lastDay, enteredOn, wasExpected, minor: NET_SUM })
    .from(expense)
    .where(where)
    .groupBy(currency, date, lastDay, enteredOn, sql`was_expected`);
  return rows.map(({ minor, code, ...days }) => ({ ...days, total: money(minor, code) }));
}

/** One currency's spending, added up for each day and for each span of days. */
export function getDatedTotals(
  tx: Transaction,
  tripId: string,
  currency: string,
): Promise<DatedTotal[]> {
  return datedTotals(tx, tripId, and(eq(expense.tripId, tripId), eq(expense.currency, currency)));
}

export function getFilteredTotals(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter,
): Promise<DatedTotal[]> {
  return datedTotals(tx, tripId, matchesFilter(tripId, filter));
}

/** Only the costs that cover several days. */
export function getSpreadTotals(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter,
): Promise<DatedTotal[]> {
  return datedTotals(tx, tripId, and(matchesFilter(tripId, filter), isNotNull(expense.lastDay)));
}
