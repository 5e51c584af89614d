import { and, eq, getTableName, sql } from 'drizzle-orm';

import { isInTimeOrder, placeInDay, withItemMoved } from '@/libs/itinerary/itinerary';
import type { Item, ItemFields } from '@/libs/records';
import { itemRules } from '@/libs/records/item';
import { refused } from '@/libs/storage-error';

import type { Change } from './changes';
import { checked, ENTRY_ORDER, found, requireTrip } from './helpers';
import { newId } from './ids';
import { expense, item } from './schema';
import type { Transaction } from './session';

type DayOfTrip = Pick<Item, 'tripId' | 'dayDate'>;

/** By date, then by position in the day. */
export async function listItems(tx: Transaction, tripId: string): Promise<Item[]> {
  return tx.select().from(item).where(eq(item.tripId, tripId)).orderBy(item.dayDate, item.position);
}

const storedItem = async (tx: Transaction, id: string): Promise<Item> =>
  found(await tx.select().from(item).where(eq(item.id, id)));

const itemsOn = (tx: Transaction, { tripId, dayDate }: DayOfTrip): Promise<Item[]> =>
  tx
    .select()
    .from(item)
    .where(and(eq(item.tripId, tripId), sql`${item.dayDate} is ${dayDate}`))
    .orderBy(item.position, ENTRY_ORDER);

async function renumber(tx: Transaction, ordered: Item[]): Promise<void> {
  for (const [position, each] of ordered.entries()) {
    if (each.position !== position) {
      await tx.update(item).set({ position }).where(eq(item.id, each.id));
    }
  }
}

/** Settles a row that has just been written. With `stay`, it keeps its place if its time allows. */
async function settle(tx: Transaction, written: Item, stay: boolean): Promise<void> {
  const day = await itemsOn(tx, written);
  const others = day.filter(({ id }) => id !== written.id);
  const index = day.findIndex(({ id }) => id === written.id);
  await renumber(tx, placeInDay(others, written, stay ? index : undefined));
}

export async function addItem(tx: Transaction, tripId: string, input: ItemFields): Promise<string> {
  const fields = checked(itemRules, input);
  await requireTrip(tx, tripId);
  const added = { ...fields, id: newId(), tripId, position: 0, done: false, doneAt: null };
  await tx.insert(item).values(added);
  await settle(tx, added, false);
  return added.id;
}

export async function updateItem(tx: Transaction, id: string, input: ItemFields): Promise<void> {
  const fields = checked(itemRules, input);
  const before = await storedItem(tx, id);
  await tx.update(item).set(fields).where(eq(item.id, id));
  await settle(tx, { ...before, ...fields }, before.dayDate === fields.dayDate);
}

/** Gives the item as it now is. */
export async function tickItem(tx: Transaction, id: string, done: boolean): Promise<Item> {
  const doneAt = done ? new Date().toISOString() : null;
  return found(await tx.update(item).set({ done, doneAt }).where(eq(item.id, id)).returning());
}

/** Moves an item to `index` within its day, unless that breaks the time order. */
export async function reorderItem(tx: Transaction, id: string, index: number): Promise<void> {
  const day = await itemsOn(tx, await storedItem(tx, id));
  const from = day.findIndex((each) => each.id === id);
  const moved = withItemMoved(day, from, Math.max(0, index));
  if (!isInTimeOrder(moved)) throw refused('time-order');
  await renumber(tx, moved);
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
  const ofItem = tx.select({ tripId: item.tripId }).from(item).where(eq(item.id, id));
  await tx
    .update(expense)
    .set({ itemId: null })
    .where(and(eq(expense.tripId, ofItem), eq(expense.itemId, id)));
  await tx.delete(item).where(eq(item.id, id));
}

/** After an undo, since plans that were added meanwhile can hold the positions of those that return. */
export async function restoreTimeOrder(tx: Transaction, changes: Change[]): Promise<void> {
  const returned = changes.flatMap(({ table, before }) =>
    table === getTableName(item) && before ? [before as DayOfTrip] : [],
  );
  const days = new Map(returned.map((each) => [`${each.tripId} ${each.dayDate}`, each]));
  for (const day of days.values()) {
    const items = await itemsOn(tx, day);
    if (isInTimeOrder(items)) continue;
    await renumber(
      tx,
      items.reduce<Item[]>((placed, each) => placeInDay(placed, each), []),
    );
  }
}
