// Reads a sheet: settles how it is written, asks where it has two readings, and gives its entries.
import type { StoredAmount } from '@/libs/money/money';
import { eachInSteps, type Steps } from '@/libs/steps';

import { decimalMarkOf, hasTwoReadings, type DecimalMark } from './amounts';
import { balanceSteps } from './balance';
import { amountOf, entryBuilder, quantityOf } from './build-entries';
import { findColumns } from './columns';
import { DATE_ORDERS, likelyOrders, type DateOrder, type DayReadings } from './dates';
import type { Entry } from './entries';
import type { Sheet } from './open-sheets';
import { ownExportReader } from './own-export';
import type { FileContext } from './profiles';
import type { Column, Role } from './roles';
import { rowReader, type Draft, type RowReader } from './rows';
import { settleSides, type Sign } from './signs';
import { findTotals } from './totals';

/** What the traveller has settled. The rest is worked out from the file. */
export type Choices = {
  sheet?: number;
  columns?: Column[];
  dateOrder?: DateOrder;
  decimalMark?: DecimalMark;
  spending?: Sign;
  /** The currency that each shared symbol stands for. */
  symbols?: Record<string, string>;
};

export type Question =
  'sheet' | 'columns' | 'amount' | 'dateOrder' | 'decimalMark' | 'currency' | 'sign';

/** A row of the file as one reading has it. */
export type Example = { row: number; description: string; amounts: StoredAmount[] };

export type ExpenseReading = {
  /** What the traveller must settle before anything is offered. */
  question: Question | null;
  sheets: string[];
  sheet: number | null;
  columns: Column[];
  /** The ways to read the amount, while that is the question. */
  layouts: { columns: Column[]; example: Example }[];
  /** Each of these four is null where the file reads the same either way. */
  dates: { order: DateOrder | null; example: string; readings: DayReadings } | null;
  decimals: { mark: DecimalMark | null; example: string } | null;
  signs: { spending: Sign | null; examples: Record<Sign, Example> } | null;
  sharedSymbol: { symbol: string; options: string[]; example: string } | null;
  /** Whether some row names no currency. */
  needsCurrency: boolean;
  entries: Entry[];
  /** The total that the file itself gives, in each currency. */
  ownTotals: StoredAmount[];
};

const AMOUNT_ROLES: (Role | null)[] = ['amount', 'localAmount', 'categoryAmount', 'credit'];
const COMPARED_ROWS = 500;

const exampleOf = (draft: Draft, mark: DecimalMark | null): Example => ({
  row: draft.row.number,
  description: draft.description,
  amounts: draft.paid.flatMap((figure) => amountOf(figure, mark, quantityOf(draft, mark)) ?? []),
});

const markShownIn = (drafts: Draft[]): DecimalMark | null =>
  decimalMarkOf(
    drafts.flatMap(({ paid, billed, fees, balance }) => [
      ...[...paid, ...fees].map(({ cell }) => cell),
      ...[billed?.cell, balance].filter((cell) => cell !== undefined && cell !== null),
    ]),
  );

/** Shows each layout on the row that tells the most of them apart. None are left if all agree. */
function compareLayouts(
  sheet: Sheet,
  layouts: Column[][],
  context: FileContext,
): ExpenseReading['layouts'] {
  if (layouts.length < 2) return [];
  const read = layouts.map((columns) => {
    const drafts = sheet.rows.slice(0, COMPARED_ROWS).map(rowReader(sheet, columns, context).draft);
    const mark = markShownIn(drafts);
    return drafts.map((draft) => exampleOf(draft, mark));
  });
  const variety = (read[0] ?? []).map(
    (_, row) => new Set(read.map((examples) => JSON.stringify(examples[row]?.amounts))).size,
  );
  const most = Math.max(...variety);
  if (most < 2 && sheet.rows.length <= COMPARED_ROWS) return [];
  return layouts.flatMap((columns, at) => {
    const example = read[at]?.[variety.indexOf(most)];
    return example ? { columns, example } : [];
  });
}

function settleDates(
  drafts: Draft[],
  { trip }: FileContext,
  chosen?: DateOrder,
): ExpenseReading['dates'] {
  const distinct = [...new Map(drafts.map((draft) => [draft.dateText, draft])).values()];
  const likely = likelyOrders(
    drafts.map(({ date }) => date),
    trip,
  );
  const differing = (orders: readonly DateOrder[]): Draft | undefined =>
    distinct.find(({ date }) => new Set(orders.flatMap((order) => date[order] ?? [])).size > 1);
  const example =
    differing(likely) ??
    differing(DATE_ORDERS) ??
    distinct.find(({ date }) => date.dmy !== date.mdy);
  if (!example) return null;
  const order = chosen ?? (likely.length === 1 ? likely[0] : null) ?? null;
  return { order, example: example.dateText, readings: example.date };
}

/** The one decimal mark under which more of the file's own totals and balances add up. */
function markThatAddsUp(drafts: Draft[], reader: RowReader): DecimalMark | null {
  const fit = (mark: DecimalMark): number =>
    balanceSteps(drafts, mark).size +
    [...findTotals(drafts, reader, mark).values()].filter(
      ({ isTotal, addsUp }) => isTotal && addsUp,
    ).length;
  const lead = fit('.') - fit(',');
  return lead === 0 ? null : lead > 0 ? '.' : ',';
}

