// What the expense editor reads.
import { and, count, desc, eq, inArray, max, ne, or, sql } from 'drizzle-orm';

import { cachedTotal } from '@/db/budget/cached-totals';
import { listCompanions } from '@/db/companions';
import { ENTRY_ORDER, placeholder, prepared } from '@/db/helpers';
import {
  attachment,
  budgetLine,
  companion,
  cashEntry,
  expense,
  item,
  stamp,
  trip,
  tripSharing,
} from '@/db/schema';
import type { Transaction } from '@/db/session';
import { COUNTED_EXPENSES, PAID_BY_ME } from '@/db/totals';
import { HABIT_LENGTH, type CurrencyHistory } from '@/libs/expenses/starting-currency';
import type { EarlierDescription } from '@/libs/expenses/suggestions';
import { BASE } from '@/libs/merge/versions';
import type { Companion, Expense, Item } from '@/libs/records';

export type LinkablePlan = Pick<
  Item,
  'id' | 'title' | 'dayDate' | 'endDay' | 'kind' | 'expectedMinor' | 'expectedCurrency'
> & {
  /** Of the last expense linked to it. */
  categoryId: string | null;
};

export type ExpenseOpening = {
  editing: Expense | null;
  /** Empty when editing. */
  history: CurrencyHistory;
  /** The plan that the expense is linked to, or was started from. */
  plan: LinkablePlan | null;
  hasPlans: boolean;
  hasReceipt: boolean;
  expenseCount: number;
  companions: Companion[];
  /** For each currency that can be paid in cash, whether the expense starts as Cash. */
  startsInCash: Record<string, boolean>;
};

const LINKABLE = {
  id: item.id,
  title: item.title,
  dayDate: item.dayDate,
  endDay: item.endDay,
  kind: item.kind,
  expectedMinor: item.expectedMinor,
  expectedCurrency: item.expectedCurrency,
  categoryId: sql<string | null>`(select category_id from ${expense}
    where trip_id = ${item}.trip_id and item_id = ${item}.id order by rowid desc limit 1)`,
};

// The last few expenses of each date and the last in each currency, which are all that
// `startingCurrency` can depend on. It steps through the index from date to date, and scans the
// trip for its currencies only if its totals are not cached.
const latestPayments = prepared((tx) =>
  tx
    .select({ date: expense.date, currency: expense.currency })
    .from(expense)
    .where(
      sql`rowid in (
        with recursive dates(date) as (
          select min(date) from ${expense} where trip_id = ${placeholder('tripId')}
          union all
          select (select min(date) from ${expense}
            where trip_id = ${placeholder('tripId')} and date > dates.date)
          from dates where dates.date is not null),
        cached(entry) as (
          select max(last_entry) from ${cachedTotal}
          where trip_id = ${placeholder('tripId')} group by currency)
        select latest.rowid from dates
        cross join ${expense} as latest on latest.rowid in (
          select rowid from ${expense} where trip_id = ${placeholder('tripId')} and date = dates.date
          order by rowid desc limit ${sql.raw(String(HABIT_LENGTH))})
        union all
        select entry from cached
        union all
        select max(rowid) from ${expense}
        where trip_id = (select ${placeholder('tripId')} where not exists (select 1 from cached))
        group by currency)`,
    )
    .orderBy(ENTRY_ORDER)
    .prepare(),
);

async function getCurrencyHistory(tx: Transaction, tripId: string): Promise<CurrencyHistory> {
  const lines = await tx
    .select({ currency: budgetLine.currency })
    .from(budgetLine)
    .where(eq(budgetLine.tripId, tripId));
  const payments = await latestPayments(tx).all({ tripId });
  return { budgets: lines.map(({ currency }) => currency), payments };
}

// An expense that another phone entered arrives as not paid in cash, which was nobody's choice.
const ENTERED_ELSEWHERE = sql`exists (
  select 1 from ${stamp}
  where ${stamp.tripId} = ${trip.id} and ${stamp.list} = 'expenses' and ${stamp.key} = ${expense.id}
    and not exists (
      select 1 from ${tripSharing}, json_each(${stamp.versions} -> ${`$."${BASE}"`}) as author
      where ${tripSharing.tripId} = ${trip.id} and author.key = ${tripSharing.replica}))`;

