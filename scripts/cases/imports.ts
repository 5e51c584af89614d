import { readFileSync } from 'node:fs';
import { resolve } from 'node:path';

import { csvSheet } from '@/libs/imports/expenses/open-sheets';
import { outcomeOf, type Outcome } from '@/libs/imports/expenses/outcome';
import { readExpenses, type Question } from '@/libs/imports/expenses/read-expenses';
import { finish } from '@/libs/steps';

import { calendarFileRunners } from './calendar-files';
import { datesOf, type Range, type Runners } from './runner';

type FileCase = { file: string; trip: Range; locale: string; currency: string };

const QUESTIONS: Record<Question, string> = {
  sheet: 'which-sheet',
  columns: 'unknown-columns',
  amount: 'which-amount',
  dateOrder: 'ambiguous-dates',
  decimalMark: 'ambiguous-amounts',
  currency: 'which-currency',
  sign: 'which-sign',
};

/** What the preview opens with in an empty trip, or the question that it asks first. */
function preview({ file, locale, currency, ...input }: FileCase, folder: string): Outcome | string {
  const trip = datesOf(input.trip);
  const sheet = csvSheet(readFileSync(resolve(folder, file)), trip);
  const { question, entries } = finish(
    readExpenses([sheet], { trip, locale, currencies: [currency] }),
  );
  return question
    ? QUESTIONS[question]
    : outcomeOf(entries, { expenses: [], cash: [], payments: [] });
}

export const importRunners: Runners = {
  ...calendarFileRunners,
  'expense-files'(input: FileCase, folder: string) {
    const outcome = preview(input, folder);
    if (typeof outcome === 'string') return outcome;
    const rows = outcome.expenses.map(({ date, amountMinor, currency, description }) => ({
      date,
      amount: amountMinor,
      currency,
      description,
    }));
    const left = outcome.lines.filter(({ fate }) =>
      ['left-out', 'unmatched', 'cash', 'payment'].includes(fate.is),
    );
    return { rows, left: left.length };
  },
  'file-totals'(input: FileCase, folder: string) {
    const outcome = preview(input, folder);
    if (typeof outcome === 'string') return outcome;
    return Object.fromEntries(
      outcome.growth.map(({ currency, minor }) => [currency, Number(minor)]),
    );
  },
};
