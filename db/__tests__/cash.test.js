import fc from 'fast-check';

import cashCases from '@/cases/cash.json';
import {
  addBudgetLine,
  addCashEntries,
  addExpense,
  addExpenses,
  countExpenses,
  createTrip,
  deleteCashEntry,
  getCashOnHand,
  getCategories,
  getExpenseOpening,
  getLedger,
  listCashEntries,
  listExpenses,
  moveBudgets,
  saveEntitlement,
  settleCount,
  updateCashEntry,
} from '@/db';
import { companion } from '@/db/schema';
import { reversed, sidesOf } from '@/libs/money/cash';
import { money } from '@/libs/money/money';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';

import { expenseFields, openTestStorage, PREMIUM, tripFields } from '@/testing/storage';

const TODAY = '2030-06-03';

let storage;
let read;
let write;
let categoryId;
let tripId;

beforeAll(async () => {
  storage = await openTestStorage();
  ({ read, write } = storage.repository);
  [{ id: categoryId }] = await read(getCategories);
});

beforeEach(async () => {
  await write(saveEntitlement, PREMIUM);
  tripId = await write(createTrip, tripFields());
});

const amountOf = (amountMinor, currency) => ({ amountMinor, currency });
const yen = (amountMinor) => amountOf(amountMinor, 'JPY');
const entry = (got, { gave = null, fee, ...rest } = {}) => ({
  ...sidesOf(got, gave),
  kind: gave ? 'exchange' : 'withdrawal',
  date: TODAY,
  description: '',
  fee: fee ? { ...fee, description: 'Fee' } : null,
  ...rest,
});
const note = (...entries) => write(addCashEntries, tripId, entries, TODAY);
const spend = (fields) => write(addExpense, tripId, expenseFields(categoryId, fields), TODAY);
const byCurrency = (all) =>
  Object.fromEntries(all.map((each) => [each.currency, Number(each.minor)]));

async function figures() {
  const { budgeted, unbudgeted } = await read(getLedger, tripId, TODAY);
  return {
    onHand: byCurrency(await read(getCashOnHand, tripId)),
    spent: byCurrency([...budgeted, ...unbudgeted].map(({ total }) => total)),
  };
}

test.each(cashCases)('$why', async ({ entries, expect: expected }) => {
  const stored = (each) => each && amountOf(each.amount, each.currency);
  for (const each of entries) {
    const { kind, cash, refunded = 0, got = each, gave, fee } = each;
    if (kind === 'expense')
      await spend({ ...stored(each), refundedMinor: refunded, paidInCash: cash });
    else await note(entry(stored(got), { gave: stored(gave), fee: stored(fee) }));
  }
  expect(await figures()).toEqual(expected);
});

test('withdrawals and exchanges never move a meter', async () => {
  await write(addBudgetLine, tripId, yen(80_000));
  await spend({ ...yen(1100), date: TODAY, paidInCash: true });
  await spend(amountOf(9000, 'KRW'));
  const { hasCash, ...before } = await read(getLedger, tripId, TODAY);
  const minor = fc.integer({ min: 1, max: 1e9 });
  const currencies = fc.shuffledSubarray(['JPY', 'KRW', 'EUR'], { minLength: 1, maxLength: 2 });
  await fc.assert(
    fc.asyncProperty(currencies, minor, minor, async ([got, gave], gotMinor, gaveMinor) => {
      await note(entry(amountOf(gotMinor, got), { gave: gave && amountOf(gaveMinor, gave) }));
      expect(await read(getLedger, tripId, TODAY)).toEqual({ ...before, hasCash: true });
    }),
    { numRuns: 30 },
  );
  expect(hasCash).toBe(false);
});

test.each([
  ['an exchange in one currency', entry(yen(5), { gave: yen(6) })],
  ['a withdrawal that gives', entry(yen(5), { gave: amountOf(6, 'EUR'), kind: 'withdrawal' })],
  ['an entry with no amount', entry(null)],
])('%s is refused', async (_, fields) => {
  await expect(note(entry(yen(1)), fields)).rejects.toMatchObject({ fault: 'invalid' });
  expect(await read(listCashEntries, tripId)).toEqual([]);
});

test('a fee is edited, deleted and brought back with its entry', async () => {
  await note(entry(yen(50_000), { fee: yen(220) }));
  const [{ id }] = await read(listCashEntries, tripId);
  await write(
    updateCashEntry,
    id,
    entry(yen(40_000), { fee: amountOf(300, 'EUR'), date: '2030-06-04' }),
  );
  const edited = { onHand: { JPY: 40_000 }, spent: { EUR: 300 } };
  expect(await figures()).toEqual(edited);
  expect(await read(listExpenses, tripId)).toMatchObject([{ date: '2030-06-04' }]);

  const { undo } = await storage.writeUndoably(deleteCashEntry, id);
  expect(await figures()).toEqual({ onHand: {}, spent: {} });
  await undo();
  expect(await figures()).toEqual(edited);

  await write(updateCashEntry, id, entry(yen(40_000)));
  expect((await figures()).spent).toEqual({});
});

