// Adds the expenses and refunds of a file. Each import is one operation, and so one Undo.
import { and, eq } from 'drizzle-orm';

import { newCategoriesOf } from '@/libs/imports/expenses/categories';
import type { ExpenseChanges, StoredExpense } from '@/libs/imports/expenses/outcome';
import type { OfferedExpense } from '@/libs/imports/offers';
import { memoByKey } from '@/libs/memo';
import { expenseRules } from '@/libs/records/expense';
import type { OnProgress } from '@/libs/steps';
import { nameKey } from '@/libs/text/text';

import { addCategory, getCategories } from '@/db/categories';
import { addExpenses } from '@/db/expenses';
import { checked, found } from '@/db/helpers';
import { expense, item } from '@/db/schema';
import type { Transaction } from '@/db/session';

import { inBatches } from './batches';

export function listStoredExpenses(tx: Transaction, tripId: string): Promise<StoredExpense[]> {
  const { id, date, amountMinor, refundedMinor, currency, description } = expense;
  return tx
    .select({ id, date, amountMinor, refundedMinor, currency, description })
    .from(expense)
    .where(eq(expense.tripId, tripId))
    .orderBy(date, id);
}

async function setRefunds(
  tx: Transaction,
  tripId: string,
  refunds: ExpenseChanges['refunds'],
): Promise<void> {
  for (const { id, refundedMinor } of refunds) {
    const isThis = and(eq(expense.id, id), eq(expense.tripId, tripId));
    const stored = found(await tx.select().from(expense).where(isThis));
    checked(expenseRules, { ...stored, refundedMinor });
    await tx.update(expense).set({ refundedMinor }).where(isThis);
  }
}

/** Finds a plan by its title: on the day that the file names, or the expense's, or else on any. */
async function planFinder(
  tx: Transaction,
  tripId: string,
): Promise<(expense: OfferedExpense) => string | null> {
  const { id, title, dayDate } = item;
  const plans = await tx
    .select({ id, title, dayDate })
    .from(item)
    .where(eq(item.tripId, tripId))
    .orderBy(item.dayDate, item.position);
  const ids = new Map<string, string>();
  for (const plan of plans.reverse()) {
    ids
      .set(`${plan.dayDate} ${nameKey(plan.title)}`, plan.id)
      .set(`any ${nameKey(plan.title)}`, plan.id);
  }
  return ({ plan, date }) =>
    (plan &&
      [plan.day, date, 'any']
        .map((day) => ids.get(`${day} ${nameKey(plan.title)}`))
        .find(Boolean)) ??
    null;
}

export async function importExpenses(
  tx: Transaction,
  tripId: string,
  { expenses, refunds }: ExpenseChanges,
  onProgress: OnProgress,
): Promise<void> {
  await setRefunds(tx, tripId, refunds);
  const categories = await getCategories(tx);
  // The first release let in names that are the same by today's rule, so an exact one comes first.
  const exact = new Map(categories.map(({ id, name }) => [name, id]));
  const alike = new Map(categories.map(({ id, name }) => [nameKey(name), id]));
  for (const name of newCategoriesOf(expenses, categories)) {
    alike.set(nameKey(name), await addCategory(tx, { name, icon: 'tag' }));
  }
  const categoryIdOf = memoByKey((name) => exact.get(name) ?? alike.get(nameKey(name)) ?? '');
  const planIdOf = await planFinder(tx, tripId);
  await inBatches(expenses, onProgress, (batch) =>
    addExpenses(
      tx,
      tripId,
      batch.map((each) => ({
        ...each,
        categoryId: categoryIdOf(each.category),
        itemId: planIdOf(each),
      })),
    ),
  );
}
