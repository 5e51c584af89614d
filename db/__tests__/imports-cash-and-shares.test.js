import { readFileSync } from 'node:fs';

import {
  addExpense,
  createTrip,
  getBalances,
  getCashOnHand,
  getCategories,
  getMoneyToExport,
  getStoredMoney,
  importExpenses,
  listCashEntries,
  listCompanions,
  settleCount,
} from '@/db';
import { writeExpensesCsv } from '@/libs/exports/expenses-csv';
import { LANGUAGES, setAppLanguage } from '@/libs/language';
import { money } from '@/libs/money/money';
import { finish } from '@/libs/steps';
import { readCsv } from '@/testing/imports';
import { expenseFields, openTestStorage, tripFields } from '@/testing/storage';

const sample = (name) => readFileSync(`cases/files/${name}.csv`, 'utf8');
const NOTHING = { expenses: [], cash: [], payments: [], refunds: [], sharings: [] };

afterEach(() => setAppLanguage('en'));

async function newTrip(beside) {
  const storage = beside?.storage ?? (await openTestStorage());
  const { repository, writeUndoably } = storage;
  const { read, write } = repository;
  const tripId = await write(createTrip, tripFields());
  const preview = async (file, rows) =>
    readCsv(file, { stored: await read(getStoredMoney, tripId), rows });
  return {
    storage,
    read: (query, ...input) => read(query, tripId, ...input),
    write: (operation, ...input) => write(operation, tripId, ...input),
    preview,
    add: async (file, rows) =>
      writeUndoably(importExpenses, tripId, await preview(file, rows), async () => undefined),
    async balances() {
      const people = await read(listCompanions, tripId);
      const named = ({ currency, balances }) => [
        currency,
        Object.fromEntries(people.map(({ id, name }) => [name, Number(balances.get(id) ?? 0)])),
      ];
      return Object.fromEntries((await read(getBalances, tripId)).map(named));
    },
  };
}

test('a withdrawal becomes cash with its fee, once, in whichever language', async () => {
  const trip = await newTrip();
  const { undo } = await trip.add(sample('revolut-trip'));
  expect(await trip.read(listCashEntries)).toMatchObject([
    { kind: 'withdrawal', gotMinor: 20000, gotCurrency: 'EUR', fee: { amountMinor: 200 } },
  ]);
  setAppLanguage('de');
  expect(await trip.preview(sample('revolut-trip'))).toMatchObject(NOTHING);
  await undo();
  expect(await trip.read(getStoredMoney)).toEqual({ expenses: [], cash: [], payments: [] });
});

test('an exchange is cash in a traveller’s sheet, and on a statement only if they say so', async () => {
  const trip = await newTrip();
  const exchange = { kind: 'exchange', gotMinor: 8600, gotCurrency: 'GBP', gaveMinor: 10000 };
  const sheet = `Date,Item,Cost,Currency,Local amount,Local currency
2027-03-02,Money exchange,100,EUR,86,GBP\n2027-03-03,Tea,5,EUR,4,GBP`;
  expect(await trip.preview(sheet)).toMatchObject({ cash: [exchange], totals: { GBP: 400 } });

  const statement = sample('revolut-trip');
  expect((await trip.preview(statement)).leftOut).toContain('5: exchange');
  const amount = { amountMinor: 8600, currency: 'GBP' };
  const given = { amountMinor: 10000, currency: 'EUR' };
  await trip.add(statement, { '0:5': { use: 'exchange', amount, given } });
  expect(await trip.read(listCashEntries)).toMatchObject([
    { ...exchange, fee: { amountMinor: 100 } },
    { kind: 'withdrawal' },
  ]);
  expect(await trip.preview(statement)).toMatchObject(NOTHING);
});

test('a row that was changed between cash and spending is not offered again', async () => {
  const trip = await newTrip();
  await trip.add(sample('revolut-trip'), { '0:3': { use: 'cash' }, '0:4': { use: 'spending' } });
  expect(await trip.read(getCashOnHand)).toEqual([money(2345, 'EUR')]);
  expect(await trip.preview(sample('revolut-trip'))).toMatchObject(NOTHING);
});

test('a fee that the amount includes is no part of the cash', () => {
  const file = `Date,Description,Amount,Total fees,Currency
2027-03-02,Cash withdrawal,-101.50,1.50,EUR\n2027-03-03,Tea,-3.00,0,EUR`;
  expect(readCsv(file)).toMatchObject({ cash: [{ gotMinor: 10000 }], totals: { EUR: 450 } });
});

