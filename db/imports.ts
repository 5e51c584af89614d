// Adds what a file or a pasted text offered. Each import is one operation, and so one Undo.
import { eq } from 'drizzle-orm';

import { datesProblem, type TripDates } from '@/libs/days/days';
import { newCategoriesOf } from '@/libs/imports/expenses/categories';
import { expenseKey, planKey, type OfferedExpense, type OfferedPlan } from '@/libs/imports/offers';
import { spanning } from '@/libs/imports/widening';
import { memoByKey } from '@/libs/memo';
import type { OnProgress } from '@/libs/steps';
import { refused } from '@/libs/app-error';
import { nameKey } from '@/libs/text/text';

import { addCategory, getCategories } from './categories';
import { addExpenses } from './expenses';
import { found } from './helpers';
import { addItems } from './items';
import { expense, item, trip } from './schema';
import type { Transaction } from './session';

const ROWS_PER_BATCH = 1000;

export async function listPlanKeys(tx: Transaction, tripId: string): Promise<string[]> {
  const { dayDate, startTime, title } = item;
  return (
    await tx.select({ dayDate, startTime, title }).from(item).where(eq(item.tripId, tripId))
  ).map(planKey);
}

export async function listExpenseKeys(tx: Transaction, tripId: string): Promise<string[]> {
  const { date, amountMinor, currency, description } = expense;
  const rows = tx.select({ date, amountMinor, currency, description }).from(expense);
  return (await rows.where(eq(expense.tripId, tripId))).map(expenseKey);
}

/** A report that rejects, as on Cancel, takes the whole transaction back. */
async function inBatches<T>(
  rows: T[],
  report: OnProgress,
  add: (batch: T[]) => Promise<unknown>,
): Promise<void> {
  for (let start = 0; start < rows.length; start += ROWS_PER_BATCH) {
    await report(start / rows.length);
    await add(rows.slice(start, start + ROWS_PER_BATCH));
  }
  await report(1);
}

/** Not `updateTrip`, which would discard a draft that the trip's editor has kept. */
async function widenTrip(tx: Transaction, id: string, wanted: TripDates): Promise<void> {
  const { startDate, endDate } = trip;
  const dates = spanning(
    found(await tx.select({ startDate, endDate }).from(trip).where(eq(trip.id, id))),
    wanted,
  );
  if (datesProblem(dates)) throw refused('field-rule', 'endDate');
  await tx
    .update(trip)
    .set({ ...dates, updatedAt: new Date().toISOString() })
    .where(eq(trip.id, id));
}

export async function importPlans(
  tx: Transaction,
  tripId: string,
  plans: OfferedPlan[],
  widenTo: TripDates | null,
  report: OnProgress,
): Promise<void> {
  if (widenTo) await widenTrip(tx, tripId, widenTo);
  await inBatches(plans, report, (batch) => addItems(tx, tripId, batch));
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
  report: OnProgress,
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
  await inBatches(expenses, report, (batch) =>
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
