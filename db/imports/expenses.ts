// Adds what a file or a pasted text offered. Each import is one operation, and so one Undo.
import { eq } from 'drizzle-orm';

import { newCategoriesOf } from '@/libs/imports/expenses/categories';
import { expenseKey, type OfferedExpense } from '@/libs/imports/offers';
import { memoByKey } from '@/libs/memo';
import type { OnProgress } from '@/libs/steps';
import { nameKey } from '@/libs/text/text';

import { inBatches } from './batches';
import { addCategory, getCategories } from '@/db/categories';
import { addExpenses } from '@/db/expenses';
import { expense, item } from '@/db/schema';
import type { Transaction } from '@/db/session';

export async function listExpenseKeys(tx: Transaction, tripId: string): Promise<string[]> {
  const { date, amountMinor, currency, description } = expense;
  const rows = tx.select({ date, amountMinor, currency, description }).from(expense);
  return (await rows.where(eq(expense.tripId, tripId))).map(expenseKey);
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
  expenses: OfferedExpense[],
  onProgress: OnProgress,
): Promise<void> {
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
