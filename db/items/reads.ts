import { and, count, eq, sql, type SQL } from 'drizzle-orm';

import { ENTRY_ORDER, found, placeholder, prepared } from '@/db/helpers';
import { attachment, item } from '@/db/schema';
import type { Transaction } from '@/db/session';
import type { Day, TripDates } from '@/libs/days/days';
import { inDayOrder, type DayCount } from '@/libs/itinerary/itinerary';
import type { Item, ItemOutline, ListedItem } from '@/libs/records';

const NOTE_PREVIEW_LENGTH = 200;

const { id, dayDate, title, startTime, endDay, endTime, kind, location, bookingCode, done } = item;
const OUTLINE = { id, dayDate, title, startTime, endDay, endTime, kind };
const note = sql<string | null>`substr(${item.note}, 1, ${NOTE_PREVIEW_LENGTH})`;
// Drizzle leaves out the table of a selected column, so the subquery names the plan's in full.
const ticketId = sql<string | null>`(select ${attachment.id} from ${attachment}
  where ${attachment.itemId} = ${item}.${sql.identifier(id.name)} order by rowid limit 1)`;
const LISTED = { ...OUTLINE, location, note, bookingCode, done, ticketId };
const ORDER = [dayDate, item.position, ENTRY_ORDER];

const OF_TRIP = eq(item.tripId, placeholder('tripId'));
const [START, END] = [placeholder('startDate'), placeholder('endDate')];

/** SQLite gives each condition its own index only if they are asked one by one. */
function anyOf(...conditions: SQL[]): SQL {
  const selects = conditions.map(
    (each) => sql`select rowid from ${item} where ${OF_TRIP} and ${each}`,
  );
  return sql`rowid in (${sql.join(selects, sql` union all `)})`;
}

const DURING = [
  sql`${dayDate} between ${START} and ${END}`,
  sql`${endDay} >= ${START} and +${dayDate} < ${START}`,
];
const UNSCHEDULED = [
  sql`${dayDate} is null`,
  sql`${dayDate} < ${placeholder('tripStart')}`,
  sql`${dayDate} > ${END}`,
];
const LEFT_BEHIND = sql`${OF_TRIP} and ${dayDate} >= ${START} and ${dayDate} < ${placeholder('today')}
  and ifnull(${endDay}, '') < ${placeholder('today')} and not ${done}`;

const selectListed = (where: SQL) =>
  prepared((tx) =>
    tx
      .select(LISTED)
      .from(item)
      .where(where)
      .orderBy(...ORDER)
      .prepare(),
  );
const selectDuring = selectListed(anyOf(...DURING));
const selectLast = selectListed(anyOf(...DURING, ...UNSCHEDULED));

/** By date, then by position in the day. */
export async function listItems(tx: Transaction, tripId: string): Promise<Item[]> {
  return inDayOrder(
    await tx
      .select()
      .from(item)
      .where(eq(item.tripId, tripId))
      .orderBy(...ORDER),
  );
}

export async function getItem(
  tx: Transaction,
  tripId: string,
  itemId: string,
): Promise<Item | null> {
  const [stored] = await tx
    .select()
    .from(item)
    .where(and(eq(item.tripId, tripId), eq(id, itemId)));
  return stored ?? null;
}

/** The items that start on these days, and those that reach into them. */
export async function listItemsDuring(
  tx: Transaction,
  tripId: string,
  days: TripDates,
): Promise<ListedItem[]> {
  return inDayOrder(await selectDuring(tx).all({ tripId, ...days }));
}

async function listOutlines(
  tx: Transaction,
  where: SQL | undefined,
  values: Record<string, unknown>,
): Promise<ItemOutline[]> {
  const select = tx
    .select(OUTLINE)
    .from(item)
    .where(where)
    .orderBy(...ORDER);
  return inDayOrder(await select.all(values));
}

/** As `listItemsDuring`, without ticks, locations and notes. */
export async function listOutlinesDuring(
  tx: Transaction,
  tripId: string,
  days: TripDates,
): Promise<ItemOutline[]> {
  return listOutlines(tx, anyOf(...DURING), { tripId, ...days });
}

/** As `listItemsDuring` for a trip's last days, with its unscheduled items too. */
export async function listLastItems(
  tx: Transaction,
  tripId: string,
  days: TripDates,
  tripStart: Day,
): Promise<ListedItem[]> {
  return inDayOrder(await selectLast(tx).all({ tripId, ...days, tripStart }));
}

/** The unticked items of the trip's days before today, except those that are still going on. */
export async function listLeftBehind(
  tx: Transaction,
  tripId: string,
  startDate: Day,
  today: Day,
): Promise<ItemOutline[]> {
  return listOutlines(tx, LEFT_BEHIND, { tripId, startDate, today });
}

export type ItineraryFacts = { hasPlans: boolean; hasUnscheduled: boolean; hasLeftBehind: boolean };

const selectFacts = prepared((tx) => {
  const any = (where: SQL) => sql`exists (select 1 from ${item} where ${where})`.mapWith(Boolean);
  return tx
    .select({
      hasPlans: any(OF_TRIP),
      hasUnscheduled: sql`(${sql.join(
        UNSCHEDULED.map((each) => any(sql`${OF_TRIP} and ${each}`)),
        sql` or `,
      )})`.mapWith(Boolean),
      hasLeftBehind: any(LEFT_BEHIND),
    })
    .from(sql`(select 1)`)
    .prepare();
});

/** What the itinerary has to know of the days that it has not read. */
export async function getItineraryFacts(
  tx: Transaction,
  tripId: string,
  dates: TripDates,
  today: Day,
): Promise<ItineraryFacts> {
  return found(await selectFacts(tx).all({ tripId, ...dates, tripStart: dates.startDate, today }));
}

/** How many items start on each date. Ideas with no day are left out. */
export async function countItemsByDay(tx: Transaction, tripId: string): Promise<DayCount[]> {
  return tx
    .select({ dayDate: sql<Day>`${dayDate}`, count: count() })
    .from(item)
    .where(and(eq(item.tripId, tripId), sql`${dayDate} is not null`))
    .groupBy(dayDate);
}
