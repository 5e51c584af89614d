import { buildLedger } from '@/libs/money/budget';
import {
  budgetsOnCard,
  currenciesToBudget,
  currencyHere,
  leftTodayOf,
} from '@/libs/money/local-budget';
import { money } from '@/libs/money/money';
import { march } from '@/testing/routes';

const TODAY = march(1);
const tripTo = (...currencies) => ({
  startDate: march(1),
  endDate: march(4),
  homeCurrency: 'GBP',
  destinations: currencies.map((currency) => ({ startDate: null, endDate: null, currency })),
});
const ledgerOf = (budgets, spentIn) =>
  buildLedger(
    budgets.map((currency) => ({
      line: { currency, amountMinor: 40_000 },
      spentToday: money(0, currency),
    })),
    spentIn.map((currency, lastEntry) => ({
      categoryId: 'food',
      total: money(100, currency),
      lastEntry,
    })),
  );

test.each([
  { places: ['EUR'], budgets: ['GBP', 'EUR'], spentIn: ['GBP'], here: 'EUR', daily: ['EUR'] },
  { places: [], budgets: ['GBP'], spentIn: ['GBP', 'USD'], here: 'GBP', daily: ['GBP'] },
  { places: [], budgets: ['GBP'], spentIn: ['EUR'], here: 'GBP', daily: ['GBP'] },
  { places: [], budgets: [], spentIn: ['GBP', 'EUR'], here: 'EUR', daily: [] },
  { places: ['EUR'], budgets: ['GBP'], spentIn: ['EUR'], here: 'EUR', daily: [] },
  { places: [], budgets: ['GBP', 'EUR'], spentIn: ['GBP'], here: 'EUR', daily: ['EUR'] },
  { places: ['EUR'], budgets: ['GBP'], spentIn: ['GBP'], here: 'EUR', daily: ['GBP'] },
  { places: ['GBP'], budgets: ['GBP'], spentIn: ['USD'], here: 'GBP', daily: ['GBP'] },
  { places: ['THB', 'LAK'], budgets: [], spentIn: ['THB', 'LAK', 'USD'], here: 'LAK', daily: [] },
])('in $places with budgets $budgets, having paid $spentIn, $here leads', (each) => {
  const trip = tripTo(...each.places);
  const ledger = ledgerOf(each.budgets, each.spentIn);
  const daily = ledger.budgeted.filter((entry) => leftTodayOf(entry, trip, TODAY, ledger));
  expect(currencyHere(trip, TODAY, ledger)).toBe(each.here);
  expect(daily.map(({ line }) => line.currency)).toEqual(each.daily);
});

test.each([
  [[], [], [], ['GBP']],
  [[], [], ['EUR'], ['EUR']],
  [[], ['EUR'], [], []],
  [['THB', 'LAK', 'THB'], ['LAK'], [], ['THB']],
])(
  'in %j with budgets %j, having paid %j, budgets are offered in %j',
  (places, budgets, spentIn, offered) => {
    expect(currenciesToBudget(tripTo(...places), TODAY, ledgerOf(budgets, spentIn))).toEqual(
      offered,
    );
  },
);

test.each([
  [['EUR'], ['EUR']],
  [['GBP', 'EUR'], ['GBP']],
])('in London before Paris, with budgets %j, the card shows %j', (budgets, shown) => {
  const onCard = budgetsOnCard(tripTo('GBP', 'EUR'), 'GBP', ledgerOf(budgets, []));
  expect(onCard.map(({ line }) => line.currency)).toEqual(shown);
});
