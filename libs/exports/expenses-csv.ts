import Papa from 'papaparse';

import { sharesOf } from '@/libs/balances/shares';
import { fileWords } from '@/libs/file-words';
import { peopleOf, type OfferedExpense, type OfferedMoney } from '@/libs/imports/offers';
import { regionOf } from '@/libs/money/currencies';
import { editableAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import { numberStyleOf } from '@/libs/money/number-style';
import { eachInSteps, type Steps } from '@/libs/steps';

import { FIRST_HEADINGS, shareHeading, type Heading } from './expense-headings';
import { FORMULA_START } from './formulas';

type Cells = Partial<Record<Heading, string | null>>;

// Without this mark, Excel reads the file in the computer's old code page.
const BYTE_ORDER_MARK = '\ufeff';
// Spreadsheets split on semicolons where decimals have a comma, and in these regions too.
const SEMICOLON_REGIONS = ['CH', 'LI'];

/** A trip with no cash and no companions gets none of their columns. */
function columnsFor({ expenses, cash, payments }: OfferedMoney): Heading[] {
  const optional: [boolean, Heading[]][] = [
    [expenses.some(({ paidInCash }) => paidInCash), ['paidWith']],
    [cash.length + payments.length > 0, ['kind', 'got', 'gotCurrency', 'gave', 'gaveCurrency']],
    [payments.length > 0, ['paidTo']],
    [payments.length > 0 || expenses.some(({ sharing }) => sharing), ['paidBy']],
  ];
  return [...FIRST_HEADINGS, 'net', ...optional.flatMap(([isUsed, keys]) => (isUsed ? keys : []))];
}

/**
 * A file that opens in a spreadsheet of the phone's region, and that the app can read back. Cash
 * entries and payments leave the amount columns empty, so those add up to what was spent.
 */
export function* writeExpensesCsv(contents: OfferedMoney, locale: string): Steps<string> {
  const { expenses, cash, payments } = contents;
  const hasComma = numberStyleOf(locale).decimalMark === ',';
  const delimiter = hasComma || SEMICOLON_REGIONS.includes(regionOf(locale) ?? '') ? ';' : ',';
  // Quotes keep a formula inside a text from becoming a cell where the separator is another.
  const quotes = (cell: string): boolean => /[;,\t]\D/.test(cell);
  const line = (cells: string[]): string =>
    `${Papa.unparse([cells], { delimiter, quotes, escapeFormulae: FORMULA_START })}\r\n`;
  const figures = (minor: number | bigint | null, currency: string | null): string =>
    minor === null || currency === null
      ? ''
      : editableAmount(money(minor, currency), hasComma ? 'de-DE' : 'en-US');

  const [headings, kinds, methods] = [
    fileWords('headings'),
    fileWords('kinds'),
    fileWords('methods'),
  ];
  const columns = columnsFor(contents);
  const people = peopleOf(expenses);
  const row = (cells: Cells, shares?: Map<string, string>): string =>
    line([
      ...columns.map((key) => cells[key] ?? ''),
      ...people.map((person) => shares?.get(person) ?? ''),
    ]);

  function expenseRow(expense: OfferedExpense): string {
    const { date, lastDay, amountMinor, refundedMinor, currency, plan, sharing } = expense;
    const shares = sharing ? sharesOf({ ...expense, ...sharing }) : [];
    return row(
      {
        date,
        amount: figures(amountMinor, currency),
        currency,
        refund: figures(refundedMinor || null, currency),
        category: expense.category,
        description: expense.description,
        plan: plan?.title,
        planDay: plan?.day,
        lastDay,
        net: figures(amountMinor - refundedMinor, currency),
        paidWith: expense.paidInCash ? methods.cash : '',
        kind: expense.feeOf === undefined ? '' : kinds.fee,
        paidBy: sharing?.paidBy,
      },
      new Map(shares.map((each) => [each.companionId, figures(each.amount.minor, currency)])),
    );
  }

  const lines = [
    BYTE_ORDER_MARK,
    line([
      ...columns.map((key) => headings[key]),
      ...people.map((person) => shareHeading(headings.share, person)),
    ]),
  ];
  const fees = new Map<number, string>();
  yield* eachInSteps(expenses, [0, 0.9], (expense) => {
    if (expense.feeOf === undefined) lines.push(expenseRow(expense));
    else fees.set(expense.feeOf, expenseRow(expense));
  });
  yield* eachInSteps([...cash.entries()], [0.9, 0.95], ([at, move]) => {
    const got = figures(move.gotMinor, move.gotCurrency);
    const gave = figures(move.gaveMinor, move.gaveCurrency);
    lines.push(row({ ...move, kind: kinds[move.kind], got, gave }), fees.get(at) ?? '');
  });
  yield* eachInSteps(payments, [0.95, 1], ({ date, amountMinor, currency, from, to }) => {
    const gave = figures(amountMinor, currency);
    lines.push(
      row({ date, kind: kinds.payment, gave, gaveCurrency: currency, paidBy: from, paidTo: to }),
    );
  });
  return lines.join('');
}
