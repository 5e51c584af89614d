// Expenses as their rows show them, and the totals beside those rows.
import { and, between, desc, eq, getTableColumns, sql, type SQL } from 'drizzle-orm';

import { placeholder, prepared } from '@/db/helpers';
import { category, expense, item } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { NET_SUM, PAID_BY_ME } from '@/db/totals';
import { groupTotals, type KeyedTotals } from '@/libs/expenses/totals';
import { money, type Money } from '@/libs/money/money';
import type { ExpenseFilter, ListedExpense } from '@/libs/records';

export const EXPENSES_PER_PAGE = 50;
const LATEST_SHOWN = 3;
const SHOWN_ON_A_PLAN = 10;

const LAST_ENTERED_FIRST = desc(sql`${expense}.rowid`);

/** Expenses with their category and plan, for any `where`, `orderBy` and `limit`. */
// eslint-disable-next-line @typescript-eslint/explicit-module-boundary-types -- Drizzle's builder has no type to name.
export const selectExpenses = (tx: Transaction) =>
  tx
    .select({
      ...getTableColumns(expense),
      category: {
        name: category.name,
        icon: category.icon,
        colour: category.colour,
        isDefault: category.isDefault,
      },
      planTitle: item.title,
    })
    .from(expense)
    // A left join keeps the expenses in the outer loop, where an index gives their order.
    .leftJoin(category, eq(category.id, expense.categoryId))
    .leftJoin(item, eq(item.id, expense.itemId))
    .$dynamic();

/** A day's expenses include those that are spread over it. What a companion paid is neither cash nor card. */
export function matchesFilter(
  tripId: string,
  { categoryId, currency, day, method }: ExpenseFilter,
): SQL | undefined {
  // A day has few expenses, so a unary plus stops SQLite from using the other indexes.
  const few = sql.raw(day ? '+' : '');
  return and(
    day
      ? sql`${expense}.rowid in (
          select rowid from ${expense} where trip_id = ${tripId} and date = ${day} union all
          select rowid from ${expense} indexed by expense_spread
          where trip_id = ${tripId} and last_day >= ${day} and date < ${day})`
      : eq(expense.tripId, tripId),
    categoryId ? sql`${few}${expense.categoryId} = ${categoryId}` : undefined,
    currency ? sql`${few}${expense.currency} = ${currency}` : undefined,
    method && sql`${expense.paidInCash} = ${Number(method === 'cash')} and ${PAID_BY_ME}`,
  );
}

/** One page, the latest date first and within it the last entered. */
export async function listExpenses(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter = {},
  page = 0,
): Promise<ListedExpense[]> {
  // To avoid sorting a day, SQLite would walk every date of the trip in search of a rare currency.
  const inDay = filter.currency ? desc(sql`+${expense}.rowid`) : LAST_ENTERED_FIRST;
  return selectExpenses(tx)
    .where(matchesFilter(tripId, filter))
    .orderBy(desc(expense.date), inDay)
    .limit(EXPENSES_PER_PAGE)
    .offset(page * EXPENSES_PER_PAGE);
}

async function totalsBy(
  tx: Transaction,
  key: typeof expense.date | typeof expense.itemId,
  where: SQL | undefined,
): Promise<KeyedTotals> {
  const rows = await tx
    .select({ key, currency: expense.currency, minor: NET_SUM })
    .from(expense)
    .where(where)
    .groupBy(key, expense.currency);
  return rows.map((row) => [row.key ?? '', money(row.minor, row.currency)]);
}

export type ExpensePage = { expenses: ListedExpense[]; dayTotals: KeyedTotals };

/** A page with the totals of its days, which count the rows on other pages too. */
export async function getExpensePage(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter,
  page: number,
): Promise<ExpensePage> {
  const expenses = await listExpenses(tx, tripId, filter, page);
  const [latest, earliest] = [expenses[0], expenses.at(-1)];
  if (!latest || !earliest) return { expenses, dayTotals: [] };
  const ofPage = and(
    matchesFilter(tripId, filter),
    between(expense.date, earliest.date, latest.date),
  );
  return { expenses, dayTotals: await totalsBy(tx, expense.date, ofPage) };
}

const latestEntered = prepared((tx) =>
  selectExpenses(tx)
    .where(eq(expense.tripId, placeholder('tripId')))
    .orderBy(LAST_ENTERED_FIRST)
    .limit(LATEST_SHOWN)
    .prepare(),
);

/** By when they were entered, or a booking for next week would stay on top. */
export function listLatestExpenses(tx: Transaction, tripId: string): Promise<ListedExpense[]> {
  return latestEntered(tx).all({ tripId });
}

/** What was spent on each of these plans, by currency. A plan with no expenses is left out. */
export async function spendingByItem(
  tx: Transaction,
  tripId: string,
  itemIds: string[],
): Promise<Map<string, Money[]>> {
  const linked = sql`${expense.itemId} in (select value from json_each(${JSON.stringify(itemIds)}))`;
  return groupTotals(await totalsBy(tx, expense.itemId, and(eq(expense.tripId, tripId), linked)));
}

export type PlanSpending = { latest: ListedExpense[]; totals: Money[]; hasMore: boolean };

export async function getPlanSpending(
  tx: Transaction,
  tripId: string,
  itemId: string,
): Promise<PlanSpending> {
  const ofPlan = and(eq(expense.tripId, tripId), eq(expense.itemId, itemId));
  const latest = await selectExpenses(tx)
    .where(ofPlan)
    .orderBy(LAST_ENTERED_FIRST)
    .limit(SHOWN_ON_A_PLAN + 1);
  const totals = (await spendingByItem(tx, tripId, [itemId])).get(itemId) ?? [];
  return {
    latest: latest.slice(0, SHOWN_ON_A_PLAN),
    totals,
    hasMore: latest.length > SHOWN_ON_A_PLAN,
  };
}
