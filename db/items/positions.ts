// The order of the plans within a day.
import { and, eq, getTableName, sql } from 'drizzle-orm';

import type { Change } from '@/db/changes';
import { ENTRY_ORDER, placeholder, prepared } from '@/db/helpers';
import { item } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { inTimeOrder } from '@/libs/itinerary/day-order';
import type { Item } from '@/libs/records';

type DayOfTrip = Pick<Item, 'tripId' | 'dayDate'>;
type Placed = Pick<Item, 'id' | 'position' | 'startTime' | 'endDay' | 'endTime'>;

const { id, position, startTime, endDay, endTime } = item;

const selectDay = prepared((tx) =>
  tx
    .select({ id, position, startTime, endDay, endTime })
    .from(item)
    .where(
      and(
        eq(item.tripId, placeholder('tripId')),
        sql`${item.dayDate} is ${placeholder('dayDate')}`,
      ),
    )
    .orderBy(position, ENTRY_ORDER)
    .prepare(),
);

export async function placesOn(tx: Transaction, { tripId, dayDate }: DayOfTrip): Promise<Placed[]> {
  return inTimeOrder(await selectDay(tx).all({ tripId, dayDate }));
}

/** Stores the order of a day, writing only the plans whose place has changed. */
export async function renumber(tx: Transaction, day: Placed[]): Promise<void> {
  const moves = day.flatMap((each, index) => (each.position === index ? [] : [[each.id, index]]));
  if (moves.length === 0) return;
  await tx.run(sql`
    update ${item} set position = move.value ->> 1
    from json_each(${JSON.stringify(moves)}) as move where ${id} = move.value ->> 0`);
}

/** Renumbers a day that a plan has left, so that an undo shifts the later plans back to make room. */
export async function closeGaps(tx: Transaction, day: DayOfTrip): Promise<void> {
  await renumber(tx, await placesOn(tx, day));
}

/** After an undo, since plans that were added meanwhile can hold the positions of those that return. */
export async function restoreTimeOrder(tx: Transaction, changes: Change[]): Promise<void> {
  const returned = changes.flatMap(({ table, before }) =>
    table === getTableName(item) && before ? [before as DayOfTrip] : [],
  );
  const days = new Map(returned.map((each) => [`${each.tripId} ${each.dayDate}`, each]));
  for (const { tripId, dayDate } of days.values()) {
    const stored = await selectDay(tx).all({ tripId, dayDate });
    const ordered = inTimeOrder(stored);
    // A merge could not tell the order of two plans that share a position.
    const needsRenumbering = ordered.some(
      (each, index) => each !== stored[index] || each.position === stored[index - 1]?.position,
    );
    if (needsRenumbering) await renumber(tx, ordered);
  }
}
