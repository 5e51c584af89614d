import { createTrip, deleteTrip, duplicateTrip, saveNotes, saveTripDraft, updateTrip } from '@/db';
import type { Day } from '@/libs/days/days';
import type { Storage } from '@/services/storage';
import { tripFields } from '@/testing/storage';

import {
  daysFrom,
  deleteUndoably,
  label,
  later,
  onTrip,
  refused,
  remove,
  type Operation,
  type Write,
} from './choices';
import { copyOf, type ModelTrip } from './world';

function moveContents(trip: ModelTrip, days: number): void {
  for (const item of trip.items) {
    Object.assign(item, { dayDate: later(item.dayDate, days), endDay: later(item.endDay, days) });
  }
  for (const stop of trip.destinations) {
    Object.assign(stop, {
      startDate: later(stop.startDate, days),
      endDate: later(stop.endDate, days),
    });
  }
}

function moveLinkedCosts({ startDate, endDate, items, expenses }: ModelTrip, days: number): void {
  for (const cost of expenses) {
    const plan = items.find(({ title }) => title === cost.item);
    if (!plan?.dayDate || cost.date < startDate || cost.date > endDate) continue;
    Object.assign(cost, { date: later(cost.date, days), lastDay: later(cost.lastDay, days) });
  }
}

/** Writes a photo, then the row that names it, as the editors do. */
async function withCover(
  { storedFiles }: Storage,
  text: string | null,
  write: (coverFile: string | null) => Promise<unknown>,
): Promise<void> {
  const coverFile = text && (await storedFiles.add(new Uint8Array(Buffer.from(text))));
  try {
    await write(coverFile);
  } finally {
    storedFiles.release(coverFile ? [coverFile] : []);
    await storedFiles.removeOrphans().catch(() => {});
  }
}

export const TRIP_OPERATIONS: Record<string, Operation> = {
  createTrip(world, dice) {
    const stop = (startDate: Day | null, endDate: Day | null) => ({
      name: label(world, 'To'),
      startDate,
      endDate,
      currency: dice.pick([null, 'THB']) ?? null,
    });
    const destinations = [stop('2030-06-03', '2030-06-05'), stop(null, null)];
    const fields = tripFields({ title: label(world, 'Trip'), destinations });
    const write: Write = ({ repository }) => repository.write(createTrip, fields);
    if (!world.premium && world.records.trips.length > 0) return refused('needs-premium', write);
    const { coverFile, ...plain } = copyOf(fields);
    const parts = { cover: null, notesDraft: null, lines: [], items: [], expenses: [] };
    world.records.trips.push({ ...plain, ...parts });
    delete world.drafts[''];
    return write;
  },

  updateTrip: onTrip((world, dice, trip) => {
    const startDate = later('2030-06-01', dice.below(5));
    const dates = { startDate, endDate: later(startDate, dice.below(4)) };
    const movePlans = dice.below(3) > 0;
    const moveCosts = dice.below(2) > 0;
    const days = daysFrom(trip.startDate, startDate);
    if (movePlans && moveCosts) moveLinkedCosts(trip, days);
    if (movePlans) moveContents(trip, days);
    Object.assign(trip, dates);
    delete world.drafts[trip.title];
    return ({ repository }, idOf) =>
      repository.write(updateTrip, idOf(trip.title)!, dates, movePlans, moveCosts);
  }),

  changeCover: onTrip((world, dice, trip) => {
    const cover = label(world, 'Cover');
    const write: Write = (storage, idOf) =>
      withCover(storage, cover, (coverFile) =>
        storage.repository.write(updateTrip, idOf(trip.title)!, { coverFile }),
      );
    if (!world.premium) return refused('needs-premium', write);
    trip.cover = cover;
    delete world.drafts[trip.title];
    return write;
  }),

  duplicateTrip: onTrip((world, dice, trip) => {
    const days = dice.below(3);
    const fields = { title: label(world, 'Copy'), startDate: later(trip.startDate, days) };
    const write: Write = (storage, idOf) =>
      withCover(storage, trip.cover, (coverFile) =>
        storage.repository.write(duplicateTrip, idOf(trip.title)!, { ...fields, coverFile }),
      );
    if (!world.premium) return refused('needs-premium', write);
    const { key, files, cash, ...copy } = copyOf(trip);
    for (const item of copy.items) delete item.files;
    moveContents(copy, days);
    for (const item of copy.items)
      Object.assign(item, { done: false, calendarUid: null, bookingCode: null });
    const endDate = later(trip.endDate, days);
    world.records.trips.push({ ...copy, ...fields, endDate, expenses: [], payments: [] });
    return write;
  }),

  saveNotes: onTrip((world, dice, trip) => {
    const tooLong = dice.below(3) === 0;
    const text = label(world, 'Notes').repeat(tooLong ? 700 : 1 + dice.below(300));
    Object.assign(trip, tooLong ? { notesDraft: text } : { notes: text, notesDraft: null });
    delete world.drafts[trip.title]?.notes;
    return ({ repository }, idOf) => repository.write(saveNotes, idOf(trip.title)!, text);
  }),

  saveTripDraft(world, dice) {
    const title = dice.pick([null, ...world.records.trips])?.title ?? '';
    const draft = { title: label(world, 'Draft'), notes: label(world, 'Draft') };
    world.drafts[title] = { ...draft };
    return ({ repository }, idOf) => repository.write(saveTripDraft, idOf(title), draft);
  },

  deleteTrip: onTrip((world, dice, trip) => {
    remove(world.records.trips, trip);
    delete world.drafts[trip.title];
    world.reminders = world.reminders.filter((each) => each.trip !== trip.title);
    return (storage, idOf) => deleteUndoably(storage, deleteTrip, idOf(trip.title)!);
  }),
};
