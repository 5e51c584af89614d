import { and, desc, eq, getTableColumns, sql } from 'drizzle-orm';

import { ENTRY_ORDER, placeholder, prepared } from '@/db/helpers';
import { cashEntry, expense } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { FROM_MY_CASH, NET_SUM } from '@/db/totals';
import { cashOnHand } from '@/libs/money/cash';
import { money, type Money } from '@/libs/money/money';
import type { ListedCashEntry } from '@/libs/records';

/** Each with its fee. The latest date comes first, and within it the last entered. */
export async function listCashEntries(tx: Transaction, tripId: string): Promise<ListedCashEntry[]> {
  const { amountMinor, currency, description } = expense;
  return tx
    .select({ ...getTableColumns(cashEntry), fee: { amountMinor, currency, description } })
    .from(cashEntry)
    .leftJoin(expense, eq(expense.id, cashEntry.feeId))
    .where(eq(cashEntry.tripId, tripId))
    .orderBy(desc(cashEntry.date), desc(sql`${cashEntry}.rowid`));
}

const moves = prepared((tx) => {
  const { gotMinor, gotCurrency, gaveMinor, gaveCurrency } = cashEntry;
  return tx
    .select({ gotMinor, gotCurrency, gaveMinor, gaveCurrency })
    .from(cashEntry)
    .where(eq(cashEntry.tripId, placeholder('tripId')))
    .orderBy(desc(ENTRY_ORDER))
    .prepare();
});

const spentInCash = prepared((tx) =>
  tx
    .select({ currency: expense.currency, minor: NET_SUM })
    .from(expense)
    .where(and(eq(expense.tripId, placeholder('tripId')), FROM_MY_CASH))
    .groupBy(expense.currency)
    .prepare(),
);

/** The currency that was last got comes first. */
export async function getCashOnHand(tx: Transaction, tripId: string): Promise<Money[]> {
  const spent = await spentInCash(tx).all({ tripId });
  return cashOnHand(
    await moves(tx).all({ tripId }),
    spent.map(({ minor, currency }) => money(minor, currency)),
  );
}
