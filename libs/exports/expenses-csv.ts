import Papa from 'papaparse';

import type { OfferedExpense } from '@/libs/imports/offers';
import { regionOf } from '@/libs/money/currencies';
import { editableAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import { numberStyleOf } from '@/libs/money/number-style';
import { eachInSteps, type Steps } from '@/libs/steps';

import { EXPENSE_HEADINGS } from './expense-headings';
import { FORMULA_START } from './formulas';

// Without this mark, Excel reads the file in the computer's old code page.
const BYTE_ORDER_MARK = '\ufeff';
// Spreadsheets split on semicolons where decimals have a comma, and in these regions too.
const SEMICOLON_REGIONS = ['CH', 'LI'];

/** A file that opens in a spreadsheet of the phone's region, and that the app can read back. */
export function* writeExpensesCsv(
  expenses: OfferedExpense[],
  locale: string,
  headings: string[] = EXPENSE_HEADINGS,
): Steps<string> {
  const hasComma = numberStyleOf(locale).decimalMark === ',';
  const delimiter = hasComma || SEMICOLON_REGIONS.includes(regionOf(locale) ?? '') ? ';' : ',';
  // Quotes keep a formula inside a text from becoming a cell where the separator is another.
  const quotes = (cell: string): boolean => /[;,\t]\D/.test(cell);
  const line = (cells: string[]): string =>
    `${Papa.unparse([cells], { delimiter, quotes, escapeFormulae: FORMULA_START })}\r\n`;
  const figures = (minor: number, currency: string): string =>
    editableAmount(money(minor, currency), hasComma ? 'de-DE' : 'en-US');

  const lines = [BYTE_ORDER_MARK, line(headings)];
  yield* eachInSteps(expenses, [0, 1], (expense) => {
    const { currency, refundedMinor, plan } = expense;
    lines.push(
      line([
        expense.date,
        figures(expense.amountMinor, currency),
        currency,
        refundedMinor > 0 ? figures(refundedMinor, currency) : '',
        expense.category,
        expense.description,
        plan?.title ?? '',
        plan?.day ?? '',
        expense.lastDay ?? '',
        figures(expense.amountMinor - refundedMinor, currency),
      ]),
    );
  });
  return lines.join('');
}
