import {
  addCompanion,
  addExpense,
  addExpenses,
  addPayment,
  chooseMe,
  countUnshared,
  createTrip,
  deleteExpense,
  deletePayment,
  deleteTrip,
  findOrAddCompanions,
  getBalances,
  getCategories,
  getExpense,
  getLedger,
  getStatement,
  importExpenses,
  listCompanions,
  removeCompanion,
  reverseWrite,
  shareEarlierExpenses,
  updateCompanion,
  updateExpense,
} from '@/db';
import { sharedEqually } from '@/libs/balances/shares';
import { repeatedOn } from '@/libs/expenses/expenses';
import { addTrip, merge, opened, openPhones, send } from '@/testing/phones';
import { expenseFields, tripFields } from '@/testing/storage';

let phone, otherPhone, tripId, categoryId, ana, ben, cy;

beforeEach(async () => {
  [phone, otherPhone] = await openPhones(2);
  tripId = await phone.write(createTrip, tripFields());
  categoryId = (await phone.read(getCategories))[0].id;
  ana = await phone.write(addCompanion, tripId, { name: 'Ana', isMe: true });
  ben = await phone.write(addCompanion, tripId, { name: 'Ben' });
  cy = await phone.write(addCompanion, tripId, { name: 'Cy' });
});

const spend = (amountMinor, fields) =>
  phone.write(addExpense, tripId, expenseFields(categoryId, { amountMinor, ...fields }));
const paid = (fromId, toId, amountMinor) => ({
  fromId,
  toId,
  amountMinor,
  currency: 'EUR',
  date: '2030-06-04',
});
const typed = (paidBy, ...shares) => ({
  paidBy,
  shares: shares.map(([companionId, amountMinor]) => ({ companionId, amountMinor })),
});
const names = async (on = phone) =>
  (await on.read(listCompanions, tripId)).map(({ name, isMe }) => (isMe ? `${name}*` : name));

async function undoable(operation, ...args) {
  const { report } = await phone.writeReported(operation, ...args);
  return () => phone.write(reverseWrite, report);
}

async function euros() {
  const [{ balances } = { balances: new Map() }] = await phone.read(getBalances, tripId);
  return [ana, ben, cy].map((id) => Number(balances.get(id) ?? 0));
}

test('a payment settles a debt and is not spending, and the meters count the whole expense', async () => {
  await spend(3000, sharedEqually(ana, [ana, ben, cy]));
  await spend(500);
  await phone.write(addPayment, tripId, paid(ben, ana, 400));
  expect(await euros()).toEqual([1600, -600, -1000]);
  expect(Number((await phone.read(getLedger, tripId)).unbudgeted[0].total.minor)).toBe(3500);
  const lines = await phone.read(getStatement, tripId, ben, 'EUR');
  expect(lines.map(({ minor }) => Number(minor))).toEqual([400, -1000]);
});

test('a name is taken once, and only one companion is this phone’s traveller', async () => {
  await expect(phone.write(addCompanion, tripId, { name: ' ANA ' })).rejects.toThrow('field-rule');
  const ids = await phone.write(findOrAddCompanions, tripId, ['ben', 'Dee', 'DEE']);
  expect([ids.get('ben'), ids.get('DEE')]).toEqual([ben, ids.get('Dee')]);
  await phone.write(updateCompanion, ben, { name: 'Benji', isMe: true });
  expect(await phone.write(addCompanion, tripId, { name: 'Ben' })).not.toBe(ben);
  expect(await names()).toEqual(['Ana', 'Benji*', 'Cy', 'Dee', 'Ben']);
});

test('two phones that each add a companion have one, and each keeps who it is', async () => {
  await addTrip(otherPhone, await send(phone, tripId));
  expect(await names(otherPhone)).toEqual(['Ana', 'Ben', 'Cy']);
  await otherPhone.write(addCompanion, tripId, { name: 'Dee', isMe: true });
  await phone.write(addCompanion, tripId, { name: 'Dee' });
  expect((await merge(phone, await send(otherPhone, tripId))).conflicts).toEqual([]);
  await merge(otherPhone, await send(phone, tripId));
  expect(await names()).toEqual(['Ana*', 'Ben', 'Cy', 'Dee']);
  expect(await names(otherPhone)).toEqual(['Ana', 'Ben', 'Cy', 'Dee*']);
});

test.each([
  ['do not add up', () => typed(ana, [ana, 600], [ben, 300])],
  ['are only partly typed', () => typed(ana, [ana, 1000], [ben, null])],
  ['name someone twice', () => sharedEqually(ana, [ben, ben])],
  ['name nobody', () => sharedEqually(ana, [])],
  ['have no payer', () => sharedEqually(null, [ben])],
  ['are missing', () => ({ paidBy: ana, shares: null })],
])('shares that %s are refused, in a write and in a file', async (_, sharing) => {
  await expect(spend(1000, sharing())).rejects.toThrow('field-rule');
  await spend(1000);
  const file = JSON.parse(await send(phone, tripId));
  Object.assign(file.expenses[0], sharing());
  expect(() => opened(JSON.stringify(file))).toThrow('field');
});

