import { and, eq, gte, isNull, or, sql } from 'drizzle-orm';

import { placeholder, prepared } from '@/db/helpers';
import { budgetLine, expense } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { NET_SUM } from '@/db/totals';
import type { Day } from '@/libs/days/days';
import { buildLedger, type Ledger } from '@/libs/money/budget';
import { money } from '@/libs/money/money';

// Each saved expense reads this again, so it is one statement: a row for each budget with its
// spending today, and a row with no budget amount for each currency and category.
const ledgerRows = prepared((tx) =>
  tx
    .select({
      id: budgetLine.id,
      currency: budgetLine.currency,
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
      ),
    )
    .where(eq(budgetLine.tripId, placeholder('tripId')))
    .groupBy(budgetLine.currency)
    .unionAll(
      tx
        .select({
          id: expense.categoryId,
          currency: expense.currency,
          amountMinor: sql<null>`null`,
          entered: sql<number>`max(${expense}.rowid)`,
          sum: NET_SUM,
        })
        .from(expense)
        .where(eq(expense.tripId, placeholder('tripId')))
        .groupBy(expense.currency, expense.categoryId),
    )
    .prepare(),
);

type LedgerRow = [
  id: string,
  currency: string,
  amountMinor: number | null,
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
  for (const [id, currency, amountMinor, entered, sum] of rows) {
    const total = money(BigInt(sum), currency);
    if (amountMinor === null) totals.push({ categoryId: id, total, lastEntry: entered });
    else lines.push({ entered, line: { id, tripId, currency, amountMinor }, spentToday: total });
  }
  return buildLedger(
    lines.sort((a, b) => a.entered - b.entered),
    totals,
  );
}
