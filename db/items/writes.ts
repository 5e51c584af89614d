import { and, eq, isNotNull, isNull, sql } from 'drizzle-orm';

import { requireRoomFor } from '@/db/entitlement';
import { checked, found, placeholder, insertAll, prepared, requireTrip } from '@/db/helpers';
import { newId } from '@/db/ids';
import { expense, item } from '@/db/schema';
import type { Transaction } from '@/db/session';
import type { Day } from '@/libs/days/days';
import { inTimeOrder, isInTimeOrder, placeInDay, withItemMoved } from '@/libs/itinerary/day-order';
import { byDate } from '@/libs/itinerary/itinerary';
import type { Item, ItemFields } from '@/libs/records';
import { itemRules } from '@/libs/records/item';
import { refused, AppError } from '@/libs/app-error';

import { followPlans } from './costs';
import { closeGaps, placesOn, renumber } from './positions';

const selectDayOf = (tx: Transaction, id: string) =>
  tx
    .select({ tripId: item.tripId, dayDate: item.dayDate, endDay: item.endDay })
    .from(item)
    .where(eq(item.id, id));

const reminds = ({ remindBefore }: ItemFields): boolean => typeof remindBefore === 'number';

/** Each goes to the end of its day, or to its place in time order. Returns their ids, in order. */
export async function addItems(
  tx: Transaction,
  tripId: string,
  inputs: ItemFields[],
): Promise<string[]> {
  const unticked = { tripId, position: 0, done: false, doneAt: null };
  const added = inputs.map((input) => ({ ...checked(itemRules, input), ...unticked, id: newId() }));
  await requireTrip(tx, tripId);
  if (added.some(reminds)) await requireRoomFor(tx, 'reminders');
  for (const [dayDate, ofDay] of byDate(added)) {
    const day = inTimeOrder([...(await placesOn(tx, { tripId, dayDate })), ...ofDay]);
    const positions = new Map(day.map(({ id }, index) => [id, index]));
    for (const each of ofDay) each.position = positions.get(each.id) ?? 0;
    await renumber(tx, day);
  }
  await insertAll(tx, item, added);
  return added.map(({ id }) => id);
}

export async function addItem(tx: Transaction, tripId: string, input: ItemFields): Promise<string> {
  return found(await addItems(tx, tripId, [input]));
}

/** It keeps its place, unless its day or its time demands another. */
export async function updateItem(tx: Transaction, id: string, input: ItemFields): Promise<void> {
  const fields = checked(itemRules, input);
  const before = found(await selectDayOf(tx, id));
  // A reminder that a plan already has stays after a lapse.
  if (reminds(fields) && (await tx.$count(item, and(eq(item.id, id), isNull(item.remindBefore))))) {
    await requireRoomFor(tx, 'reminders');
  }
  const day = await placesOn(tx, { ...before, dayDate: fields.dayDate });
  const edited = found(await tx.update(item).set(fields).where(eq(item.id, id)).returning());
  const index = day.findIndex((each) => each.id === id);
  const others = day.filter((each) => each.id !== id);
  await renumber(tx, placeInDay(others, edited, index === -1 ? undefined : index));
  if (before.dayDate !== fields.dayDate) await closeGaps(tx, before);
  await followPlans(tx, before.tripId, [{ ...before, id }]);
}

const updateTick = prepared((tx) => {
  const done = sql`ifnull(${placeholder('done')}, not ${item.done})`;
  return tx
    .update(item)
    .set({ done, doneAt: sql`iif(${done}, ${placeholder('now')}, null)` })
    .where(eq(item.id, placeholder('id')))
    .returning()
    .prepare();
});

/** Without `done` it flips what is stored, so every one of several quick taps counts. */
export async function tickItem(tx: Transaction, id: string, done?: boolean): Promise<Item> {
  const now = new Date().toISOString();
  return found(await updateTick(tx).all({ id, done: done === undefined ? null : +done, now }));
}

/** Moves an item to `index` within its day, unless that breaks the time order. */
export async function reorderItem(tx: Transaction, id: string, index: number): Promise<void> {
  const day = await placesOn(tx, found(await selectDayOf(tx, id)));
  const from = day.findIndex((each) => each.id === id);
  const moved = withItemMoved(day, from, Math.max(0, index));
  if (!isInTimeOrder(moved)) throw refused('time-order');
  await renumber(tx, moved);
}

/** Moves items to the end of a day, or to their places in its time order. Each keeps its length. */
export async function moveItems(
  tx: Transaction,
  tripId: string,
  ids: string[],
  dayDate: Day | null,
): Promise<void> {
  const chosen = and(
    eq(item.tripId, tripId),
    sql`${item.id} in (select value from json_each(${JSON.stringify(ids)}))`,
  );
  const before = await tx
    .select({ id: item.id, dayDate: item.dayDate, endDay: item.endDay })
    .from(item)
    .where(chosen);
  const there = await placesOn(tx, { tripId, dayDate });
  const nights = sql`julianday(${item.endDay}) - julianday(${item.dayDate})`;
  const endDay = sql`date(julianday(${dayDate}) + ${nights})`;
  // A plan over several days would lose its length with its first day.
  if (!dayDate && (await tx.$count(item, and(chosen, isNotNull(item.endDay)))) > 0) {
    throw refused('field-rule', 'endDay');
  }
  const moved = await tx.update(item).set({ dayDate, endDay }).where(chosen).returning();
  if (moved.length < ids.length) throw new AppError('missing');
  const ranks = new Map(ids.map((id, index) => [id, index]));
  moved.sort((a, b) => (ranks.get(a.id) ?? 0) - (ranks.get(b.id) ?? 0));
  await renumber(tx, inTimeOrder([...there.filter(({ id }) => !ranks.has(id)), ...moved]));
  for (const left of byDate(before).keys()) await closeGaps(tx, { tripId, dayDate: left });
  await followPlans(tx, tripId, before);
}

/** Puts an item back on a day, at `position` if its time allows, and keeps its other fields. */
export async function moveItemBack(
  tx: Transaction,
  id: string,
  dayDate: Day | null,
  position: number,
): Promise<void> {
  const { tripId } = found(await selectDayOf(tx, id));
  await moveItems(tx, tripId, [id], dayDate);
  const day = await placesOn(tx, { tripId, dayDate });
  const moved = withItemMoved(
    day,
    day.findIndex((each) => each.id === id),
    position,
  );
  if (isInTimeOrder(moved)) await renumber(tx, moved);
}

/** Moves all of a trip's items, each keeping its length. */
export async function shiftItems(tx: Transaction, tripId: string, days: number): Promise<void> {
  const by = `${days} days`;
  await tx
    .update(item)
    .set({ dayDate: sql`date(${item.dayDate}, ${by})`, endDay: sql`date(${item.endDay}, ${by})` })
    .where(eq(item.tripId, tripId));
}

/** Its expenses stay, without the link. */
export async function deleteItem(tx: Transaction, id: string): Promise<void> {
  const [day] = await selectDayOf(tx, id);
  if (!day) return;
  await tx
    .update(expense)
    .set({ itemId: null })
    .where(and(eq(expense.tripId, day.tripId), eq(expense.itemId, id)));
  await tx.delete(item).where(eq(item.id, id));
  await closeGaps(tx, day);
}