test('neither an entry nor its fee counts towards the free limit', async () => {
  await write(saveEntitlement, NO_ENTITLEMENT);
  await write(addExpenses, tripId, Array(19).fill(expenseFields(categoryId)));
  await note(entry(yen(1000), { fee: yen(110) }));
  await spend({});
  await note(entry(yen(1000), { fee: yen(110) }));
  expect(await read(countExpenses, tripId)).toBe(20);
  expect((await read(getExpenseOpening, tripId, {})).expenseCount).toBe(20);
  await expect(spend({})).rejects.toMatchObject({ fault: 'needs-premium' });
});

test('an expense starts as the last in its currency did, fees and imports aside', async () => {
  const starts = async (id) => (await read(getExpenseOpening, tripId, { id })).startsInCash;
  expect(await starts()).toEqual({});
  await note(entry(yen(1000), { fee: yen(110) }), entry(amountOf(5000, 'KRW')));
  expect(await starts()).toEqual({ JPY: true, KRW: true });
  await spend({ ...yen(100), paidInCash: false });
  await spend({ ...amountOf(100, 'KRW'), paidInCash: true });
  await write(addExpenses, tripId, [expenseFields(categoryId, amountOf(100, 'KRW'))]);
  expect(await starts()).toEqual({ JPY: false, KRW: true });
  const { feeId } = (await read(listCashEntries, tripId)).at(-1);
  expect(await starts(feeId)).toEqual({});
});

test('what a companion paid is neither out of my cash nor on my card', async () => {
  const people = ['me', 'ana'].map((id) => ({ id, tripId, name: id, isMe: id === 'me' }));
  await write((tx) => tx.insert(companion).values(people));
  await note(entry(yen(10_000)));
  const shares = people.map(({ id }) => ({ companionId: id, amountMinor: null }));
  await spend({ ...yen(1000), paidInCash: true, paidBy: 'me', shares });
  await spend({ ...yen(3000), paidInCash: true, paidBy: 'ana', shares });
  await spend({ ...yen(4000), paidBy: 'ana', shares });
  await spend(yen(500));
  const listed = async (method) =>
    (await read(listExpenses, tripId, { method })).map((each) => each.amountMinor);
  expect((await figures()).onHand).toEqual({ JPY: 9000 });
  expect([await listed('cash'), await listed('card')]).toEqual([[1000], [500]]);
});

test.each([
  [700, 'Lost track', { JPY: 300 }],
  [0, 'Lost track', { JPY: 1000 }],
  [700, null, {}],
  [1200, 'Lost track', {}],
  [1000, 'Lost track', {}],
])('counting %i of ¥1,000, with the spending named %s', async (counted, spentOn, spent) => {
  await note(entry(yen(1000)));
  await write(settleCount, tripId, { counted: money(counted, 'JPY'), today: TODAY, spentOn });
  expect(await figures()).toEqual({ onHand: { JPY: counted }, spent });
});

test.each([
  [
    { JPY: 60_000, KRW: 1000 },
    { JPY: 48_000, KRW: 109_000 },
  ],
  [{ JPY: 60_000 }, { JPY: 48_000, KRW: 108_000 }],
  [{ JPY: 12_000 }, { KRW: 108_000 }],
])('an exchange moves the budgets %j to %j', async (before, after) => {
  for (const [currency, minor] of Object.entries(before)) {
    await write(addBudgetLine, tripId, amountOf(minor, currency));
  }
  await write(moveBudgets, tripId, sidesOf(amountOf(108_000, 'KRW'), yen(12_000)));
  const { budgeted } = await read(getLedger, tripId);
  expect(byCurrency(budgeted.map(({ meter }) => meter.budget))).toEqual(after);
});

test('an edited exchange moves the budgets by its change alone', async () => {
  await write(addBudgetLine, tripId, yen(60_000));
  const earlier = sidesOf(amountOf(90_000, 'KRW'), yen(10_000));
  await write(moveBudgets, tripId, earlier);
  await write(moveBudgets, tripId, sidesOf(amountOf(90_000, 'KRW'), yen(12_000)), earlier);
  const { budgeted } = await read(getLedger, tripId);
  expect(byCurrency(budgeted.map(({ meter }) => meter.budget))).toEqual({
    JPY: 48_000,
    KRW: 90_000,
  });
});

test('an exchange in reverse moves the budgets back, and removes the one that it made', async () => {
  await write(addBudgetLine, tripId, yen(60_000));
  const exchange = sidesOf(amountOf(90_000, 'KRW'), yen(10_000));
  await write(moveBudgets, tripId, exchange);
  await write(moveBudgets, tripId, reversed(exchange));
  const { budgeted } = await read(getLedger, tripId);
  expect(byCurrency(budgeted.map(({ meter }) => meter.budget))).toEqual({ JPY: 60_000 });
});
