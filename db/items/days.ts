// Changes to a whole day. Each is one operation, and so one Undo.
import { and, eq, gt, sql, type SQL, type SQLWrapper } from 'drizzle-orm';

import { found } from '@/db/helpers';
import { expense, item, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { AppError, refused } from '@/libs/app-error';
import { datesProblem, daysBetween, isTripDay, shiftDay, type Day } from '@/libs/days/days';
import {
  destinationsWithDayAfter,
  growsWithTrip,
  keepsItsDates,
} from '@/libs/itinerary/day-changes';
import type { Destination, ItemOutline } from '@/libs/records';
import type { Route } from '@/libs/trips/route';

import { followPlans } from './costs';
import { listOutlinesDuring } from './reads';
import { moveItems } from './writes';

/** How many plans moved, and the titles of those that kept their dates. */
export type DayChange = { moved: number; kept: string[] };

const idsOf = (plans: { id: string }[]): string[] => plans.map(({ id }) => id);
const later = (column: SQLWrapper, days: number): SQL => sql`date(${column}, ${`${days} days`})`;
const isAmong = (column: SQLWrapper, ids: string[]): SQL =>
  sql`${column} in (select value from json_each(${JSON.stringify(ids)}))`;

async function tripWith(tx: Transaction, id: string, days: Day[]): Promise<Route<Destination>> {
  const { startDate, endDate, destinations } = trip;
  const route = found(
    await tx.select({ startDate, endDate, destinations }).from(trip).where(eq(trip.id, id)),
  );
  if (!days.every((day) => isTripDay(route, day))) throw new AppError('missing');
  return route;
}

const plansOn = (tx: Transaction, tripId: string, day: Day): Promise<ItemOutline[]> =>
  listOutlinesDuring(tx, tripId, { startDate: day, endDate: day });

/** A cost dated after `today` was only assigned to its day. An earlier date says when it was paid. */
async function shiftComingCosts(
  tx: Transaction,
  tripId: string,
  which: SQL | undefined,
  days: number,
  today: Day,
): Promise<void> {
  await tx
    .update(expense)
    .set({ date: later(expense.date, days), lastDay: later(expense.lastDay, days) })
    .where(and(eq(expense.tripId, tripId), gt(expense.date, today), which));
}

type Move = [from: Day, to: Day];

async function moveDays(
  tx: Transaction,
  tripId: string,
  moves: Move[],
  today: Day,
): Promise<DayChange> {
  await tripWith(tx, tripId, moves.flat());
  const days = [];
  for (const [from, to] of moves) {
    const plans = (await plansOn(tx, tripId, from)).filter(({ dayDate }) => dayDate === from);
    days.push({ from, to, plans });
  }
  const change: DayChange = { moved: 0, kept: [] };
  for (const { from, to, plans } of days) {
    const ids = idsOf(plans.filter((each) => !keepsItsDates(each)));
    await moveItems(tx, tripId, ids, to);
    const ofThatDay = and(isAmong(expense.itemId, ids), eq(expense.date, from));
    await shiftComingCosts(tx, tripId, ofThatDay, daysBetween(from, to), today);
    change.moved += ids.length;
    change.kept.push(...plans.filter(keepsItsDates).map(({ title }) => title));
  }
  return change;
}

/** They join the plans that the other day has. */
export function moveDayPlans(
  tx: Transaction,
  tripId: string,
  from: Day,
  to: Day,
  today: Day,
): Promise<DayChange> {
  return moveDays(tx, tripId, from === to ? [] : [[from, to]], today);
}

export function swapDays(
  tx: Transaction,
  tripId: string,
  first: Day,
  second: Day,
  today: Day,
): Promise<DayChange> {
  const there: Move = [first, second];
  return moveDays(tx, tripId, first === second ? [] : [there, [second, first]], today);
}

/** The trip gets a day longer. Returns the titles of the plans that do too. */
export async function insertDayAfter(
  tx: Transaction,
  tripId: string,
  day: Day,
  today: Day,
): Promise<string[]> {
  const route = await tripWith(tx, tripId, [day]);
  const endDate = shiftDay(route.endDate, 1);
  if (datesProblem({ ...route, endDate })) throw refused('field-rule', 'endDate');
  await tx
    .update(trip)
    .set({
      endDate,
      destinations: destinationsWithDayAfter(route, day),
      updatedAt: new Date().toISOString(),
    })
    .where(eq(trip.id, tripId));

  const isLater = and(eq(item.tripId, tripId), gt(item.dayDate, day));
  const moved = await tx
    .select({ id: item.id, dayDate: item.dayDate, endDay: item.endDay })
    .from(item)
    .where(isLater);
  await tx
    .update(item)
    .set({ dayDate: later(item.dayDate, 1), endDay: later(item.endDay, 1) })
    .where(isLater);
  const ofMoved = and(isAmong(expense.itemId, idsOf(moved)), gt(expense.date, day));
  await shiftComingCosts(tx, tripId, ofMoved, 1, today);

  const grown = (await plansOn(tx, tripId, day)).filter((each) => growsWithTrip(each, day));
  await tx
    .update(item)
    .set({ endDay: later(item.endDay, 1) })
    .where(isAmong(item.id, idsOf(grown)));
  await followPlans(tx, tripId, [...moved, ...grown]);
  return grown.map(({ title }) => title);
}