function settleDecimals(
  drafts: Draft[],
  reader: RowReader,
  locale: string,
  isOwnExport: boolean,
  chosen?: DecimalMark,
): { mark: DecimalMark | null; decimals: ExpenseReading['decimals'] } {
  const shown = markShownIn(drafts);
  const unsure = shown
    ? undefined
    : drafts
        .flatMap(({ paid }) => paid)
        .find(({ cell, options: [code] }) => code && hasTwoReadings(cell, code, locale));
  if (!unsure) return { mark: shown, decimals: null };
  const example = unsure.cell.figures;
  // The app's own export groups no figures, so the mark in it is the decimal one.
  const ownMark = example.includes(',') ? ',' : '.';
  const mark = chosen ?? (isOwnExport ? ownMark : markThatAddsUp(drafts, reader));
  return { mark, decimals: { mark, example } };
}

export function* readExpenses(
  sheets: Sheet[],
  context: FileContext,
  choices: Choices = {},
): Steps<ExpenseReading> {
  const sheetIndex = choices.sheet ?? (sheets.length === 1 ? 0 : null);
  const sheet = sheets[sheetIndex ?? 0] as Sheet;
  const found = choices.columns ? [choices.columns] : findColumns(sheet, context);
  const columns = found[0] ?? [];
  const layouts = compareLayouts(sheet, found, context);
  const reader = rowReader(sheet, columns, context, choices.symbols);
  const drafts: Draft[] = [];
  yield* eachInSteps(sheet.rows, [0, 0.4], (row) => drafts.push(reader.draft(row)));

  const completeOwn = ownExportReader(sheet.headings);
  const onlySpending = completeOwn !== null;
  const { mark, decimals } = settleDecimals(
    drafts,
    reader,
    context.locale,
    onlySpending,
    choices.decimalMark,
  );
  const totals = findTotals(drafts, reader, mark);
  // A total that was added under the app's export has no date.
  for (const draft of totals.keys())
    if (onlySpending && draft.hasOwnDate && draft.date.dmy) totals.delete(draft);
  yield 0.5;
  const items = drafts.filter((draft) => draft.paid.length > 0 && !totals.get(draft)?.isTotal);
  const dates = settleDates(items, context, choices.dateOrder);
  const order = dates?.order ?? 'dmy';
  const steps = balanceSteps(drafts, mark);
  const settled = items.filter(({ types, defect }) => !types.includes('not-paid') && !defect);
  const sides = settleSides(settled, { columns, steps, mark, order }, choices.spending);
  const figures = items.flatMap(({ paid }) => paid);
  const undecided = figures.find(({ options }) => options.length > 1);
  const shared = undecided ?? figures.find(({ symbol }) => choices.symbols?.[symbol]);

  const roles = columns.map(({ role }) => role);
  const open: [Question, unknown][] = [
    ['sheet', sheetIndex === null],
    ['columns', !roles.includes('date') || !roles.some((role) => AMOUNT_ROLES.includes(role))],
    ['amount', layouts.length > 0],
    ['dateOrder', dates && !dates.order],
    ['currency', undecided],
    ['decimalMark', decimals && !decimals.mark],
    ['sign', sides.examples && !sides.spending],
  ];
  const question = open.find(([, isOpen]) => isOpen)?.[0] ?? null;

  const entries: Entry[] = [];
  const idPrefix = `${sheetIndex}:`;
  const style = {
    reader,
    columns,
    order,
    mark,
    sides,
    steps,
    totals,
    onlySpending,
    idPrefix,
  };
  const entriesOf = entryBuilder(settled, style);
  yield* eachInSteps(question ? [] : drafts, [0.6, 1], (draft) =>
    entries.push(...entriesOf(draft).map((entry) => completeOwn?.(entry) ?? entry)),
  );

  const ownTotals = new Map<string, StoredAmount>();
  for (const [draft, { isGrand }] of totals) {
    const amounts = isGrand ? draft.paid.flatMap((figure) => amountOf(figure, mark) ?? []) : [];
    const amountMinor = amounts.reduce((sum, each) => sum + each.amountMinor, 0);
    const currency = amounts[0]?.currency;
    if (currency && Number.isSafeInteger(amountMinor))
      ownTotals.set(currency, { amountMinor, currency });
  }

  return {
    question,
    sheets: sheets.map(({ name }) => name),
    sheet: sheetIndex,
    columns,
    layouts,
    dates,
    decimals,
    signs: sides.examples && {
      spending: sides.spending,
      examples: {
        negative: exampleOf(sides.examples.negative, mark),
        positive: exampleOf(sides.examples.positive, mark),
      },
    },
    sharedSymbol: shared
      ? { symbol: shared.symbol, options: shared.options, example: shared.cell.figures }
      : null,
    needsCurrency: figures.some(({ symbol }) => symbol === ''),
    entries,
    ownTotals: [...ownTotals.values()],
  };
}
