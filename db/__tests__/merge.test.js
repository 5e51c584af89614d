import { eq } from 'drizzle-orm';

import {
  addBudgetLine,
  addCashEntries,
  addCategory,
  addCompanion,
  addExpense,
  addItem,
  addPayment,
  applyMerge,
  createTrip,
  deleteExpense,
  deleteItem,
  getCategories,
  getExpenseOpening,
  getSendable,
  getSnapshot,
  listEarlierCopies,
  reverseWrite,
  saveEntitlement,
  saveNotes,
  tickItem,
  updateCategory,
  updateItem,
  updateTrip,
} from '@/db';
import { attachment, companion, expense } from '@/db/schema';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import { addTrip, merge, opened, openPhones, send, sharedView } from '@/testing/phones';
import { expenseFields, failNextWrite, itemFields, tripFields } from '@/testing/storage';

let mine, theirs, tripId, tram;

const held = (phone) => phone.read(getSnapshot, [tripId]);
const titles = async (phone) => (await held(phone)).items.map(({ title }) => title).sort();
const plan = (phone, fields) => phone.write(addItem, tripId, itemFields(fields));
const rewrite = (phone, fields) => phone.write(updateItem, tram, itemFields(fields));
const receive = async (answer, choices) => merge(mine, await send(theirs, tripId, choices), answer);

async function spend(phone, fields) {
  const [{ id }] = await phone.read(getCategories);
  return phone.write(addExpense, tripId, expenseFields(id, fields));
}

beforeEach(async () => {
  [mine, theirs] = await openPhones(2);
  tripId = await mine.write(createTrip, tripFields({ nightlyReminder: true }));
  tram = await plan(mine);
  await addTrip(theirs, await send(mine, tripId));
});

test('a trip that has never been sent has no stamps', async () => {
  const other = await mine.write(createTrip, tripFields());
  await mine.write(deleteItem, await mine.write(addItem, other, itemFields()));
  expect((await mine.read(getSnapshot, [other])).stamps).toEqual([]);
});

test('edits of different fields of one plan are both kept, with no question', async () => {
  await rewrite(mine, { location: 'Graça' });
  await rewrite(theirs, { title: 'Tram 12' });
  await theirs.write(tickItem, tram, true);
  expect((await receive()).conflicts).toEqual([]);
  expect((await held(mine)).items).toMatchObject([
    { title: 'Tram 12', location: 'Graça', done: true },
  ]);
});

test('a conflict is asked about once, and its answer travels', async () => {
  await rewrite(mine, { title: 'Tram 15' });
  await rewrite(theirs, { title: 'Tram 12' });
  const file = await send(theirs, tripId);
  expect((await merge(mine, file, () => 'mine')).conflicts).toMatchObject([
    { fields: ['title'], mine: { title: 'Tram 15' }, theirs: { title: 'Tram 12' } },
  ]);
  expect(await merge(mine, file)).toMatchObject({ conflicts: [], changes: 0 });
  expect((await merge(theirs, await send(mine, tripId))).conflicts).toEqual([]);
  expect(await titles(theirs)).toEqual(['Tram 15']);
});

test('a merge with an unanswered conflict changes nothing', async () => {
  await mine.write(saveNotes, tripId, 'Hat');
  await theirs.write(saveNotes, tripId, 'Coat');
  const file = opened(await send(theirs, tripId));
  await expect(
    mine.write(applyMerge, file, { answers: {}, storedNames: new Map() }),
  ).rejects.toMatchObject({ fault: 'conflict' });
  await receive(() => ({ text: 'Hat\nCoat' }));
  expect((await held(mine)).trips[0].notes).toBe('Hat\nCoat');
});

test('a deletion travels, holds no text, and is not undone by an older file', async () => {
  const older = await send(theirs, tripId);
  await theirs.write(deleteItem, tram);
  expect(await send(theirs, tripId)).not.toContain('Tram');
  await receive();
  await merge(mine, older);
  expect(await titles(mine)).toEqual([]);
});

test('an undone deletion brings the plan back to a phone that had the deletion', async () => {
  const { report } = await theirs.writeReported(deleteItem, tram);
  await receive();
  await theirs.write(reverseWrite, report);
  expect((await receive()).conflicts).toEqual([]);
  expect(await titles(mine)).toEqual(['Tram 28']);
});