test('a bank transfer that may or may not be spending is asked about', () => {
  const file = `Buchungstag;Buchungstext;Verwendungszweck;Beguenstigter;Betrag
13.03.27;DAUERAUFTRAG;Miete;Vermieter;-800,00\n14.03.27;KARTENZAHLUNG;Debitk.1;EDEKA;-20,50`;
  expect(readCsv(file).lines.map(({ asks }) => asks)).toEqual([true, false]);
});

const SPLITWISE_BALANCES = {
  CZK: { Ana: -20000, Ben: 0, Chloé: 20000 },
  EUR: { Ana: 13667, Ben: -1834, Chloé: -11833 },
};

test('a Splitwise file gives its own balances, once, and is undone whole', async () => {
  const trip = await newTrip();
  const { undo } = await trip.add(sample('splitwise-three'));
  expect(await trip.balances()).toEqual(SPLITWISE_BALANCES);
  expect(await trip.preview(sample('splitwise-three'))).toMatchObject(NOTHING);
  await undo();
  expect(await trip.read(listCompanions)).toEqual([]);
});

test('an expense that the trip has with no payer gains the file’s', async () => {
  const trip = await newTrip();
  await trip.add('Date,Description,Cost\n2027-03-02,Flat,300\n2027-03-07,Boat,90');
  await trip.add(sample('splitwise-three'));
  expect((await trip.read(getStoredMoney)).expenses).toHaveLength(5);
  expect(await trip.balances()).toEqual(SPLITWISE_BALANCES);
});

async function fullTrip() {
  const trip = await newTrip();
  await trip.add(sample('splitwise-three'));
  await trip.add(sample('revolut-trip'));
  await trip.add(`Date,Item,Cost,Currency,Local amount,Local currency
2027-03-02,Money exchange,100,EUR,33.250,KWD\n2027-03-03,Tea,5,EUR,1.5,KWD`);
  await trip.add('Date,Item,Cost\n2027-03-09,Refund Flat,-100\n2027-03-09,Refund Boat,-10');
  const [, , { id: food }] = await trip.read(getCategories);
  await trip.write(addExpense, expenseFields(food, { currency: 'EUR', paidInCash: true }));
  await trip.write(settleCount, { counted: money(100, 'EUR'), today: '2027-03-20', spentOn: null });
  return trip;
}

test('a refund keeps its expense’s payer and shares', async () => {
  const { expenses } = await (await fullTrip()).read(getMoneyToExport, {});
  expect(expenses.find(({ description }) => description === 'Boat')).toMatchObject({
    refundedMinor: 1000,
    sharing: { paidBy: 'Ana', shares: [{ amountMinor: 6000 }, { amountMinor: 3000 }] },
  });
});

test.each(LANGUAGES)('an export in %s comes back whole in another language', async (language) => {
  const from = await fullTrip();
  const to = await newTrip(from);
  const categories = await from.read(getCategories);
  setAppLanguage(language);
  const file = finish(writeExpensesCsv(await from.read(getMoneyToExport, {}), language));
  setAppLanguage(language === 'fr' ? 'ja' : 'fr');
  await to.add(file);
  const lines = async (trip) =>
    finish(writeExpensesCsv(await trip.read(getMoneyToExport, {}), 'en'))
      .split('\r\n')
      .sort();
  expect(await lines(to)).toEqual(await lines(from));
  expect(await to.read(getCategories)).toEqual(categories);
  expect(await to.balances()).toEqual(await from.balances());
  expect(new Set(await to.read(getCashOnHand))).toEqual(new Set(await from.read(getCashOnHand)));
  expect(await from.preview(file)).toMatchObject({ ...NOTHING, leftOut: [] });
});

test('an export’s net amounts add up to what was spent, without cash or payments', async () => {
  const trip = await fullTrip();
  const rows = finish(writeExpensesCsv(await trip.read(getMoneyToExport, {}), 'en-GB'))
    .split('\r\n')
    .slice(1, -1)
    .map((line) => line.split(','));
  const { expenses } = await trip.read(getStoredMoney);
  expect(rows.length).toBeGreaterThan(expenses.length);
  expect(rows.filter((cells) => cells[1] || cells[9])).toHaveLength(expenses.length);
  expect(
    rows.reduce((sum, cells) => sum + (cells[2] === 'EUR' ? Math.round(cells[9] * 100) : 0), 0),
  ).toBe(
    expenses
      .filter(({ currency }) => currency === 'EUR')
      .reduce((sum, each) => sum + each.amountMinor - each.refundedMinor, 0),
  );
});