test('a companion of another trip cannot pay, share or be paid', async () => {
  const otherTrip = await phone.write(createTrip, tripFields());
  const stranger = await phone.write(addCompanion, otherTrip, { name: 'Ana' });
  const id = await spend(1000);
  for (const sharing of [sharedEqually(stranger, [ana]), sharedEqually(ana, [stranger])]) {
    const fields = expenseFields(categoryId, sharing);
    await expect(phone.write(addExpense, tripId, fields)).rejects.toThrow('companion-gone');
    await expect(phone.write(addExpenses, tripId, [fields])).rejects.toThrow('companion-gone');
    await expect(phone.write(updateExpense, id, fields)).rejects.toThrow('companion-gone');
  }
  const payment = phone.write(addPayment, tripId, paid(ana, stranger, 1));
  await expect(payment).rejects.toThrow('companion-gone');
});

test('typed shares hold through an import’s refund and Repeat, and a new amount needs new ones', async () => {
  const id = await spend(9000, typed(ana, [ben, 6000], [cy, 3000]));
  const refunds = [{ id, refundedMinor: 3000 }];
  const changes = { expenses: [], cash: [], payments: [], sharings: [], refunds };
  await phone.write(importExpenses, tripId, changes, async () => undefined);
  expect(await euros()).toEqual([6000, -4000, -2000]);
  const stored = await phone.read(getExpense, id);
  await phone.write(addExpense, tripId, repeatedOn(stored, '2030-06-05'));
  expect(await euros()).toEqual([15_000, -10_000, -5000]);
  const edit = phone.write(updateExpense, id, { ...stored, amountMinor: 9500 });
  await expect(edit).rejects.toThrow('field-rule');
});

test('earlier expenses are shared on request, with Undo, and not with someone who joins later', async () => {
  await spend(3000);
  await spend(600, sharedEqually(ben, [cy]));
  await (
    await undoable(shareEarlierExpenses, tripId)
  )();
  expect(await phone.read(countUnshared, tripId)).toBe(1);
  await phone.write(shareEarlierExpenses, tripId);
  await phone.write(addCompanion, tripId, { name: 'Dee' });
  expect(await euros()).toEqual([2000, -400, -1600]);
});

test('an Undo that would leave shares without a payer is refused', async () => {
  const id = await spend(3000);
  const undo = await undoable(shareEarlierExpenses, tripId);
  const stored = await phone.read(getExpense, id);
  await phone.write(updateExpense, id, { ...stored, ...sharedEqually(ana, [ben]) });
  await expect(undo()).rejects.toMatchObject({ fault: 'conflict' });
  expect(await euros()).toEqual([3000, -3000, 0]);
});

test('removing a companion shares their equal parts among the others, until it is undone', async () => {
  await spend(3000, sharedEqually(ana, [ana, ben, cy]));
  const undo = await undoable(removeCompanion, ben);
  expect(await euros()).toEqual([1500, 0, -1500]);
  await undo();
  expect(await euros()).toEqual([2000, -1000, -1000]);
  expect(await names()).toEqual(['Ana*', 'Ben', 'Cy']);
});

test.each([
  ['has paid', () => spend(1000, sharedEqually(ben, [ana]))],
  ['has a typed share', () => spend(1000, typed(ana, [ana, 1], [ben, 999]))],
  ['is the only one to share', () => spend(1000, sharedEqually(ana, [ben]))],
  ['was paid', () => phone.write(addPayment, tripId, paid(ana, ben, 100))],
])('a companion who %s cannot be removed', async (_, involve) => {
  await involve();
  await expect(phone.write(removeCompanion, ben)).rejects.toThrow('companion-in-use');
});

test('an expense or a payment does not come back once its companion is removed', async () => {
  const undos = [
    await undoable(deleteExpense, await spend(1000, sharedEqually(ana, [ana, ben]))),
    await undoable(deleteExpense, await spend(1000, sharedEqually(ben, [ana]))),
    await undoable(deletePayment, await phone.write(addPayment, tripId, paid(ben, ana, 100))),
  ];
  const bringBenBack = await undoable(removeCompanion, ben);
  for (const undo of undos) await expect(undo()).rejects.toMatchObject({ fault: 'conflict' });
  await bringBenBack();
  for (const undo of undos) await undo();
  expect(await euros()).toEqual([-600, 600, 0]);
});

test('with two marked as me after an Undo, nothing is put down to either', async () => {
  const undo = await undoable(removeCompanion, ana);
  await phone.write(chooseMe, ben);
  await undo();
  await expect(phone.write(shareEarlierExpenses, tripId)).rejects.toThrow();
  await phone.write(chooseMe, ben);
  expect(await names()).toEqual(['Ana', 'Ben*', 'Cy']);
});

test('a deleted trip comes back with its balances', async () => {
  await spend(3000, sharedEqually(ana, [ana, ben, cy]));
  await phone.write(addPayment, tripId, paid(ben, ana, 400));
  await (
    await undoable(deleteTrip, tripId)
  )();
  expect(await euros()).toEqual([1600, -600, -1000]);
});