test.each([
  ['mine', ['Tram 15']],
  ['theirs', []],
])('an edit against a deletion is asked about, and %s wins on both', async (answer, left) => {
  await rewrite(mine, { title: 'Tram 15' });
  await theirs.write(deleteItem, tram);
  expect((await receive(() => answer)).conflicts).toMatchObject([{ fields: [], theirs: null }]);
  await merge(theirs, await send(mine, tripId));
  expect([await titles(mine), await titles(theirs)]).toEqual([left, left]);
});

test('a file without expenses touches none, even one that its sender has deleted', async () => {
  const shared = await spend(mine);
  await merge(theirs, await send(mine, tripId));
  await theirs.write(deleteExpense, shared);
  await spend(theirs);
  await receive(undefined, { expenses: false });
  expect((await held(mine)).expenses).toMatchObject([{ id: shared }]);
});

test('an expense and a ticket outlive a plan that the other phone deleted', async () => {
  await spend(mine, { itemId: tram });
  const ticket = { id: 't', tripId, itemId: tram, name: 'Ticket', type: 'pdf', file: 't.pdf' };
  await mine.write((tx) => tx.insert(attachment).values(ticket));
  await theirs.write(deleteItem, tram);
  await receive();
  expect(await held(mine)).toMatchObject({
    items: [],
    expenses: [{ itemId: null }],
    attachments: [{ itemId: null, file: 't.pdf' }],
  });
});

test('a companion who was removed returns if the other phone has them paying', async () => {
  await mine.write((tx) => tx.insert(companion).values({ id: 'b', tripId, name: 'B', isMe: true }));
  await merge(theirs, await send(mine, tripId));
  expect((await held(theirs)).companions).toMatchObject([{ name: 'B', isMe: false }]);
  await spend(theirs);
  const shares = [{ companionId: 'b', amountMinor: null }];
  await theirs.write((tx) => tx.update(expense).set({ paidBy: 'b', shares }));
  await mine.write((tx) => tx.delete(companion).where(eq(companion.id, 'b')));
  await receive();
  expect(await held(mine)).toMatchObject({ companions: [{ id: 'b' }], expenses: [{ shares }] });
});

test('a payment that both phones record is one payment, and a second one like it is another', async () => {
  const [fromId, toId] = [
    await mine.write(addCompanion, tripId, { name: 'A' }),
    await mine.write(addCompanion, tripId, { name: 'B' }),
  ];
  await merge(theirs, await send(mine, tripId));
  const paid = { fromId, toId, amountMinor: 15_000, currency: 'KRW', date: '2030-06-05' };
  for (const phone of [mine, theirs]) await phone.write(addPayment, tripId, paid);
  await receive();
  expect((await held(mine)).payments).toHaveLength(1);
  await theirs.write(addPayment, tripId, paid);
  await receive();
  expect((await held(mine)).payments).toHaveLength(2);
});

test('two budgets in one currency are one budget', async () => {
  await mine.write(addBudgetLine, tripId, { currency: 'EUR', amountMinor: 500 });
  await theirs.write(addBudgetLine, tripId, { currency: 'EUR', amountMinor: 700 });
  expect((await receive(() => 'theirs')).conflicts).toHaveLength(1);
  expect((await held(mine)).budgetLines).toMatchObject([{ amountMinor: 700 }]);
});

test('plans that both phones add to a day end in time order, the same on both', async () => {
  await plan(mine, { title: 'Dinner', startTime: '19:00' });
  await plan(theirs, { title: 'Lunch', startTime: '12:00' });
  await plan(theirs, { title: 'Bar', startTime: '22:00' });
  await receive();
  await merge(theirs, await send(mine, tripId));
  const day = (await held(theirs)).items.sort((a, b) => a.position - b.position);
  expect(day.map(({ title }) => title)).toEqual(['Tram 28', 'Lunch', 'Dinner', 'Bar']);
  expect(await sharedView(mine, tripId)).toEqual(await sharedView(theirs, tripId));
});

test('categories are matched by name, and renaming one is no edit of its expenses', async () => {
  await spend(theirs, {
    categoryId: await theirs.write(addCategory, { name: 'Tips', icon: 'gift' }),
  });
  await spend(theirs);
  await receive();
  const [lodging, ...others] = await mine.read(getCategories);
  expect(others).toHaveLength(6);
  await mine.write(updateCategory, lodging.id, { name: 'Hotels', icon: 'home' });
  expect(await receive()).toMatchObject({ conflicts: [], changes: 0 });
  expect(await mine.read(getCategories)).toHaveLength(7);
});

