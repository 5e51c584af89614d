import { eq, sql } from 'drizzle-orm';

import { drawUpLedger, type Ledger } from '@/libs/money/budget';
import { money, type StoredAmount } from '@/libs/money/money';
import { amountRules, secondBudgetProblem } from '@/libs/rules';
import { StorageError } from '@/libs/storage-error';

import { checked, ENTRY_ORDER, found, requireTrip } from './helpers';
import { newId } from './ids';
import { budgetLine, expense } from './schema';
import type { Session } from './session';

export type BudgetRepository = {
  /** A trip's budget lines with their meters, and its spending by currency and category. */
  getLedger(tripId: string): Promise<Ledger>;
  addBudgetLine(tripId: string, amount: StoredAmount): Promise<string>;
  updateBudgetLine(id: string, amount: StoredAmount): Promise<void>;
  deleteBudgetLine(id: string): Promise<void>;
};

export function budgetRepository({ db, read, write }: Session): BudgetRepository {
  const ofTrip = sql.placeholder('tripId');
  const lines = db
    .select()
    .from(budgetLine)
    .where(eq(budgetLine.tripId, ofTrip))
    .orderBy(ENTRY_ORDER)
    .prepare();
  // Summed in two halves, each of which stays exact in a JavaScript number at any row count.
  const totals = db
    .select({
      currency: expense.currency,
      categoryId: expense.categoryId,
      high: sql<number>`sum(${expense.amountMinor} >> 22)`,
      low: sql<number>`sum(${expense.amountMinor} & 4194303)`,
    })
    .from(expense)
    .where(eq(expense.tripId, ofTrip))
    .groupBy(expense.currency, expense.categoryId)
    .prepare();

  async function refuseSecondLine(tripId: string, currency: string, id: string): Promise<void> {
    const others = (await lines.all({ tripId })).filter((line) => line.id !== id);
    const problem = secondBudgetProblem(currency, others);
    if (problem) throw new StorageError('invalid', problem);
  }

  return {
    getLedger: (tripId) =>
      read(async () =>
        drawUpLedger(
          await lines.all({ tripId }),
          (await totals.all({ tripId })).map(({ currency, categoryId, high, low }) => ({
            categoryId,
            total: money((BigInt(high) << 22n) + BigInt(low), currency),
          })),
        ),
      ),

    addBudgetLine: (tripId, input) =>
      write(async () => {
        const amount = checked(amountRules, input);
        const id = newId();
        await requireTrip(db, tripId);
        await refuseSecondLine(tripId, amount.currency, id);
        await db.insert(budgetLine).values({ ...amount, id, tripId });
        return id;
      }),

    updateBudgetLine: (id, input) =>
      write(async () => {
        const amount = checked(amountRules, input);
        const { tripId } = found(await db.select().from(budgetLine).where(eq(budgetLine.id, id)));
        await refuseSecondLine(tripId, amount.currency, id);
        await db.update(budgetLine).set(amount).where(eq(budgetLine.id, id));
      }),

    deleteBudgetLine: (id) =>
      write(async () => {
        await db.delete(budgetLine).where(eq(budgetLine.id, id));
      }),
  };
}