// As the last expense typed here in the currency did, fees aside. The first one starts as Cash.
const STARTS_IN_CASH = sql`(
  select json_group_object(code, json(iif(coalesce((
    select ${expense.paidInCash} from ${expense} indexed by expense_by_entry
    where ${expense.tripId} = ${trip.id} and ${expense.currency} = code and ${PAID_BY_ME}
      and ${expense.enteredOn} is not null and (${expense.paidInCash} or not ${ENTERED_ELSEWHERE})
      and not exists (select 1 from ${cashEntry} where ${cashEntry.feeId} = ${expense.id})
    order by ${expense}.rowid desc limit 1), 1), 'true', 'false')))
  from (select distinct ${cashEntry.gotCurrency} as code from ${cashEntry}
    where ${cashEntry.tripId} = ${trip.id} and code is not null))`.mapWith(
  (json: string): Record<string, boolean> => JSON.parse(json),
);

const surroundings = prepared((tx) =>
  tx
    .select({
      plan: LINKABLE,
      hasPlans: sql`exists (select 1 from ${item} where trip_id = ${trip.id})`.mapWith(Boolean),
      hasCompanions: sql`exists (select 1 from ${companion} where trip_id = ${trip.id})`.mapWith(
        Boolean,
      ),
      expenseCount: COUNTED_EXPENSES,
      startsInCash: STARTS_IN_CASH,
    })
    .from(trip)
    .leftJoin(item, and(eq(item.id, placeholder('itemId')), eq(item.tripId, trip.id)))
    .where(eq(trip.id, placeholder('tripId')))
    .prepare(),
);

export async function getExpense(tx: Transaction, id: string): Promise<Expense | null> {
  return (await tx.select().from(expense).where(eq(expense.id, id)))[0] ?? null;
}

/** Null if the trip, or the expense to edit, has been deleted. */
export async function getExpenseOpening(
  tx: Transaction,
  tripId: string,
  { id, itemId }: { id?: string; itemId?: string },
): Promise<ExpenseOpening | null> {
  const editing = id ? await getExpense(tx, id) : null;
  if (id && editing?.tripId !== tripId) return null;
  const [row] = await surroundings(tx).all({
    tripId,
    itemId: editing?.itemId ?? itemId ?? null,
  });
  if (!row) return null;
  const { hasCompanions, ...rest } = row;
  const around = { ...rest, companions: hasCompanions ? await listCompanions(tx, tripId) : [] };
  if (!editing)
    return { ...around, editing, hasReceipt: false, history: await getCurrencyHistory(tx, tripId) };
  // A fee never comes out of the cash. An expense that did can be changed, even with no cash left.
  const isFee = (await tx.$count(cashEntry, eq(cashEntry.feeId, editing.id))) > 0;
  const own = editing.paidInCash ? { [editing.currency]: true } : {};
  const startsInCash = { ...(!isFee && around.startsInCash), ...own };
  const hasReceipt = (await tx.$count(attachment, eq(attachment.expenseId, editing.id))) > 0;
  return { ...around, startsInCash, hasReceipt, editing, history: { budgets: [], payments: [] } };
}

export async function listLinkablePlans(tx: Transaction, tripId: string): Promise<LinkablePlan[]> {
  return tx
    .select(LINKABLE)
    .from(item)
    .where(eq(item.tripId, tripId))
    .orderBy(item.dayDate, item.position);
}

const EXPENSES_RECALLED = 2000;
const DESCRIPTIONS_RECALLED = 500;

/** From the latest expenses of this trip and of any, the most used first, each with its last category. */
export async function listEarlierDescriptions(
  tx: Transaction,
  tripId: string,
): Promise<EarlierDescription[]> {
  const latest = (ofTrip: boolean) =>
    inArray(
      ENTRY_ORDER,
      tx
        .select({ order: ENTRY_ORDER })
        .from(expense)
        .where(ofTrip ? eq(expense.tripId, tripId) : undefined)
        .orderBy(desc(ENTRY_ORDER))
        .limit(EXPENSES_RECALLED),
    );
  // Beside a lone max(), SQLite takes a plain column from the row that has the maximum.
  return tx
    .select({ description: expense.description, categoryId: expense.categoryId })
    .from(expense)
    .where(and(or(latest(true), latest(false)), ne(expense.description, '')))
    .groupBy(expense.description)
    .orderBy(desc(sql`total(${expense.tripId} = ${tripId})`), desc(count()), desc(max(ENTRY_ORDER)))
    .limit(DESCRIPTIONS_RECALLED);
}
