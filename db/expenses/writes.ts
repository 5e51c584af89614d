import { eq } from 'drizzle-orm';

import { peopleIn, requireCompanions } from '@/db/companions';
import { requireRoomFor } from '@/db/entitlement';
import {
  checked,
  found,
  placeholder,
  placeholderRow,
  insertAll,
  prepared,
  requireTrip,
} from '@/db/helpers';
import { newId } from '@/db/ids';
import { category, expense, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { COUNTED_EXPENSES } from '@/db/totals';
import type { Day } from '@/libs/days/days';
import type { ExpenseFields, NewExpense } from '@/libs/records';
import { expenseRecord, expenseRules } from '@/libs/records/expense';
import { refused, toAppError } from '@/libs/app-error';

const counted = prepared((tx) =>
  tx
    .select({ used: COUNTED_EXPENSES })
    .from(trip)
    .where(eq(trip.id, placeholder('tripId')))
    .prepare(),
);

/** Those that count towards the free limit. */
export async function countExpenses(tx: Transaction, tripId: string): Promise<number> {
  return (await counted(tx).all({ tripId }))[0]?.used ?? 0;
}

/** A foreign key does not say which link it refused, so that is looked up once one has. */
async function explainRefusal(
  tx: Transaction,
  tripId: string,
  expenses: ExpenseFields[],
  error: unknown,
): Promise<never> {
  if (toAppError(error).fault !== 'conflict') throw error;
  await requireTrip(tx, tripId);
  const categories = await tx.select({ id: category.id }).from(category);
  const known = new Set(categories.map(({ id }) => id));
  throw refused(
    expenses.every(({ categoryId }) => known.has(categoryId)) ? 'plan-gone' : 'category-gone',
  );
}

const insert = prepared((tx) => tx.insert(expense).values(placeholderRow(expense)).prepare());

/** `enteredOn` is today in the phone's zone. */
export async function addExpense(
  tx: Transaction,
  tripId: string,
  input: NewExpense,
  enteredOn: Day | null = null,
): Promise<string> {
  const row = checked(expenseRecord, { ...input, id: newId(), tripId, enteredOn });
  await requireRoomFor(tx, 'expenses', () => countExpenses(tx, tripId));
  await requireCompanions(tx, tripId, peopleIn(row));
  await insert(tx)
    .run(row)
    .catch((error: unknown) => explainRefusal(tx, tripId, [row], error));
  return row.id;
}

/** For imports, which have no day of entry. The free limit must have room for all of them. */
export async function addExpenses(
  tx: Transaction,
  tripId: string,
  inputs: NewExpense[],
): Promise<void> {
  if (inputs.length === 0) return;
  const rows = inputs.map((input) => ({ ...checked(expenseRules, input), id: newId(), tripId }));
  await requireRoomFor(
    tx,
    'expenses',
    async () => (await countExpenses(tx, tripId)) + rows.length - 1,
  );
  await requireCompanions(tx, tripId, rows.flatMap(peopleIn));
  await insertAll(tx, expense, rows).catch((error: unknown) =>
    explainRefusal(tx, tripId, rows, error),
  );
}

export async function updateExpense(
  tx: Transaction,
  id: string,
  input: ExpenseFields,
): Promise<void> {
  const fields = checked(expenseRules, input);
  const { tripId } = found(
    await tx.select({ tripId: expense.tripId }).from(expense).where(eq(expense.id, id)),
  );
  await requireCompanions(tx, tripId, peopleIn(fields));
  await tx
    .update(expense)
    .set(fields)
    .where(eq(expense.id, id))
    .catch((error: unknown) => explainRefusal(tx, tripId, [fields], error));
}

export async function deleteExpense(tx: Transaction, id: string): Promise<void> {
  await tx.delete(expense).where(eq(expense.id, id));
}
