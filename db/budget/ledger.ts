import { and, count, eq, gt, gte, isNull, not, or, sql, type SQL } from 'drizzle-orm';

import { placeholder, prepared } from '@/db/helpers';
import { budgetLine, cashEntry, companion, expense, item } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { NET_SUM } from '@/db/totals';
import type { Day } from '@/libs/days/days';
import { buildLedger, type Ledger } from '@/libs/money/budget';
import { money } from '@/libs/money/money';

import { CACHED_NET, cachedTotal, fillCachedTotals } from './cached-totals';
import { isUnpaid, paysExpectedCost, PLAN_LAST_DAY } from './expected';

const [BUDGET, SPENT, EXPECTED, CASH, COMPANIONS] = [0, 1, 2, 3, 4];
const literal = (value: number): SQL<number> => sql<number>`${sql.raw(String(value))}`;
const NO_FIGURES = {
  id: sql<null>`null`,
  currency: sql<null>`null`,
  amountMinor: sql<null>`null`,
  entered: literal(0),
  sum: sql<bigint>`0`,
};

// Each saved expense reads this again, so it is one statement: a row for each budget with its
// spending today, for each currency and category, for each unpaid plan, and one each if the trip has
// cash and companions.
const ledgerRows = prepared((tx) =>
  tx
    .select({
      kind: literal(BUDGET),
      id: sql<string | null>`${budgetLine.id}`,
      currency: sql<string | null>`${budgetLine.currency}`,
      amountMinor: sql<number | null>`${budgetLine.amountMinor}`,
      entered: sql<number>`${budgetLine}.rowid`,
      sum: NET_SUM,
    })
    .from(budgetLine)
    .leftJoin(
      expense,
      and(
        eq(expense.tripId, budgetLine.tripId),
        eq(expense.currency, budgetLine.currency),
        eq(expense.date, placeholder('today')),
        isNull(expense.lastDay),
        or(isNull(expense.enteredOn), gte(expense.enteredOn, expense.date)),
        not(paysExpectedCost(placeholder('tripId'))),
      ),
    )
    .where(eq(budgetLine.tripId, placeholder('tripId')))
    .groupBy(budgetLine.currency)
    .unionAll(
      tx
        .select({
          kind: literal(SPENT),
          id: cachedTotal.categoryId,
          currency: cachedTotal.currency,
          amountMinor: sql<null>`null`,
          entered: cachedTotal.lastEntry,
          sum: CACHED_NET,
        })
        .from(cachedTotal)
        .where(eq(cachedTotal.tripId, placeholder('tripId'))),
    )
    .unionAll(
      tx
        .select({
          kind: literal(EXPECTED),
          id: PLAN_LAST_DAY,
          currency: item.expectedCurrency,
          amountMinor: item.expectedMinor,
          entered: literal(0),
          sum: sql<bigint>`0`,
        })
        .from(item)
        .where(isUnpaid(placeholder('tripId'))),
    )
    .unionAll(
      tx
        .select({
          kind: literal(CASH),
          ...NO_FIGURES,
        })
        .from(cashEntry)
        .where(eq(cashEntry.tripId, placeholder('tripId')))
        .groupBy(cashEntry.tripId),
    )
    .unionAll(
      tx
        .select({ kind: literal(COMPANIONS), ...NO_FIGURES })
        .from(companion)
        .where(eq(companion.tripId, placeholder('tripId')))
        .groupBy(companion.tripId)
        .having(gt(count(), 1)),
    )
    .prepare(),
);

type LedgerRow = [
  kind: number,
  id: string,
  currency: string,
  amountMinor: number,
  entered: number,
  sum: string,
];

/** A trip's budget lines with their meters, and its spending by currency and category. */
export async function getLedger(
  tx: Transaction,
  tripId: string,
  today: Day | null = null,
): Promise<Ledger> {
  // Drizzle takes longer to turn these rows into objects than the rules take to build the ledger.
  const rows = (await ledgerRows(tx).values({ tripId, today })) as LedgerRow[];
  const lines = [];
  const totals = [];
  const expected = [];
  for (const [kind, id, currency, amountMinor, entered, sum] of rows) {
    const total = money(BigInt(sum), currency);
    if (kind === SPENT) totals.push({ categoryId: id, total, lastEntry: entered });
    else if (kind === EXPECTED) expected.push({ lastDay: id, total: money(amountMinor, currency) });
    else if (kind === BUDGET)
      lines.push({ entered, line: { id, tripId, currency, amountMinor }, spentToday: total });
  }
  if (totals.length === 0) {
    for (const { currency, net, ...rest } of await fillCachedTotals(tx).all({ tripId })) {
      totals.push({ ...rest, total: money(BigInt(net), currency) });
    }
  }
  const has = (wanted: number): boolean => rows.some(([kind]) => kind === wanted);
  return buildLedger(
    lines.sort((a, b) => a.entered - b.entered),
    totals,
    { expected, hasCash: has(CASH), hasCompanions: has(COMPANIONS) },
  );
}
