import fc from 'fast-check';

import {
  addBudgetLine,
  addCategory,
  addExpense,
  addItem,
  countTripContents,
  createTrip,
  deleteTrip,
  getCategories,
  getSnapshot,
  getTrip,
  getTripDraft,
  listItems,
  listRemindedTrips,
  saveNotes,
  saveTripDraft,
  tickItem,
  updateCategory,
  updateExpense,
  updateItem,
  updateTrip,
} from '@/db';
import { shiftDay } from '@/libs/days/days';
import { groupByDay } from '@/libs/itinerary/itinerary';
import { undatedDestination } from '@/libs/trips/destinations';
import { rawDatabase } from '@/testing/inspect';
import { addSample } from '@/testing/sample';
import { expenseFields, itemFields, openTestStorage, tripFields } from '@/testing/storage';

let storage;
let repository;
beforeEach(async () => {
  storage = await openTestStorage();
  ({ repository } = storage);
});

describe('trips', () => {
  test('are stored tidied', async () => {
    const id = await repository.write(
      createTrip,
      tripFields({
        title: '  Cafe\u0301 ',
        destinations: [' Porto', 'Faro '].map(undatedDestination),
      }),
    );
    expect(await repository.read(getTrip, id)).toMatchObject({
      title: 'Café',
      destinations: [{ name: 'Porto' }, { name: 'Faro' }],
    });
  });

  test.each([
    [{ title: ' ' }, 'title'],
    [{ title: 'x'.repeat(81) }, 'title'],
    [{ endDate: '2030-06-02' }, 'endDate'],
    [{ endDate: '2030-09-01' }, 'endDate'],
    [{ startDate: '2030-02-30' }, 'startDate'],
    [{ homeCurrency: 'ZZZ' }, 'homeCurrency'],
    [{ coverFile: '../trips-1.db' }, 'coverFile'],
  ])('refuse %j, new or changed', async (changes, field) => {
    const id = await repository.write(createTrip, tripFields());
    const refusal = { fault: 'invalid', message: 'field-rule', field };
    await expect(repository.write(createTrip, tripFields(changes))).rejects.toMatchObject(refusal);
    await expect(repository.write(updateTrip, id, changes)).rejects.toMatchObject(refusal);
  });

  test('take all their own records with them, and no others', async () => {
    const { lisbon, sofia } = await addSample(storage);
    expect(await repository.read(countTripContents, lisbon)).toEqual({
      items: 2,
      expenses: 2,
      budgetLines: 1,
    });
    await repository.write(deleteTrip, lisbon);
    await storage.storedFiles.removeOrphans();

    const { items, expenses, budgetLines } = await repository.read(getSnapshot);
    expect([...items, ...expenses, ...budgetLines].map((row) => row.tripId)).toEqual([
      sofia,
      sofia,
    ]);
    expect(await repository.read(getTrip, lisbon)).toBeNull();
    expect(await storage.storedFiles.list()).toEqual([]);
  });

  test('that have been deleted are reported as missing', async () => {
    const [category] = await repository.read(getCategories);
    const outcomes = await Promise.allSettled([
      repository.write(updateTrip, 'gone', { title: 'Porto' }),
      repository.write(saveNotes, 'gone', 'Notes'),
      repository.write(saveTripDraft, 'gone', { title: 'Porto' }),
      repository.write(addItem, 'gone', itemFields()),
      repository.write(addExpense, 'gone', expenseFields(category.id)),
      repository.write(addBudgetLine, 'gone', { amountMinor: 1, currency: 'EUR' }),
      repository.write(tickItem, 'gone', true),
      repository.write(updateItem, 'gone', itemFields()),
      repository.write(updateExpense, 'gone', expenseFields(category.id)),
      repository.write(updateCategory, 'gone', { name: 'Gifts', icon: 'gift' }),
    ]);
    expect(outcomes.map(({ reason }) => reason?.fault)).toEqual(Array(10).fill('missing'));
  });

  test('lose no item however they are rescheduled, and moving back undoes it', async () => {
    const change = fc.tuple(fc.integer({ min: -800, max: 800 }), fc.nat(89), fc.boolean());
    await fc.assert(
      fc.asyncProperty(fc.array(fc.nat(3), { minLength: 1 }), change, async (days, move) => {
        const [offset, length, movePlans] = move;
        const original = tripFields();
        const id = await repository.write(createTrip, original);
        for (const day of days) {
          await repository.write(
            addItem,
            id,
            itemFields({ dayDate: shiftDay(original.startDate, day) }),
          );
        }
        const before = await repository.read(listItems, id);

        const startDate = shiftDay(original.startDate, offset);
        const dates = { startDate, endDate: shiftDay(startDate, length) };
        await repository.write(updateTrip, id, dates, movePlans);
        const shown = groupByDay(dates, await repository.read(listItems, id)).flatMap(
          ({ items }) => items,
        );
        expect(shown).toHaveLength(days.length);
        for (const item of before) {
          const dayDate = shiftDay(item.dayDate, movePlans ? offset : 0);
          expect(shown).toContainEqual({ ...item, dayDate });
        }

        await repository.write(updateTrip, id, original, movePlans);
        expect(await repository.read(listItems, id)).toEqual(before);
      }),
      { seed: 1, numRuns: 40 },
    );
  });
});

