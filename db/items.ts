import { and, eq } from 'drizzle-orm';

import type { Day } from '@/libs/days/days';
import { isInTimeOrder, placeInDay, withItemMoved } from '@/libs/itinerary/itinerary';
import type { Item, ItemFields } from '@/libs/records';
import { itemRules } from '@/libs/rules';
import { StorageError } from '@/libs/storage-error';

import { checked, found, requireTrip } from './helpers';
import { newId } from './ids';
import { expense, item } from './schema';
import type { Session } from './session';

export type ItemRepository = {
  /** By date, then by position in the day. */
  listItems(tripId: string): Promise<Item[]>;
  addItem(tripId: string, fields: ItemFields): Promise<string>;
  updateItem(id: string, fields: ItemFields): Promise<void>;
  /** Gives the item as it now is. */
  tickItem(id: string, done: boolean): Promise<Item>;
  /** Moves an item to `index` within its day, unless that breaks the time order. */
  reorderItem(id: string, index: number): Promise<void>;
  /** Its expenses stay, without the link. */
  deleteItem(id: string): Promise<void>;
};

export function itemRepository({ db, read, write }: Session): ItemRepository {
  const get = async (id: string): Promise<Item> =>
    found(await db.select().from(item).where(eq(item.id, id)));

  const itemsOn = (tripId: string, day: Day): Promise<Item[]> =>
    db
      .select()
      .from(item)
      .where(and(eq(item.tripId, tripId), eq(item.dayDate, day)))
      .orderBy(item.position);

  async function renumber(ordered: Item[]): Promise<void> {
    for (const [position, each] of ordered.entries()) {
      if (each.position !== position) {
        await db.update(item).set({ position }).where(eq(item.id, each.id));
      }
    }
  }

  /** Settles a row that has just been written. With `stay`, it keeps its place if its time allows. */
  async function settle(written: Item, stay: boolean): Promise<void> {
    const day = await itemsOn(written.tripId, written.dayDate);
    const others = day.filter(({ id }) => id !== written.id);
    const index = day.findIndex(({ id }) => id === written.id);
    await renumber(placeInDay(others, written, stay ? index : undefined));
  }

  return {
    listItems: (tripId) =>
      read(() =>
        db.select().from(item).where(eq(item.tripId, tripId)).orderBy(item.dayDate, item.position),
      ),

    addItem: (tripId, input) =>
      write(async () => {
        const fields = checked(itemRules, input);
        await requireTrip(db, tripId);
        const added = { ...fields, id: newId(), tripId, position: 0, done: false, doneAt: null };
        await db.insert(item).values(added);
        await settle(added, false);
        return added.id;
      }),

    updateItem: (id, input) =>
      write(async () => {
        const fields = checked(itemRules, input);
        const before = await get(id);
        await db.update(item).set(fields).where(eq(item.id, id));
        await settle({ ...before, ...fields }, before.dayDate === fields.dayDate);
      }),

    tickItem: (id, done) =>
      write(async () => {
        const doneAt = done ? new Date().toISOString() : null;
        return found(
          await db.update(item).set({ done, doneAt }).where(eq(item.id, id)).returning(),
        );
      }),

    reorderItem: (id, index) =>
      write(async () => {
        const { tripId, dayDate } = await get(id);
        const day = await itemsOn(tripId, dayDate);
        const from = day.findIndex((each) => each.id === id);
        const moved = withItemMoved(day, from, Math.max(0, index));
        if (!isInTimeOrder(moved)) {
          throw new StorageError('invalid', 'Plans with a start time stay in time order.');
        }
        await renumber(moved);
      }),

    deleteItem: (id) =>
      write(async () => {
        await db.update(expense).set({ itemId: null }).where(eq(expense.itemId, id));
        await db.delete(item).where(eq(item.id, id));
      }),
  };
}
