import type { TripDates } from '@/libs/days/days';
import { csvSheet, type Sheet } from '@/libs/imports/expenses/open-sheets';
import { outcomeOf } from '@/libs/imports/expenses/outcome';
import type { Outcome, RowChoices } from '@/libs/imports/expenses/outcome';
import type { StoredExpense, StoredMoney } from '@/libs/imports/expenses/stored';
import { readExpenses } from '@/libs/imports/expenses/read-expenses';
import type { Choices, ExpenseReading } from '@/libs/imports/expenses/read-expenses';
import { finish } from '@/libs/steps';

export const TRIP = { startDate: '2027-03-01', endDate: '2027-03-21' };

type Options = Choices & {
  trip?: TripDates;
  locale?: string;
  currency?: string;
  stored?: StoredExpense[] | StoredMoney;
  rows?: RowChoices;
};

type Preview = ExpenseReading &
  Outcome & {
    /** As "4: total": the row's number and its cause. */
    leftOut: string[];
    totals: Record<string, number>;
  };

export function readSheets(sheets: Sheet[], options: Options = {}): Preview {
  const {
    trip = TRIP,
    locale = 'en-GB',
    currency = 'EUR',
    stored = [],
    rows,
    ...choices
  } = options;
  const reading = finish(readExpenses(sheets, { trip, locale, currencies: [currency] }, choices));
  const outcome = outcomeOf(
    reading.entries,
    Array.isArray(stored) ? { expenses: stored, cash: [], payments: [] } : stored,
    rows,
  );
  return {
    ...reading,
    ...outcome,
    leftOut: outcome.lines.flatMap(({ entry, fate }) =>
      fate.is === 'left-out' ? `${entry.row}: ${fate.cause}` : [],
    ),
    totals: Object.fromEntries(
      outcome.growth.map((total) => [total.currency, Number(total.minor)]),
    ),
  };
}

export const readCsv = (text: string, options: Options = {}): Preview =>
  readSheets([csvSheet(Buffer.from(text), options.trip ?? TRIP)], options);
