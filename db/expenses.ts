import { and, desc, eq, sql } from 'drizzle-orm';

import type { Expense, ExpenseFields, ExpenseFilter } from '@/libs/records';
import { expenseRules } from '@/libs/records/expense';
import { refused } from '@/libs/storage-error';

import { requireRoomFor } from './entitlement';
import { checked, countRows, ENTRY_ORDER, found, given, givenRow, prepared } from './helpers';
import { newId } from './ids';
import { category, expense, item, trip } from './schema';
import type { Transaction } from './session';

export const EXPENSES_PER_PAGE = 100;

/** One page, the latest date first and within it the last entered. */
export async function listExpenses(
  tx: Transaction,
  tripId: string,
  { categoryId, currency }: ExpenseFilter = {},
  page = 0,
): Promise<Expense[]> {
  return tx
    .select()
    .from(expense)
    .where(
      and(
        eq(expense.tripId, tripId),
        // The plus keeps SQLite on the index by date, where it stops at the page's end.
        categoryId ? sql`+${expense.categoryId} = ${categoryId}` : undefined,
        currency ? sql`+${expense.currency} = ${currency}` : undefined,
      ),
    )
    .orderBy(desc(expense.date), desc(ENTRY_ORDER))
    .limit(EXPENSES_PER_PAGE)
    .offset(page * EXPENSES_PER_PAGE);
}

export async function getExpense(tx: Transaction, id: string): Promise<Expense | null> {
  return (await tx.select().from(expense).where(eq(expense.id, id)))[0] ?? null;
}

export async function getLastEnteredExpense(
  tx: Transaction,
  tripId: string,
): Promise<Expense | null> {
  const ofTrip = tx.select().from(expense).where(eq(expense.tripId, tripId));
  return (await ofTrip.orderBy(desc(ENTRY_ORDER)).limit(1))[0] ?? null;
}

export function countExpenses(tx: Transaction, tripId: string): Promise<number> {
  return countRows(tx, expense, tripId);
}

const links = prepared((tx) =>
  tx
    .select({ categoryId: category.id, itemId: item.id })
    .from(trip)
    .leftJoin(category, eq(category.id, given('categoryId')))
    .leftJoin(item, and(eq(item.id, given('itemId')), eq(item.tripId, trip.id)))
    .where(eq(trip.id, given('tripId')))
    .prepare(),
);
const insert = prepared((tx) => tx.insert(expense).values(givenRow(expense)).prepare());

/** The foreign keys would refuse a bad link as well, but not say which. */
async function checkedFor(
  tx: Transaction,
  tripId: string,
  input: ExpenseFields,
): Promise<ExpenseFields> {
  const fields = checked(expenseRules, input);
  const linked = found(await links(tx).all({ ...fields, tripId }));
  if (!linked.categoryId) throw refused('category-gone');
  if (linked.itemId !== fields.itemId) throw refused('plan-gone');
  return fields;
}

export async function addExpense(
  tx: Transaction,
  tripId: string,
  input: ExpenseFields,
): Promise<string> {
  const fields = await checkedFor(tx, tripId, input);
  await requireRoomFor(tx, 'expenses', () => countExpenses(tx, tripId));
  const id = newId();
  await insert(tx).run({ ...fields, id, tripId });
  return id;
}

export async function updateExpense(
  tx: Transaction,
  id: string,
  input: ExpenseFields,
): Promise<void> {
  const { tripId } = found(await tx.select().from(expense).where(eq(expense.id, id)));
  await tx
    .update(expense)
    .set(await checkedFor(tx, tripId, input))
    .where(eq(expense.id, id));
}

export async function deleteExpense(tx: Transaction, id: string): Promise<void> {
  await tx.delete(expense).where(eq(expense.id, id));
}
