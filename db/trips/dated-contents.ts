import { and, between, count, eq, inArray, isNotNull, sql, type SQL } from 'drizzle-orm';

import type { Day, TripDates } from '@/libs/days/days';
import type { DatedContents } from '@/libs/trips/moving';

import { found } from '@/db/helpers';
import { countItemsByDay } from '@/db/items';
import { expense, item, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';

/** A cost that was paid before the trip keeps its date, and so does one of a plan with no day. */
function isLinkedCost(tx: Transaction, tripId: string, dates: TripDates): SQL | undefined {
  const datedPlans = tx
    .select({ id: item.id })
    .from(item)
    .where(and(eq(item.tripId, tripId), isNotNull(item.dayDate)));
  return and(
    eq(expense.tripId, tripId),
    inArray(expense.itemId, datedPlans),
    between(expense.date, dates.startDate, dates.endDate),
  );
}

export async function getDatedContents(tx: Transaction, tripId: string): Promise<DatedContents> {
  const { startDate, endDate } = trip;
  const dates = found(
    await tx.select({ startDate, endDate }).from(trip).where(eq(trip.id, tripId)),
  );
  const costs = await tx
    .select({ rows: count() })
    .from(expense)
    .where(isLinkedCost(tx, tripId, dates));
  return {
    days: await countItemsByDay(tx, tripId),
    stays: await tx
      .select({
        name: item.title,
        startDate: sql<Day>`${item.dayDate}`,
        endDate: sql<Day>`${item.endDay}`,
      })
      .from(item)
      .where(and(eq(item.tripId, tripId), isNotNull(item.endDay)))
      .orderBy(item.dayDate),
    linkedCosts: found(costs).rows,
  };
}

/** `dates` are the trip's before it moves. */
export async function shiftLinkedCosts(
  tx: Transaction,
  tripId: string,
  dates: TripDates,
  days: number,
): Promise<void> {
  const by = `${days} days`;
  await tx
    .update(expense)
    .set({ date: sql`date(${expense.date}, ${by})`, lastDay: sql`date(${expense.lastDay}, ${by})` })
    .where(isLinkedCost(tx, tripId, dates));
}
