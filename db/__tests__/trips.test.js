import fc from 'fast-check';

import { shiftDay } from '@/libs/days/days';
import { groupByDay } from '@/libs/itinerary/itinerary';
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
    const id = await repository.createTrip(
      tripFields({ title: '  Cafe\u0301 ', destinations: ['Porto', ' porto', 'Faro'] }),
    );
    expect(await repository.getTrip(id)).toMatchObject({
      title: 'Café',
      destinations: ['Porto', 'Faro'],
    });
  });

  test.each([
    [{ title: ' ' }, /title/],
    [{ title: 'x'.repeat(81) }, /limit is 80/],
    [{ endDate: '2030-06-02' }, /before the start/],
    [{ endDate: '2030-09-01' }, /at most 90 days/],
    [{ startDate: '2030-02-30' }, /date/],
    [{ homeCurrency: 'ZZZ' }, /currency/],
    [{ coverFile: '../trips-1.db' }, /cover/],
  ])('refuse %j, new or changed', async (changes, message) => {
    const id = await repository.createTrip(tripFields());
    const refusal = { fault: 'invalid', message: expect.stringMatching(message) };
    await expect(repository.createTrip(tripFields(changes))).rejects.toMatchObject(refusal);
    await expect(repository.updateTrip(id, changes)).rejects.toMatchObject(refusal);
  });

  test('take all their own records with them, and no others', async () => {
    const { lisbon, sofia } = await addSample(storage);
    expect(await repository.countTripContents(lisbon)).toEqual({
      items: 2,
      expenses: 2,
      budgetLines: 1,
    });
    await repository.deleteTrip(lisbon);
    await storage.covers.sweep();

    const { items, expenses, budgetLines } = await repository.getSnapshot();
    expect([...items, ...expenses, ...budgetLines].map((row) => row.tripId)).toEqual([
      sofia,
      sofia,
    ]);
    expect(await repository.getTrip(lisbon)).toBeNull();
    expect(await storage.covers.list()).toEqual([]);
  });

  test('that have been deleted are reported as missing', async () => {
    const [category] = await repository.getCategories();
    const outcomes = await Promise.allSettled([
      repository.updateTrip('gone', { title: 'Porto' }),
      repository.saveNotes('gone', 'Notes'),
      repository.saveTripDraft('gone', { title: 'Porto' }),
      repository.addItem('gone', itemFields()),
      repository.addExpense('gone', expenseFields(category.id)),
      repository.addBudgetLine('gone', { amountMinor: 1, currency: 'EUR' }),
      repository.tickItem('gone', true),
      repository.updateItem('gone', itemFields()),
      repository.updateExpense('gone', expenseFields(category.id)),
      repository.updateCategory('gone', { name: 'Gifts', icon: 'gift' }),
    ]);
    expect(outcomes.map(({ reason }) => reason?.fault)).toEqual(Array(10).fill('missing'));
  });

  test('lose no item however they are rescheduled, and moving back undoes it', async () => {
    const change = fc.tuple(fc.integer({ min: -800, max: 800 }), fc.nat(89), fc.boolean());
    await fc.assert(
      fc.asyncProperty(fc.array(fc.nat(3), { minLength: 1 }), change, async (days, move) => {
        const [offset, length, movePlans] = move;
        const original = tripFields();
        const id = await repository.createTrip(original);
        for (const day of days) {
          await repository.addItem(id, itemFields({ dayDate: shiftDay(original.startDate, day) }));
        }
        const before = await repository.listItems(id);

        const startDate = shiftDay(original.startDate, offset);
        const dates = { startDate, endDate: shiftDay(startDate, length) };
        await repository.updateTrip(id, dates, movePlans);
        const shown = groupByDay(dates, await repository.listItems(id)).flatMap(
          ({ items }) => items,
        );
        expect(shown).toHaveLength(days.length);
        for (const item of before) {
          const dayDate = shiftDay(item.dayDate, movePlans ? offset : 0);
          expect(shown).toContainEqual({ ...item, dayDate });
        }

        await repository.updateTrip(id, original, movePlans);
        expect(await repository.listItems(id)).toEqual(before);
      }),
      { seed: 1, numRuns: 40 },
    );
  });
});

describe('notes and drafts', () => {
  test('notes over the limit wait beside the saved ones until they are shortened', async () => {
    const id = await repository.createTrip(tripFields({ notes: 'Saved' }));
    const long = 'x'.repeat(10_001);
    await repository.saveNotes(id, long);
    await repository.updateTrip(id, { title: 'Porto' });
    expect(await repository.getTrip(id)).toMatchObject({ notes: 'Saved', notesDraft: long });
    await repository.saveNotes(id, long.slice(1));
    expect(await repository.getTrip(id)).toMatchObject({ notes: long.slice(1), notesDraft: null });
  });

  test('a draft outlives a refused save, and goes with a good one', async () => {
    await repository.saveTripDraft(null, { title: 'Li' });
    await repository.saveTripDraft(null, { title: 'Lis' });
    await expect(repository.createTrip(tripFields({ title: '' }))).rejects.toThrow();
    expect(await repository.getTripDraft(null)).toEqual({ title: 'Lis' });
    await repository.createTrip(tripFields());
    expect(await repository.getTripDraft(null)).toEqual({});
  });

  test('saved notes outrank those in an older draft', async () => {
    const id = await repository.createTrip(tripFields());
    await repository.saveTripDraft(id, { title: 'Porto', notes: 'Old' });
    await repository.saveNotes(id, 'New');
    expect(await repository.getTripDraft(id)).toEqual({ title: 'Porto' });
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
    const trip = { title: text, notes: text, destinations: [text] };
    const item = { title: text, location: text, note: text };
    const id = await repository.createTrip(tripFields(trip));
    const categoryId = await repository.addCategory({ name: text, icon: 'tag' });
    await repository.addItem(id, itemFields(item));
    await repository.addExpense(id, expenseFields(categoryId, { description: text }));
    const stored = await repository.getSnapshot();
    expect(stored).toMatchObject({
      trips: [trip],
      items: [item],
      expenses: [{ description: text }],
    });
    expect(stored.categories.at(-1).name).toBe(text);
  });

  test('is not cut short by a NUL', async () => {
    const id = await repository.createTrip(tripFields({ notes: 'before\0after \ud83d' }));
    expect((await repository.getTrip(id)).notes).toBe('beforeafter \ufffd');
  });

  test('is neither quoted in an error nor mistaken for its cause', async () => {
    rawDatabase().exec(
      `CREATE TRIGGER refuse BEFORE INSERT ON trip BEGIN SELECT raise(ABORT, 'no'); END`,
    );
    const error = await repository
      .createTrip(tripFields({ title: 'disk is full' }))
      .catch((thrown) => thrown);
    expect([error.fault, error.message, error.cause]).toEqual(['failed', 'failed', undefined]);
  });
});

test('reminders see only trips that want them and have not ended', async () => {
  const nightly = await repository.createTrip(tripFields({ nightlyReminder: true }));
  await repository.createTrip(tripFields());
  await repository.createTrip(tripFields({ weeklyReminder: true, endDate: '2030-06-03' }));
  for (const dayDate of ['2030-06-03', '2030-06-05', '2030-06-07']) {
    await repository.addItem(nightly, itemFields({ dayDate }));
  }
  expect(await repository.listRemindedTrips('2030-06-04')).toMatchObject([
    { id: nightly, items: [{ dayDate: '2030-06-05' }] },
  ]);
});
