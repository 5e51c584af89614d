// The model's writes for backups and earlier data, in the form that operations.ts describes.
// `world.saved` is what the traveller's file holds, and `world.earlier` the copies, newest first.
import { renameSync, rmSync } from 'node:fs';

import { deleteEarlierCopy, deleteTripEverywhere, getEarlierCopy, listEarlierCopies } from '@/db';
import type { Category, ReminderTimes } from '@/libs/records';
import { DEFAULT_CATEGORIES } from '@/libs/records/category';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records/reminders';
import type { CheckedBackup } from '@/services/backup';
import type { Storage } from '@/services/storage';
import {
  addFrom,
  bringBack,
  openEarlier,
  pickFile,
  restoreFile,
  saveToFile,
} from '@/testing/backup';
import { device, onDevice } from '@/testing/storage';

import { refused, type Operation, type Write } from './choices';
import type { Dice } from './dice';
import { copyOf, type EarlierCopy, type ModelTrip, type Records, type World } from './world';

const keptFile = () => onDevice('outside', 'kept.zip');

const identity = ({ key, title }: ModelTrip) => key ?? title;
const sameAs = (trip: ModelTrip) => (other: ModelTrip) => identity(other) === identity(trip);

function isWorthKeeping(copy: EarlierCopy): boolean {
  if (copy.trips.length > 0) return true;
  const choices = (
    list: readonly Pick<Category, 'name' | 'icon'>[],
    { nightlyTime, weeklyDay, weeklyTime }: ReminderTimes,
  ) => [...list.map(({ name, icon }) => name + icon), nightlyTime, weeklyDay, weeklyTime].join();
  return (
    !copy.partial &&
    choices(copy.categories, copy.times) !== choices(DEFAULT_CATEGORIES, DEFAULT_REMINDER_TIMES)
  );
}

/** A trip as a backup holds it, with the notes that were left in its editor. */
const asSaved = (world: World, trip: ModelTrip): ModelTrip => ({
  ...copyOf(trip),
  notesDraft: world.drafts[trip.title]?.notes ?? trip.notesDraft,
});

const snapshotOf = (world: World): Records => ({
  ...copyOf(world.records),
  trips: world.records.trips.map((trip) => asSaved(world, trip)),
});

function keep(world: World, records: EarlierCopy): void {
  if (isWorthKeeping(records)) world.earlier.unshift(records);
}

export function keepTrip(world: World, trip: ModelTrip): void {
  keep(world, {
    partial: true,
    trips: [asSaved(world, trip)],
    categories: copyOf(world.records.categories),
  });
}

function removeTrip(world: World, trip: ModelTrip): void {
  world.records.trips = world.records.trips.filter((each) => each !== trip);
  world.reminders = world.reminders.filter((each) => each.trip !== trip.title);
  delete world.drafts[trip.title];
}

function replaceEverything(world: World, records: Records): void {
  const replaced = snapshotOf(world);
  for (const trip of world.records.trips) removeTrip(world, trip);
  world.records = copyOf(records);
  keep(world, replaced);
}

function numbered(title: string, trips: ModelTrip[]): string {
  let number = 2;
  while (trips.some((trip) => trip.title === `${title} (${number})`)) number++;
  return `${title} (${number})`;
}

/** Adds one trip of `source`. If it is here already, the dice say whether it replaces mine. */
function addOneTrip(
  world: World,
  dice: Dice,
  source: EarlierCopy,
  open: (storage: Storage) => Promise<CheckedBackup>,
  { returning }: { returning: boolean },
): Write | undefined {
  const place = dice.below(source.trips.length);
  const trip = source.trips[place] && copyOf(source.trips[place]);
  if (!trip) return undefined;
  const { trips, categories } = world.records;
  const mine = trips.find(sameAs(trip));
  const replaced = mine && dice.below(2) === 0 ? mine : undefined;
  // The model finds a trip by its title, so it leaves out the rare case of two with the same.
  if (!mine && trips.some(({ title }) => title === trip.title)) return undefined;

  async function write(storage: Storage): Promise<void> {
    const backup = await open(storage);
    const adding = [backup.snapshot.trips[place]!.id];
    await addFrom(storage, backup, { adding, replacing: replaced ? adding : [] }).finally(
      backup.discard,
    );
  }
  const counted = (each?: ModelTrip) => each?.expenses.filter(({ feeOf }) => !feeOf).length ?? 0;
  const mostExpenses = returning ? Infinity : Math.max(20, counted(replaced));
  const needsRoom = !replaced && trips.length > 0 && (!returning || mine);
  if (!world.premium && (needsRoom || counted(trip) > mostExpenses)) {
    return refused('needs-premium', write);
  }

  if (replaced) {
    keepTrip(world, replaced);
    removeTrip(world, replaced);
  } else if (mine) {
    Object.assign(trip, { key: ++world.labels, title: numbered(trip.title, trips) });
  }
  world.records.trips.push(trip);
  for (const category of source.categories) {
    const isUsed = trip.expenses.some((expense) => expense.category === category.name);
    if (isUsed && !categories.some(({ name }) => name === category.name))
      categories.push(copyOf(category));
  }
  return write;
}

