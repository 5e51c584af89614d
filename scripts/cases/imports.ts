import { readFileSync } from 'node:fs';
import { resolve } from 'node:path';

import { readExpenses } from '@/libs/imports/expenses/read-expenses';
import { readTable } from '@/libs/imports/expenses/table';
import { fileText } from '@/libs/imports/file-text';
import { finish } from '@/libs/steps';

import { calendarFileRunners } from './calendar-files';
import { datesOf, type Range, type Runners } from './runner';

type FileCase = { file: string; trip: Range };

const QUESTIONS = {
  columns: 'unknown-columns',
  dateOrder: 'ambiguous-dates',
  decimalMark: 'ambiguous-amounts',
};

export const importRunners: Runners = {
  ...calendarFileRunners,
  'expense-files'(input: FileCase & { locale: string; currency: string }, folder: string) {
    const trip = datesOf(input.trip);
    const table = readTable(fileText(readFileSync(resolve(folder, input.file)), 'expenses'), trip);
    const { question, expenses, leftOut } = finish(
      readExpenses(table, { trip, locale: input.locale, currencies: [input.currency] }),
    );
    if (question) return QUESTIONS[question];
    const rows = expenses.map(({ date, amountMinor, currency, description }) => ({
      date,
      amount: amountMinor,
      currency,
      description,
    }));
    return { rows, left: leftOut.length };
  },
};