test('the files of two trips have no id in common, and no reminder switch', async () => {
  const other = await mine.write(createTrip, tripFields());
  const [{ id }] = await mine.read(getCategories);
  await spend(mine);
  await mine.write(addExpense, other, expenseFields(id));
  const [first, second] = [await send(mine, tripId), await send(mine, other)];
  const ids = first.match(/"[\da-f-]{10,}"/g).filter((each) => !/^"\d{4}-\d\d-\d\d"$/.test(each));
  expect(ids.length).toBeGreaterThan(5);
  expect(ids.filter((each) => second.includes(each))).toEqual([]);
  await theirs.write(updateTrip, tripId, { weeklyReminder: true, title: 'Porto' });
  await receive();
  expect((await held(mine)).trips).toMatchObject([
    { title: 'Porto', nightlyReminder: true, weeklyReminder: false },
  ]);
  expect((await held(theirs)).trips[0].nightlyReminder).toBe(false);
});

test('a file of the second release adds and asks, and removes nothing', async () => {
  await plan(mine, { title: 'Mine' });
  await plan(theirs, { title: 'Theirs' });
  await rewrite(theirs, { title: 'Tram 12' });
  const file = JSON.stringify({ ...JSON.parse(await send(theirs, tripId)), version: 2 });
  expect((await merge(mine, file, () => 'theirs')).conflicts).toHaveLength(1);
  expect(await titles(mine)).toEqual(['Mine', 'Theirs', 'Tram 12']);
  await mine.write(deleteItem, tram);
  expect(await merge(mine, file)).toMatchObject({ conflicts: [], changes: 0 });
});

test('one undo takes a merge back, and the same file can be merged again', async () => {
  await spend(theirs);
  await theirs.write(deleteItem, tram);
  await plan(theirs, { title: 'Castle' });
  const before = await held(mine);
  const { undo } = await receive();
  expect(await mine.read(listEarlierCopies)).toMatchObject([{ contents: { items: 1 } }]);
  await undo();
  expect([await held(mine), await mine.read(listEarlierCopies)]).toEqual([before, []]);
  await receive();
  expect(await sharedView(mine, tripId)).toEqual(await sharedView(theirs, tripId));
});

test.each([
  ['the free limit', 'needs-premium', () => mine.write(saveEntitlement, NO_ENTITLEMENT)],
  ['a full disk', 'disk-full', () => failNextWrite('full')],
])('a merge that meets %s changes nothing', async (_, fault, prepare) => {
  for (let count = 0; count < 21; count++) await spend(theirs);
  await theirs.write(deleteItem, tram);
  const [before, file] = [await held(mine), await send(theirs, tripId)];
  await prepare();
  await expect(merge(mine, file)).rejects.toMatchObject({ fault });
  expect(await held(mine)).toEqual(before);
});

describe('with cash', () => {
  const DAY = '2030-06-01';
  const got = { gotMinor: 5000, gotCurrency: 'EUR', gaveMinor: null, gaveCurrency: null };
  const fee = { amountMinor: 200, currency: 'EUR', description: 'Fee' };
  beforeEach(() =>
    mine.write(addCashEntries, tripId, [
      { ...got, fee, kind: 'withdrawal', date: DAY, description: '' },
    ]),
  );

  test('an expense that came by a merge does not decide Cash or Card', async () => {
    async function type(phone, paidInCash) {
      const [{ id }] = await phone.read(getCategories);
      await phone.write(
        addExpense,
        tripId,
        expenseFields(id, { currency: 'EUR', paidInCash }),
        DAY,
      );
    }
    const starts = async () => (await mine.read(getExpenseOpening, tripId, {})).startsInCash;
    await type(mine, true);
    await type(theirs, false);
    await receive();
    expect(await starts()).toEqual({ EUR: true });
    await type(mine, false);
    expect(await starts()).toEqual({ EUR: false });
  });

  test('Send counts the expenses that arrive, fees included', async () => {
    await spend(mine);
    expect((await mine.read(getSendable, tripId)).expenses).toBe(2);
    expect(opened(await send(mine, tripId)).snapshot.expenses).toHaveLength(2);
  });
});