/** Makes an operation on one of the earlier copies. */
const onEarlierCopy =
  (
    operation: (world: World, copy: EarlierCopy, number: number, dice: Dice) => Write | undefined,
  ): Operation =>
  (world, dice) => {
    const number = dice.below(world.earlier.length);
    return world.earlier[number] && operation(world, world.earlier[number], number, dice);
  };

export const BACKUP_OPERATIONS: Record<string, Operation> = {
  saveBackup(world) {
    Object.assign(world, { saved: snapshotOf(world), backedUp: true });
    return async (storage) => {
      // Where the system's own copying fails, the app is not told which file to remove.
      const file = await saveToFile(storage).catch((error) => {
        rmSync(device.pickedFolder!, { recursive: true });
        throw error;
      });
      renameSync(file, keptFile());
    };
  },

  restoreBackup(world) {
    if (!world.saved) return undefined;
    replaceEverything(world, world.saved);
    return (storage) => restoreFile(storage, keptFile());
  },

  addFromBackup(world, dice) {
    if (!world.saved) return undefined;
    return addOneTrip(world, dice, world.saved, async () => (await pickFile(keptFile()))!, {
      returning: false,
    });
  },

  bringBackEarlier: onEarlierCopy((world, copy, number) => {
    if (copy.partial) return undefined;
    replaceEverything(world, copy);
    return (storage) => bringBack(storage, number);
  }),

  addFromEarlier: onEarlierCopy((world, copy, number, dice) =>
    addOneTrip(world, dice, copy, (storage) => openEarlier(storage, number), { returning: true }),
  ),

  deleteEarlier: onEarlierCopy((world, _copy, number) => {
    world.earlier.splice(number, 1);
    return async ({ repository }) =>
      repository.write(deleteEarlierCopy, (await repository.read(listEarlierCopies))[number]!.id);
  }),

  deleteTripEverywhere(world, dice) {
    const trip = dice.pick(world.records.trips);
    if (!trip) return undefined;
    removeTrip(world, trip);
    world.earlier = world.earlier.flatMap((copy) => {
      const rest = { ...copy, trips: copy.trips.filter((each) => !sameAs(trip)(each)) };
      return rest.trips.length === copy.trips.length || isWorthKeeping(rest) ? rest : [];
    });
    return ({ repository }, idOf) => repository.write(deleteTripEverywhere, idOf(trip.title)!);
  },
};

/** Each earlier copy as the texts of its trips, by the model. */
export const expectedEarlier = ({ earlier }: Pick<World, 'earlier'>) =>
  earlier.map(({ trips }) =>
    trips.map(({ title, notes, cover, items, expenses }) => ({
      title,
      notes,
      cover,
      items: items.map((item) => item.title).sort(),
      expenses: expenses.map(({ description, category }) => `${description}: ${category}`).sort(),
    })),
  );

/** The same, read from a storage. */
export async function actualEarlier({ repository, storedFiles }: Storage) {
  const copies = [];
  for (const { id } of await repository.read(listEarlierCopies)) {
    const { trips, items, expenses, categories } = (await repository.read(getEarlierCopy, id))!
      .snapshot;
    const nameOf = (categoryId: string) => categories.find((each) => each.id === categoryId)?.name;
    const read = trips.map(async ({ id: trip, title, notes, coverFile }) => ({
      title,
      notes,
      cover: coverFile && Buffer.from(await storedFiles.read(coverFile)).toString(),
      items: items.flatMap((item) => (item.tripId === trip ? item.title : [])).sort(),
      expenses: expenses
        .filter(({ tripId }) => tripId === trip)
        .map(({ description, categoryId }) => `${description}: ${nameOf(categoryId)}`)
        .sort(),
    }));
    copies.push(await Promise.all(read));
  }
  return copies;
}