describe('notes and drafts', () => {
  test('notes over the limit wait beside the saved ones until they are shortened', async () => {
    const id = await repository.write(createTrip, tripFields({ notes: 'Saved' }));
    const long = 'x'.repeat(10_001);
    await repository.write(saveNotes, id, long);
    await repository.write(updateTrip, id, { title: 'Porto' });
    expect(await repository.read(getTrip, id)).toMatchObject({ notes: 'Saved', notesDraft: long });
    await repository.write(saveNotes, id, long.slice(1));
    expect(await repository.read(getTrip, id)).toMatchObject({
      notes: long.slice(1),
      notesDraft: null,
    });
  });

  test('a draft outlives a refused save, and goes with a good one', async () => {
    await repository.write(saveTripDraft, null, { title: 'Li' });
    await repository.write(saveTripDraft, null, { title: 'Lis' });
    await expect(repository.write(createTrip, tripFields({ title: '' }))).rejects.toThrow();
    expect(await repository.read(getTripDraft, null)).toEqual({ title: 'Lis' });
    await repository.write(createTrip, tripFields());
    expect(await repository.read(getTripDraft, null)).toEqual({});
  });

  test('saved notes outrank those in an older draft', async () => {
    const id = await repository.write(createTrip, tripFields());
    await repository.write(saveTripDraft, id, { title: 'Porto', notes: 'Old' });
    await repository.write(saveNotes, id, 'New');
    expect(await repository.read(getTripDraft, id)).toEqual({ title: 'Porto' });
  });
});

describe('text', () => {
  test.each([
    `'); DROP TABLE trip; --`,
    '? :name @name $1 %_\\',
    '007',
    '1e3',
    'null',
    '{"a":[1]}',
    '<script>alert(1)</script>',
    '👩‍👩‍👧 \u202eرحلة',
  ])('%j stays text', async (text) => {
    const trip = { title: text, notes: text, destinations: [undatedDestination(text)] };
    const item = { title: text, location: text, note: text };
    const id = await repository.write(createTrip, tripFields(trip));
    const categoryId = await repository.write(addCategory, { name: text, icon: 'tag' });
    await repository.write(addItem, id, itemFields(item));
    await repository.write(addExpense, id, expenseFields(categoryId, { description: text }));
    const stored = await repository.read(getSnapshot);
    expect(stored).toMatchObject({
      trips: [trip],
      items: [item],
      expenses: [{ description: text }],
    });
    expect(stored.categories.at(-1).name).toBe(text);
  });

  test('is not cut short by a NUL', async () => {
    const id = await repository.write(createTrip, tripFields({ notes: 'before\0after \ud83d' }));
    expect((await repository.read(getTrip, id)).notes).toBe('beforeafter \ufffd');
  });

  test('is neither quoted in an error nor mistaken for its cause', async () => {
    rawDatabase().exec(
      `CREATE TRIGGER refuse BEFORE INSERT ON trip BEGIN SELECT raise(ABORT, 'no'); END`,
    );
    const error = await repository
      .write(createTrip, tripFields({ title: 'disk is full' }))
      .catch((thrown) => thrown);
    expect([error.fault, error.message]).toEqual(['failed', 'failed']);
    expect(String(error.cause)).toMatch(/Error code 19: no$/);
  });
});

test('reminders see only trips that want them and have not ended', async () => {
  const nightly = await repository.write(createTrip, tripFields({ nightlyReminder: true }));
  await repository.write(createTrip, tripFields());
  await repository.write(createTrip, tripFields({ weeklyReminder: true, endDate: '2030-06-03' }));
  for (const dayDate of ['2030-06-03', '2030-06-05', '2030-06-07']) {
    await repository.write(addItem, nightly, itemFields({ dayDate }));
  }
  expect(await repository.read(listRemindedTrips, '2030-06-04')).toMatchObject([
    { id: nightly, items: [{ dayDate: '2030-06-05' }] },
  ]);
});
