import fc from 'fast-check';

import {
  addExpense,
  addItem,
  createTrip,
  getCategories,
  getDatedTotals,
  getLedger,
  listLargestExpenses,
  saveNotes,
  searchTrip,
} from '@/db';
import { tidy } from '@/libs/text/text';

import { device, expenseFields, itemFields, openTestStorage, tripFields } from '@/testing/storage';

let repository;
let tripId;
let food;
let other;

const search = (text, { id = tripId, locale = 'en-GB', limit = 50 } = {}) =>
  repository.read(searchTrip, id, { text, locale, limit });
const descriptions = async (...args) =>
  (await search(...args)).expenses.map(({ description }) => description).sort();

beforeAll(async () => {
  ({ repository } = await openTestStorage());
  const categories = await repository.read(getCategories);
  [food, other] = ['Food', 'Other'].map((name) => categories.find((each) => each.name === name).id);
  await repository.write(async (tx) => {
    tripId = await createTrip(tx, tripFields());
    const elsewhere = await createTrip(tx, tripFields({ notes: 'Café' }));
    await addExpense(tx, elsewhere, expenseFields(other, { description: 'Café elsewhere' }));
    await addItem(tx, elsewhere, itemFields({ title: 'Café elsewhere' }));
    const fado = await addItem(tx, tripId, itemFields({ title: 'Fado', location: 'Café Luso' }));
    await addItem(
      tx,
      tripId,
      itemFields({ title: 'Idea', dayDate: null, note: 'Ask at the CAFE' }),
    );
    await saveNotes(
      tx,
      tripId,
      `St Paul’s\nCafé closes early\n${'far '.repeat(50)}needle${' off'.repeat(50)}`,
    );
    const texts = [
      'Café',
      'PHỞ ĐẶC BIỆT',
      'Straße',
      'Ærø',
      'МУЗЕЙ',
      'Ξενοδοχείο',
      'İstanbul',
      'Łódź',
      'Joe’s',
      "McDonald's",
      'Check-in',
      'ผัดไทยน้ำ',
      '寿司',
      '50% [a*b?] _x_',
    ];
    for (const fields of [
      ...texts.map((description) => ({ description, amountMinor: 77_700 })),
      { description: 'Taxi', amountMinor: 1250 },
      { description: 'Taxi home', amountMinor: 12_000, currency: 'THB' },
      { description: 'Tram', amountMinor: 1200, categoryId: food },
      { description: 'Deposit', amountMinor: 150_000, refundedMinor: 149_100, itemId: fado },
    ]) {
      await addExpense(tx, tripId, expenseFields(other, fields));
    }
  });
});

test.each([
  ['cafe', 'Café'],
  ['CAFE\u0301', 'Café'],
  ['biet pho dac', 'PHỞ ĐẶC BIỆT'],
  ['strasse', 'Straße'],
  ['STRAS', 'Straße'],
  ['straße', 'Straße'],
  ['aero', 'Ærø'],
  ['музей', 'МУЗЕЙ'],
  ['ΞΕΝΟΔΟΧΕΙΟ', 'Ξενοδοχείο'],
  ['istanbul', 'İstanbul'],
  ['lodz', 'Łódź'],
  ["joe's", 'Joe’s'],
  ['joes', 'Joe’s'],
  ['mcdonalds', "McDonald's"],
  ['McDonald’s', "McDonald's"],
  ['checkin', 'Check-in'],
  ['น้ำ', 'ผัดไทยน้ำ'],
  ['司', '寿司'],
  ['táxi HOME', 'Taxi home'],
  ['food', 'Tram'],
  ['fado', 'Deposit'],
  ['thb', 'Taxi home'],
  ...['%', '_', '*', '?', '[a', '?]'].map((sign) => [sign, '50% [a*b?] _x_']),
])('%s finds %s alone', async (text, description) => {
  expect(await descriptions(text)).toEqual([description]);
});

