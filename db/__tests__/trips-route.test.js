import {
  addBudgetLine,
  addExpense,
  addItem,
  countTripContents,
  createTrip,
  duplicateTrip,
  getCategories,
  getDatedContents,
  getNotes,
  getSnapshot,
  getTrip,
  getTripDraft,
  listItems,
  saveNotes,
  saveTripDraft,
  tickItem,
  updateTrip,
} from '@/db';
import { MAX_NOTES_DRAFT } from '@/libs/notes/long-notes';
import { march, stay, THREE_COUNTRIES } from '@/testing/routes';
import { expenseFields, itemFields, openTestStorage, tripFields } from '@/testing/storage';

let repository;
let id;
async function start(options) {
  ({ repository } = await openTestStorage(options));
  id = await repository.write(createTrip, tripFields({ ...THREE_COUNTRIES, notes: '  - [x] Hat' }));
}
beforeEach(() => start());

const trip = (which = id) => repository.read(getTrip, which);
const WEEK_LATER = [
  stay('Thailand', 8, 16, 'THB'),
  stay('Laos', 16, 21, 'LAK'),
  stay('Vietnam', 21, 28, 'VND'),
];

test('destinations move with the plans, stay with them, and outlast a shorter trip', async () => {
  await repository.write(updateTrip, id, { startDate: march(8), endDate: march(28) }, true);
  expect((await trip()).destinations).toEqual(WEEK_LATER);
  await repository.write(updateTrip, id, { startDate: march(2), endDate: march(3) }, false);
  expect((await trip()).destinations).toEqual(WEEK_LATER);
});

test.each([
  [true, [march(9), march(11)]],
  [false, [march(2), march(4)]],
])('only linked costs within the trip move with it, if asked: %s', async (moveCosts, expected) => {
  const [category] = await repository.read(getCategories);
  const plan = (fields) => repository.write(addItem, id, itemFields(fields));
  const hotel = await plan({ title: 'Hotel', dayDate: march(2), endDay: march(5) });
  const idea = await plan({ dayDate: null });
  const prepaid = '2020-01-01';
  for (const fields of [
    { itemId: hotel, date: march(2), lastDay: march(4) },
    { itemId: hotel, date: prepaid },
    { itemId: idea, date: march(2) },
    { date: march(2) },
  ]) {
    await repository.write(addExpense, id, expenseFields(category.id, fields));
  }
  expect(await repository.read(getDatedContents, id)).toMatchObject({
    linkedCosts: 1,
    stays: [{ name: 'Hotel', startDate: march(2), endDate: march(5) }],
  });

  const later = { startDate: march(8), endDate: march(28) };
  await repository.write(updateTrip, id, later, true, moveCosts);
  const { expenses } = await repository.read(getSnapshot);
  expect(expenses.map(({ date, lastDay }) => [date, lastDay])).toEqual([
    expected,
    [prepaid, null],
    [march(2), null],
    [march(2), null],
  ]);
});

test('overlapping destinations are never stored', async () => {
  const destinations = [stay('Thailand', 1, 10), stay('Laos', 9, 14)];
  await expect(repository.write(updateTrip, id, { destinations })).rejects.toMatchObject({
    fault: 'invalid',
    field: 'destinations',
  });
});

describe('a duplicate', () => {
  const copy = { title: 'Again', startDate: march(8), coverFile: null };

  test('has the same trip on new days, with nothing ticked and no expenses', async () => {
    const [category] = await repository.read(getCategories);
    const hotel = await repository.write(
      addItem,
      id,
      itemFields({ title: 'Hotel', dayDate: march(1), endDay: march(3) }),
    );
    await repository.write(addItem, id, itemFields({ title: 'Walk', dayDate: march(1) }));
    await repository.write(addItem, id, itemFields({ title: 'Idea', dayDate: null }));
    await repository.write(tickItem, hotel, true);
    await repository.write(addBudgetLine, id, { amountMinor: 500, currency: 'THB' });
    await repository.write(addExpense, id, expenseFields(category.id));
    await repository.write(saveTripDraft, null, { title: 'Half typed' });
    const before = await repository.read(getSnapshot);

    const copyId = await repository.write(duplicateTrip, id, copy);
    expect(await trip(copyId)).toMatchObject({
      ...copy,
      endDate: march(28),
      destinations: WEEK_LATER,
      notes: '  - [ ] Hat',
    });
    const items = await repository.read(listItems, copyId);
    expect(items.filter(({ dayDate }) => dayDate)).toMatchObject([
      { title: 'Hotel', dayDate: march(8), endDay: march(10), done: false, doneAt: null },
      { title: 'Walk', dayDate: march(8) },
    ]);
    expect(await repository.read(countTripContents, copyId)).toEqual({
      items: 3,
      expenses: 0,
      budgetLines: 1,
    });
    const after = await repository.read(getSnapshot);
    expect([after.trips[0], after.items.slice(0, 3)]).toEqual([before.trips[0], before.items]);
    expect(await repository.read(getTripDraft, null)).toEqual({ title: 'Half typed' });
  });

  test('counts towards the free limit', async () => {
    await start({ premium: false });
    await expect(repository.write(duplicateTrip, id, copy)).rejects.toMatchObject({
      perk: 'trips',
    });
  });
});

describe('notes', () => {
  test('are one text, whichever screen it was typed in', async () => {
    await repository.write(saveTripDraft, id, { notes: 'From the editor' });
    expect(await repository.read(getNotes, id)).toEqual({
      text: 'From the editor',
      leftInEditor: true,
    });
    await repository.write(saveNotes, id, ' From the editor!');
    expect(await repository.read(getNotes, id)).toEqual({
      text: ' From the editor!',
      leftInEditor: false,
    });
  });

  test('cannot outgrow the limit of a draft', async () => {
    await expect(
      repository.write(saveNotes, id, 'x'.repeat(MAX_NOTES_DRAFT + 1)),
    ).rejects.toMatchObject({ field: 'notes' });
  });
});
