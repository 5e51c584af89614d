// Every write that the app can make, for the property, failing-write and crash tests.
// An operation changes the world as the write should, and gives a function that makes the write.
// It gives nothing where the world has nothing for it to work on.
import { renameSync } from 'node:fs';

import {
  addBudgetLine,
  addCategory,
  addExpense,
  addItem,
  createTrip,
  deleteBudgetLine,
  deleteCategory,
  deleteExpense,
  deleteItem,
  deleteTrip,
  hideBackupHint,
  recordReminders,
  reorderItem,
  saveEntitlement,
  saveNotes,
  saveReminderTimes,
  saveTripDraft,
  tickItem,
  updateBudgetLine,
  updateCategory,
  updateExpense,
  updateItem,
  updateTrip,
} from '@/db';
import { daysBetween, shiftDay } from '@/libs/days/days';
import { isInTimeOrder, placeInDay, withItemMoved } from '@/libs/itinerary/itinerary';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import { undatedDestination } from '@/libs/trips/destinations';
import { undoRestore } from '@/services/backup';
import { eraseAllData } from '@/services/storage/erase';
import { restoreFile, saveToFile } from '@/testing/backup';
import { itemFields, onDevice, PREMIUM, tripFields } from '@/testing/storage';

import { copyOf, emptyData, MARKER } from './world';

const CURRENCIES = ['EUR', 'JPY', 'KWD', 'BGN'];
const TIMES = [null, '08:00', '12:30', '19:45'];

const label = (world, kind) => `${kind} ${MARKER} ${++world.labels}`;
const someDay = (dice) => shiftDay('2030-06-03', dice.below(3));
const someAmount = (dice) => ({
  amountMinor: 1 + dice.below(1_000_000_000),
  currency: dice.pick(CURRENCIES),
});
const remove = (list, entry) => list.splice(list.indexOf(entry), 1);
const keptFile = () => onDevice('outside', 'kept.zip');

/** A write that must be refused with `fault`, and change nothing. */
const refused = (fault, write) => Object.assign(write, { fault });

function onTrip(operation) {
  return (world, dice) => {
    const trip = dice.pick(world.records.trips);
    return trip && operation(world, dice, trip);
  };
}

function onRecord(list, operation) {
  return (world, dice) => {
    const trip = dice.pick(world.records.trips.filter((each) => each[list].length > 0));
    return trip && operation(world, dice, trip, dice.pick(trip[list]));
  };
}

function arrangeDay(trip, day, arrange) {
  const ofDay = trip.items.filter(({ dayDate }) => dayDate === day);
  trip.items = [...trip.items.filter((item) => !ofDay.includes(item)), ...arrange(ofDay)];
}

function someExpense(world, dice, trip) {
  const plain = {
    ...someAmount(dice),
    refundedMinor: 0,
    lastDay: null,
    date: someDay(dice),
    description: label(world, 'Expense'),
  };
  const category = dice.pick(world.records.categories).name;
  const item = dice.pick([null, ...trip.items])?.title ?? null;
  return [
    { ...plain, category, item },
    (idOf) => ({ ...plain, categoryId: idOf(category), itemId: idOf(item) }),
  ];
}

function replaceRecords(world, records) {
  const drafts = '' in world.drafts ? { '': world.drafts[''] } : {};
  Object.assign(world, { records: copyOf(records), drafts, reminders: [] });
}

/** As the screens do: the write has succeeded whether or not the sweep after it does. */
const sweep = (covers) => covers.sweep().catch(() => {});