test.each([
  ['12.50', ['Taxi']],
  ['€12,5', ['Taxi']],
  ['12', ['Taxi', 'Tram']],
  ['12.00', ['Tram']],
  ['taxi 12', ['Taxi']],
  ['120 baht', ['Taxi home']],
  ['١٢٠', ['Taxi home']],
  ['$12', []],
  ['1 500', ['Deposit']],
  ['9', ['Deposit']],
])('the amount %s finds %j', async (text, expected) => {
  expect(await descriptions(text)).toEqual(expected);
});

test.each(['', ' \u200b ', '-', 'c?fé', 'c*é', "') or 1=1 --", 'α'.repeat(500)])(
  '%j finds nothing',
  async (text) => {
    expect(await search(text)).toMatchObject({ plans: [], noteLines: [], expenses: [] });
  },
);

test('one search covers this trip’s plans and notes, and no other trip’s', async () => {
  const { plans, noteLines } = await search('cafe');
  expect(plans.map(({ title }) => title).sort()).toEqual(['Fado', 'Idea']);
  expect(noteLines).toEqual(['Café closes early']);
});

test('the notes are searched without apostrophes too', async () => {
  expect((await search('pauls')).noteLines).toEqual(['St Paul’s']);
});

test('a long line of the notes is cut down to the part that matched', async () => {
  expect((await search('needle')).noteLines).toEqual([
    expect.stringMatching(/^….{20,40}needle.*…$/),
  ]);
});

test('no more than the limit is read', async () => {
  expect(await descriptions('777', { limit: 3 })).toHaveLength(3);
});

test('any text is found by itself, and by any part of it', async () => {
  const anyText = fc
    .oneof(
      fc.string({ unit: 'grapheme', minLength: 1, maxLength: 8 }),
      fc.string({ unit: fc.constantFrom(...'aAéßæŒsSςΣİıᾳǆ^-][*?\'’"\u0301 '), minLength: 1 }),
    )
    .map((text) => tidy(`${text}é`));
  async function check(description, from) {
    const id = await repository.write(createTrip, tripFields());
    await repository.write(addExpense, id, expenseFields(other, { description }));
    const letters = [...description];
    for (const text of [description, letters.slice(from % letters.length).join('')]) {
      expect(await descriptions(text, { id })).toEqual([description]);
    }
  }
  await fc.assert(fc.asyncProperty(anyText, fc.nat(), check), { seed: 4217, numRuns: 150 });
});

test('the largest expenses are one currency’s, after refunds', async () => {
  const largest = await repository.read(listLargestExpenses, tripId, 'EUR', 50);
  expect(largest.slice(-3).map(({ description }) => description)).toEqual([
    'Taxi',
    'Tram',
    'Deposit',
  ]);
});

test.each([
  [
    'the ledger',
    (tx) => getLedger(tx, tripId, '2030-06-03'),
    /COVERING INDEX expense_day_totals[^]*COVERING INDEX expense_totals/,
  ],
  [
    'the daily chart',
    (tx) => getDatedTotals(tx, tripId, 'EUR'),
    /COVERING INDEX expense_day_totals/,
  ],
  [
    'the largest expenses',
    (tx) => listLargestExpenses(tx, tripId, 'EUR', 3),
    /COVERING INDEX expense_/,
  ],
  [
    'a search',
    (tx) => searchTrip(tx, tripId, { text: 'taxi 12', locale: 'en', limit: 5 }),
    /INDEX expense_by_date/,
  ],
])('%s is read through an index', async (_, query, expected) => {
  const [database] = device.databases;
  const statements = [];
  device.onStep = (_kind, label) => void statements.push(label);
  await repository.read(query);
  device.onStep = null;
  const plan = statements
    .flatMap((text) =>
      database.prepare(`EXPLAIN QUERY PLAN ${text}`).all((text.match(/\?/g) ?? []).map(() => 1)),
    )
    .map(({ detail }) => detail)
    .join('\n');
  expect(plan).toMatch(expected);
  expect(plan).not.toMatch(/SCAN (expense|itinerary_item)/);
});
