import { eq, sql } from 'drizzle-orm';

import { drawUpLedger, type Ledger } from '@/libs/money/budget';
import { money, type StoredAmount } from '@/libs/money/money';
import { budgetLineRules } from '@/libs/records/budget-line';
import { refused } from '@/libs/storage-error';

import { checked, ENTRY_ORDER, found, given, prepared, requireTrip } from './helpers';
import { newId } from './ids';
import { budgetLine, expense } from './schema';
import type { Transaction } from './session';

const lines = prepared((tx) =>
  tx
    .select()
    .from(budgetLine)
    .where(eq(budgetLine.tripId, given('tripId')))
    .orderBy(ENTRY_ORDER)
    .prepare(),
);

const NET = sql`(${expense.amountMinor} - ${expense.refundedMinor})`;

// Summed in two halves, each of which stays exact in a JavaScript number at any row count.
const totals = prepared((tx) =>
  tx
    .select({
      currency: expense.currency,
      categoryId: expense.categoryId,
      high: sql<number>`sum(${NET} >> 22)`,
      low: sql<number>`sum(${NET} & 4194303)`,
    })
    .from(expense)
    .where(eq(expense.tripId, given('tripId')))
    .groupBy(expense.currency, expense.categoryId)
    .prepare(),
);

/** A trip's budget lines with their meters, and its spending by currency and category. */
export async function getLedger(tx: Transaction, tripId: string): Promise<Ledger> {
  return drawUpLedger(
    await lines(tx).all({ tripId }),
    (await totals(tx).all({ tripId })).map(({ currency, categoryId, high, low }) => ({
      categoryId,
      total: money((BigInt(high) << 22n) + BigInt(low), currency),
    })),
  );
}

async function refuseSecondLine(
  tx: Transaction,
  tripId: string,
  currency: string,
  id: string,
): Promise<void> {
  const existing = await lines(tx).all({ tripId });
  if (existing.some((line) => line.id !== id && line.currency === currency)) {
    throw refused('second-budget');
  }
}

export async function addBudgetLine(
  tx: Transaction,
  tripId: string,
  input: StoredAmount,
): Promise<string> {
  const amount = checked(budgetLineRules, input);
  const id = newId();
  await requireTrip(tx, tripId);
  await refuseSecondLine(tx, tripId, amount.currency, id);
  await tx.insert(budgetLine).values({ ...amount, id, tripId });
  return id;
}

export async function updateBudgetLine(
  tx: Transaction,
  id: string,
  input: StoredAmount,
): Promise<void> {
  const amount = checked(budgetLineRules, input);
  const { tripId } = found(await tx.select().from(budgetLine).where(eq(budgetLine.id, id)));
  await refuseSecondLine(tx, tripId, amount.currency, id);
  await tx.update(budgetLine).set(amount).where(eq(budgetLine.id, id));
}

export async function deleteBudgetLine(tx: Transaction, id: string): Promise<void> {
  await tx.delete(budgetLine).where(eq(budgetLine.id, id));
}
