// Adds what an expense file holds. Each import is one operation, and so one Undo.
import { and, eq } from 'drizzle-orm';

import { categoryFinder, newCategoriesOf } from '@/libs/imports/expenses/categories';
import type { ExpenseChanges } from '@/libs/imports/expenses/outcome';
import type { StoredMoney } from '@/libs/imports/expenses/stored';
import { peopleOf, renamed, type OfferedExpense } from '@/libs/imports/offers';
import { withFeesInCash } from '@/libs/imports/expenses/fees';
import { memoByKey } from '@/libs/memo';
import type { ExpenseFields } from '@/libs/records';
import { expenseRules } from '@/libs/records/expense';
import type { OnProgress } from '@/libs/steps';
import { nameKey } from '@/libs/text/text';

import { addCashEntries } from '@/db/cash';
import { addCategory, getCategories } from '@/db/categories';
import { addPayment, findOrAddCompanions } from '@/db/companions';
import { addExpenses } from '@/db/expenses';
import { listCashAndPayments } from '@/db/exports';
import { checked, found } from '@/db/helpers';
import { expense, item } from '@/db/schema';
import type { Transaction } from '@/db/session';

import { inBatches } from './batches';

export async function getStoredMoney(tx: Transaction, tripId: string): Promise<StoredMoney> {
  const { id, date, amountMinor, refundedMinor, currency, description, paidBy } = expense;
  const expenses = await tx
    .select({ id, date, amountMinor, refundedMinor, currency, description, paidBy })
    .from(expense)
    .where(eq(expense.tripId, tripId))
    .orderBy(date, id);
  return { expenses, ...(await listCashAndPayments(tx, tripId)) };
}

/** Changes only these fields, so that the rest of the expense stays as the traveller has it. */
async function amend(
  tx: Transaction,
  tripId: string,
  id: string,
  fields: Partial<ExpenseFields>,
): Promise<void> {
  const isThis = and(eq(expense.id, id), eq(expense.tripId, tripId));
  checked(expenseRules, { ...found(await tx.select().from(expense).where(isThis)), ...fields });
  await tx.update(expense).set(fields).where(isThis);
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
  changes: ExpenseChanges,
  onProgress: OnProgress,
): Promise<void> {
  const { refunds, sharings, payments } = changes;
  const { expenses, cash } = withFeesInCash(changes);
  const ids = await findOrAddCompanions(tx, tripId, [
    ...peopleOf([...expenses, ...sharings]),
    ...payments.flatMap(({ from, to }) => [from, to]),
  ]);
  const idOf = (name: string): string => ids.get(name) ?? '';
  for (const { id, refundedMinor } of refunds) await amend(tx, tripId, id, { refundedMinor });
  for (const { id, sharing } of sharings) {
    await onProgress(0);
    await amend(tx, tripId, id, renamed(sharing, idOf));
  }
  for (const { from, to, ...payment } of payments) {
    await onProgress(0);
    await addPayment(tx, tripId, { ...payment, fromId: idOf(from), toId: idOf(to) });
  }

  for (const name of newCategoriesOf(expenses, await getCategories(tx))) {
    await addCategory(tx, { name, icon: 'tag' });
  }
  const categoryOf = memoByKey(categoryFinder(await getCategories(tx)));
  const planIdOf = await planFinder(tx, tripId);
  await inBatches(expenses, onProgress, (batch) =>
    addExpenses(
      tx,
      tripId,
      batch.map((each) => ({
        ...each,
        ...(each.sharing && renamed(each.sharing, idOf)),
        categoryId: categoryOf(each.category)?.id ?? '',
        itemId: planIdOf(each),
      })),
    ),
  );
  // Fees are outside the free limit, so they come after the expenses that are counted against it.
  if (cash.length > 0) await addCashEntries(tx, tripId, cash);
}