export const OPERATIONS = {
  saveEntitlement(world, dice) {
    world.premium = !world.premium || dice.below(2) === 0;
    const entitlement = world.premium ? PREMIUM : NO_ENTITLEMENT;
    return ({ repository }) => repository.write(saveEntitlement, entitlement);
  },

  createTrip(world) {
    const fields = tripFields({
      title: label(world, 'Trip'),
      destinations: [undatedDestination(label(world, 'To'))],
    });
    const write = ({ repository }) => repository.write(createTrip, fields);
    if (!world.premium && world.records.trips.length > 0) return refused('needs-premium', write);
    const { coverFile, ...plain } = fields;
    const parts = { cover: null, notesDraft: null, lines: [], items: [], expenses: [] };
    world.records.trips.push({ ...plain, ...parts });
    delete world.drafts[''];
    return write;
  },

  updateTrip: onTrip((world, dice, trip) => {
    const startDate = shiftDay('2030-06-01', dice.below(5));
    const dates = { startDate, endDate: shiftDay(startDate, dice.below(4)) };
    const movePlans = dice.below(3) > 0;
    const shift = movePlans ? daysBetween(trip.startDate, startDate) : 0;
    for (const item of trip.items) item.dayDate = shiftDay(item.dayDate, shift);
    Object.assign(trip, dates);
    delete world.drafts[trip.title];
    return ({ repository }, idOf) =>
      repository.write(updateTrip, idOf(trip.title), dates, movePlans);
  }),

  changeCover: onTrip((world, dice, trip) => {
    const cover = label(world, 'Cover');
    async function write({ repository, covers }, idOf) {
      const coverFile = await covers.add(new Uint8Array(Buffer.from(cover)));
      try {
        await repository.write(updateTrip, idOf(trip.title), { coverFile });
      } finally {
        covers.release([coverFile]);
        await sweep(covers);
      }
    }
    if (!world.premium) return refused('needs-premium', write);
    trip.cover = cover;
    delete world.drafts[trip.title];
    return write;
  }),

  saveNotes: onTrip((world, dice, trip) => {
    const tooLong = dice.below(3) === 0;
    const text = label(world, 'Notes').repeat(tooLong ? 700 : 1 + dice.below(300));
    Object.assign(trip, tooLong ? { notesDraft: text } : { notes: text, notesDraft: null });
    delete world.drafts[trip.title]?.notes;
    return ({ repository }, idOf) => repository.write(saveNotes, idOf(trip.title), text);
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
    return ({ repository }, idOf) => repository.write(deleteTrip, idOf(trip.title));
  }),

  addBudgetLine: onTrip((world, dice, trip) => {
    const amount = someAmount(dice);
    const write = ({ repository }, idOf) =>
      repository.write(addBudgetLine, idOf(trip.title), amount);
    if (trip.lines.some((line) => line.currency === amount.currency)) {
      return refused('invalid', write);
    }
    trip.lines.push(amount);
    return write;
  }),

  updateBudgetLine: onRecord('lines', (world, dice, trip, line) => {
    const { currency } = line;
    const amount = someAmount(dice);
    const write = ({ repository }, idOf) =>
      repository.write(updateBudgetLine, idOf(idOf(trip.title) + currency), amount);
    if (trip.lines.some((other) => other !== line && other.currency === amount.currency)) {
      return refused('invalid', write);
    }
    Object.assign(line, amount);
    return write;
  }),

  deleteBudgetLine: onRecord('lines', (world, dice, trip, line) => {
    remove(trip.lines, line);
    return ({ repository }, idOf) =>
      repository.write(deleteBudgetLine, idOf(idOf(trip.title) + line.currency));
  }),

  addItem: onTrip((world, dice, trip) => {
    const fields = itemFields({
      title: label(world, 'Item'),
      dayDate: someDay(dice),
      startTime: dice.pick(TIMES),
    });
    arrangeDay(trip, fields.dayDate, (day) => placeInDay(day, { ...fields, done: false }));
    return ({ repository }, idOf) => repository.write(addItem, idOf(trip.title), fields);
  }),

  updateItem: onRecord('items', (world, dice, trip, item) => {
    const changes = { dayDate: someDay(dice), startTime: dice.pick(TIMES) };
    const next = { ...item, ...changes, note: label(world, 'Note') };
    arrangeDay(trip, next.dayDate, (day) => {
      const others = day.filter((each) => each !== item);
      return placeInDay(others, next, day.includes(item) ? day.indexOf(item) : undefined);
    });
    trip.items = trip.items.filter((each) => each !== item);
    return ({ repository }, idOf) => repository.write(updateItem, idOf(item.title), next);
  }),

  tickItem: onRecord('items', (world, dice, trip, item) => {
    const done = (item.done = !item.done);
    return ({ repository }, idOf) => repository.write(tickItem, idOf(item.title), done);
  }),

  reorderItem: onRecord('items', (world, dice, trip, item) => {
    const day = trip.items.filter(({ dayDate }) => dayDate === item.dayDate);
    const index = dice.below(day.length);
    const moved = withItemMoved(day, day.indexOf(item), index);
    const write = ({ repository }, idOf) => repository.write(reorderItem, idOf(item.title), index);
    if (!isInTimeOrder(moved)) return refused('invalid', write);
    arrangeDay(trip, item.dayDate, () => moved);
    return write;
  }),

  deleteItem: onRecord('items', (world, dice, trip, item) => {
    remove(trip.items, item);
    for (const expense of trip.expenses) if (expense.item === item.title) expense.item = null;
    return ({ repository }, idOf) => repository.write(deleteItem, idOf(item.title));
  }),

  addExpense: onTrip((world, dice, trip) => {
    const [expense, fields] = someExpense(world, dice, trip);
    const write = ({ repository }, idOf) =>
      repository.write(addExpense, idOf(trip.title), fields(idOf));
    if (!world.premium && trip.expenses.length >= 20) return refused('needs-premium', write);
    trip.expenses.push(expense);
    return write;
  }),

  updateExpense: onRecord('expenses', (world, dice, trip, expense) => {
    const { description } = expense;
    const [next, fields] = someExpense(world, dice, trip);
    Object.assign(expense, next);
    return ({ repository }, idOf) =>
      repository.write(updateExpense, idOf(description), fields(idOf));
  }),

  deleteExpense: onRecord('expenses', (world, dice, trip, expense) => {
    remove(trip.expenses, expense);
    return ({ repository }, idOf) => repository.write(deleteExpense, idOf(expense.description));
  }),

  addCategory(world) {
    const fields = { name: label(world, 'Kind'), icon: 'gift' };
    world.records.categories.push({ ...fields });
    return ({ repository }) => repository.write(addCategory, fields);
  },

  updateCategory(world, dice) {
    const category = dice.pick(world.records.categories);
    const { name } = category;
    const fields = { name: label(world, 'Kind'), icon: 'map' };
    Object.assign(category, fields);
    for (const expense of world.records.trips.flatMap((trip) => trip.expenses)) {
      if (expense.category === name) expense.category = fields.name;
    }
    return ({ repository }, idOf) => repository.write(updateCategory, idOf(name), fields);
  },

  deleteCategory(world, dice) {
    const { categories, trips } = world.records;
    const category = dice.pick(categories);
    const replacement = dice.pick(categories.filter((each) => each !== category));
    const write = ({ repository }, idOf) =>
      repository.write(deleteCategory, idOf(category.name), idOf(replacement?.name));
    if (!replacement) return refused('invalid', write);
    remove(categories, category);
    for (const expense of trips.flatMap((trip) => trip.expenses)) {
      if (expense.category === category.name) expense.category = replacement.name;
    }
    return write;
  },

  recordReminders(world) {
    const { trips } = world.records;
    const reminders = trips.map(({ title }) => ({
      trip: title,
      osNotificationId: label(world, 'Reminder'),
    }));
    world.reminders = copyOf(reminders);
    return ({ repository }, idOf) =>
      repository.write(
        recordReminders,
        reminders.map(({ trip, osNotificationId }, index) => ({
          tripId: idOf(trip),
          kind: 'nightly',
          fireAt: new Date(index * 60_000).toISOString(),
          osNotificationId,
        })),
      );
  },

  saveReminderTimes(world, dice) {
    const times = { nightlyTime: '21:15', weeklyDay: dice.below(7), weeklyTime: '07:00' };
    world.records.times = times;
    return ({ repository }) => repository.write(saveReminderTimes, times);
  },

  hideBackupHint(world) {
    world.hintHidden = true;
    return ({ repository }) => repository.write(hideBackupHint);
  },

  saveBackup(world) {
    Object.assign(world, { saved: copyOf(world.records), backedUp: true });
    return async (storage) => renameSync(await saveToFile(storage), keptFile());
  },

  restoreBackup(world) {
    if (!world.saved) return undefined;
    world.replaced = world.records;
    replaceRecords(world, world.saved);
    return (storage) => restoreFile(storage, keptFile());
  },

  undoRestore(world) {
    if (!world.replaced) return refused('missing', (storage) => undoRestore(storage));
    replaceRecords(world, world.replaced);
    world.replaced = null;
    return undoRestore;
  },

  eraseAllData(world) {
    Object.assign(world, emptyData());
    return eraseAllData;
  },
};
