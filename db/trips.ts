import { count, eq, sql } from 'drizzle-orm';

import { planShift } from '@/libs/itinerary/itinerary';
import type { Trip, TripFields, TripSummary } from '@/libs/records';
import { tripRules } from '@/libs/rules';
import { checkLength, storable, tidy } from '@/libs/text/text';

import type { Gate } from './entitlement';
import { checked, ENTRY_ORDER, found } from './helpers';
import { newId } from './ids';
import { budgetLine, expense, item, trip } from './schema';
import type { Session, Tables } from './session';
import { readDraft, replaceDraft } from './trip-drafts';

export type TripContents = { items: number; expenses: number; budgetLines: number };

export type TripRepository = {
  listTrips(): Promise<TripSummary[]>;
  getTrip(id: string): Promise<Trip | null>;
  countTripContents(id: string): Promise<TripContents>;
  /** Gives the new trip's id, and clears the new trip's draft. */
  createTrip(fields: TripFields): Promise<string>;
  /** Writes only `changes`, and clears the trip's draft. */
  updateTrip(id: string, changes: Partial<TripFields>, movePlans?: boolean): Promise<void>;
  /** Text over the limit is kept as the notes' draft, and the saved notes stay as they were. */
  saveNotes(id: string, text: string): Promise<void>;
  deleteTrip(id: string): Promise<void>;
};

export async function countRows(
  db: Tables,
  table: typeof item | typeof expense | typeof budgetLine,
  tripId: string,
): Promise<number> {
  return found(await db.select({ rows: count() }).from(table).where(eq(table.tripId, tripId))).rows;
}

export function tripRepository({ db, read, write }: Session, gate: Gate): TripRepository {
  const select = (id: string): Promise<Trip[]> => db.select().from(trip).where(eq(trip.id, id));

  /** What a trip already has stays after a lapse. Only additions need premium. */
  async function gateAdditions(next: TripFields, before?: TripFields): Promise<void> {
    if (next.coverFile && next.coverFile !== before?.coverFile) await gate('covers');
    const reminders = ['weeklyReminder', 'nightlyReminder'] as const;
    if (reminders.some((kind) => next[kind] && !before?.[kind])) await gate('reminders');
  }

  return {
    listTrips: () =>
      read(() => {
        const { id, title, startDate, endDate, destinations, coverFile } = trip;
        return db
          .select({ id, title, startDate, endDate, destinations, coverFile })
          .from(trip)
          .orderBy(ENTRY_ORDER);
      }),

    getTrip: (id) => read(async () => (await select(id))[0] ?? null),

    countTripContents: (id) =>
      read(async () => ({
        items: await countRows(db, item, id),
        expenses: await countRows(db, expense, id),
        budgetLines: await countRows(db, budgetLine, id),
      })),

    createTrip: (input) =>
      write(async () => {
        const fields = checked(tripRules, input);
        await gate('trips', async () => found(await db.select({ n: count() }).from(trip)).n);
        await gateAdditions(fields);
        const id = newId();
        const now = new Date().toISOString();
        await db.insert(trip).values({ ...fields, id, createdAt: now, updatedAt: now });
        await replaceDraft(db, null, {});
        return id;
      }),

    updateTrip: (id, changes, movePlans = false) =>
      write(async () => {
        const before = found(await select(id));
        const next = checked(tripRules, { ...before, ...changes });
        await gateAdditions(next, before);
        const notesDraft = 'notes' in changes ? null : before.notesDraft;
        await db
          .update(trip)
          .set({ ...next, notesDraft, updatedAt: new Date().toISOString() })
          .where(eq(trip.id, id));
        const shift = planShift(before, next, movePlans);
        if (shift !== 0) {
          await db
            .update(item)
            .set({ dayDate: sql`date(${item.dayDate}, ${`${shift} days`})` })
            .where(eq(item.tripId, id));
        }
        await replaceDraft(db, id, {});
      }),

    saveNotes: (id, text) =>
      write(async () => {
        const notes =
          checkLength('notes', text) === 'too-long'
            ? { notesDraft: storable(text) }
            : { notes: tidy(text), notesDraft: null };
        found(
          await db
            .update(trip)
            .set({ ...notes, updatedAt: new Date().toISOString() })
            .where(eq(trip.id, id))
            .returning({ id: trip.id }),
        );
        // These notes are newer than any in the editor's draft, which must not overwrite them.
        const { notes: outdated, ...draft } = await readDraft(db, id);
        if (outdated !== undefined) await replaceDraft(db, id, draft);
      }),

    deleteTrip: (id) =>
      write(async () => {
        await db.delete(trip).where(eq(trip.id, id));
      }),
  };
}
