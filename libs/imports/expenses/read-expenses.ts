import type { Day } from '@/libs/days/days';
import { isExportHeading } from '@/libs/exports/expense-headings';
import { cutToFit } from '@/libs/imports/fit-text';
import type { LeftOut, OfferedExpense } from '@/libs/imports/offers';
import { explainAmount } from '@/libs/money/read-amount';
import { eachInSteps, type Steps } from '@/libs/steps';
import { isBlank } from '@/libs/text/text';

import {
  decimalMarkOf,
  hasTwoReadings,
  isZero,
  readAmountCell,
  splitAmount,
  type DecimalMark,
} from './amounts';
import { findColumns, type FileContext } from './columns';
import { DATE_ORDERS, likelyOrders, type DateOrder, type DayReadings } from './dates';
import type { Column } from './roles';
import { INCOME, soundsLikeIncome } from './row-kinds';
import { rowReader, type Draft, type RowReader } from './rows';
import type { Row, Table } from './table';

export type Sign = 'negative' | 'positive';

/** What the traveller has settled. The rest is worked out from the file. */
export type Choices = {
  columns?: Column[];
  dateOrder?: DateOrder;
  decimalMark?: DecimalMark;
  spending?: Sign;
};

export type ExpenseReading = {
  columns: Column[];
  /** What the traveller must settle before anything is offered. */
  question: 'columns' | 'dateOrder' | 'decimalMark' | null;
  /** Each of these is null where the file reads the same either way. */
  dates: { order: DateOrder | null; example: string; readings: DayReadings } | null;
  decimals: { mark: DecimalMark | null; example: string } | null;
  spending: Sign | null;
  /** Whether some row names no currency. */
  needsCurrency: boolean;
  expenses: OfferedExpense[];
  leftOut: LeftOut[];
};

type Style = { order: DateOrder; mark: DecimalMark | null; spending: Sign; locale: string };

const UNCATEGORISED = 'Other';

function expenseOf(draft: Draft, reader: RowReader, style: Style): OfferedExpense | string {
  const { row, currency } = draft;
  if (draft.negative !== (style.spending === 'negative')) return INCOME;
  const date = draft.date[style.order];
  if (!date)
    return `“${reader.text(row, 'date')}” has day and month in another order than the rest`;

  const amount = readAmountCell(draft.amount, currency, style.mark);
  if ('problem' in amount) return explainAmount(amount, currency, style.locale);
  const refundText = reader.text(row, 'refund');
  const refundCell = splitAmount(refundText);
  const refund =
    refundCell && !isZero(refundCell)
      ? readAmountCell(refundCell, currency, style.mark)
      : { amountMinor: 0 };
  if ('problem' in refund) return `The refund “${refundText}” cannot be read`;
  if (refund.amountMinor > amount.amountMinor) return 'The refund is more than the amount';

  const dayIn = (role: 'lastDay' | 'planDay'): Day | null =>
    reader.days(row, role)[style.order] ?? null;
  const lastDay = dayIn('lastDay');
  const [description, restOfDescription] = cutToFit('description', reader.text(row, 'description'));
  const [category, restOfCategory] = cutToFit('categoryName', reader.text(row, 'category'));
  const plan = reader.text(row, 'plan');
  return {
    date,
    lastDay: lastDay && lastDay > date ? lastDay : null,
    amountMinor: amount.amountMinor,
    refundedMinor: refund.amountMinor,
    currency,
    category: isBlank(category) ? UNCATEGORISED : category,
    description,
    plan: plan ? { title: plan, day: dayIn('planDay') } : null,
    shortened: restOfDescription !== '' || restOfCategory !== '',
  };
}

function settleDates(
  drafts: Draft[],
  reader: RowReader,
  { trip }: FileContext,
  chosen?: DateOrder,
): ExpenseReading['dates'] {
  const dates = drafts.map(({ date }) => date);
  const likely = likelyOrders(dates, trip);
  const differing = (orders: readonly DateOrder[]): Draft | undefined =>
    drafts.find(({ date }) => new Set(orders.flatMap((order) => date[order] ?? [])).size > 1);
  const example =
    differing(likely) ?? differing(DATE_ORDERS) ?? drafts.find(({ date }) => date.dmy !== date.mdy);
  if (!example) return null;
  const order = chosen ?? (likely.length === 1 ? likely[0] : null) ?? null;
  return { order, example: reader.text(example.row, 'date'), readings: example.date };
}

/** On a tie the file is taken for a statement, unless a negative row calls itself a refund. */
function usualSign(drafts: Draft[], reader: RowReader): Sign {
  const negatives = drafts.filter(({ negative }) => negative);
  const lead = 2 * negatives.length - drafts.length;
  const isRefund = ({ row }: Draft): boolean => soundsLikeIncome(reader.text(row, 'description'));
  return lead > 0 || (lead === 0 && !negatives.some(isRefund)) ? 'negative' : 'positive';
}

export function* readExpenses(
  table: Table,
  context: FileContext,
  choices: Choices = {},
): Steps<ExpenseReading> {
  const columns = choices.columns ?? findColumns(table, context);
  const roles = columns.map(({ role }) => role);
  const reader = rowReader(table, columns, context);
  const drafts: Draft[] = [];
  const causes: [Row, string][] = [];
  yield* eachInSteps(table.rows, [0, 0.5], (row) => {
    const draft = reader.draft(row);
    if (typeof draft === 'string') causes.push([row, draft]);
    else drafts.push(draft);
  });

  const dates = settleDates(drafts, reader, context, choices.dateOrder);
  const shownMark = decimalMarkOf(drafts.map(({ amount }) => amount));
  const unsure = shownMark
    ? undefined
    : drafts.find(({ amount, currency }) => hasTwoReadings(amount, currency, context.locale));
  // The app's own export groups no figures, so the mark in it is the decimal one.
  const ownMark =
    isExportHeading(table.headings) && unsure
      ? unsure.amount.figures.includes(',')
        ? ','
        : '.'
      : null;
  const mark = shownMark ?? choices.decimalMark ?? ownMark;
  const hasBothSigns = drafts.some(({ negative }) => negative !== drafts[0]?.negative);
  const spending = (hasBothSigns && choices.spending) || usualSign(drafts, reader);

  let question: ExpenseReading['question'] = null;
  if (unsure && !mark) question = 'decimalMark';
  if (dates && !dates.order) question = 'dateOrder';
  if (!roles.includes('date') || !(roles.includes('amount') || roles.includes('localAmount')))
    question = 'columns';

  const expenses: OfferedExpense[] = [];
  const style: Style = {
    order: dates?.order ?? 'dmy',
    mark,
    spending,
    locale: context.locale,
  };
  yield* eachInSteps(question ? [] : drafts, [0.5, 1], (draft) => {
    const expense = expenseOf(draft, reader, style);
    if (typeof expense === 'string') causes.push([draft.row, expense]);
    else expenses.push(expense);
  });

  return {
    columns,
    question,
    dates,
    decimals: unsure ? { mark, example: unsure.amount.figures } : null,
    spending: hasBothSigns ? spending : null,
    needsCurrency: drafts.some(({ namesCurrency }) => !namesCurrency),
    expenses,
    leftOut: (question ? [] : causes)
      .sort(([a], [b]) => a.number - b.number)
      .map(([{ number, cells }, cause]) => ({
        place: `Row ${number}`,
        text: cutToFit('description', cells.filter(Boolean).join(' · '))[0],
        cause,
      })),
  };
}
