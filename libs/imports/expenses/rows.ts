// Reads one row as far as that can be done without knowing how the whole file writes figures.
import { memoByKey } from '@/libs/memo';

import { currenciesNamed, sizeOf, splitAmount } from './amounts';
import type { AmountCell, DecimalMark, Direction } from './amounts';
import { readDay, type DayReadings } from './dates';
import type { Defect } from './entries';
import type { Row } from './grid';
import type { FileContext } from './profiles';
import { ROLES, type Column, type Role } from './roles';
import { directionOf, kindOfCategory, kindOfDescription, kindOfType, type Kind } from './row-kinds';
import type { Table } from './table';
import { wordsOf } from './words';

/** An amount with its currency. `options` has several if the `symbol` is shared, and none if unknown. */
export type Figure = { cell: AmountCell; column: number; symbol: string; options: string[] };

export type Draft = {
  row: Row;
  /** The date's cell, which is that of a row above if this one leaves it empty. */
  dateText: string;
  date: DayReadings;
  hasOwnDate: boolean;
  description: string;
  /** The description as `wordsOf` gives it. */
  words: string;
  /** What its type, status and category say. */
  types: Kind[];
  /** What its description says. */
  described: Kind | undefined;
  /** The direction that its column, its type or a "CR" states. */
  stated: Direction | undefined;
  /** One for each category in a sheet with a column for each, and otherwise one at most. */
  paid: Figure[];
  /** What the account was charged. It is the one in `paid` unless that was paid abroad. */
  billed: Figure | undefined;
  inCreditColumn: boolean;
  fees: Figure[];
  /** The category columns whose cells cannot be read, in a row where others can. */
  unreadable: number[];
  quantities: AmountCell[];
  balance: AmountCell | null;
  defect: Defect | null;
};

export type RowReader = {
  text(row: Row, role: Role): string;
  days(row: Row, role: Role): DayReadings;
  /** The amounts other than zero in the columns of a role. */
  amounts(row: Row, role: Role): { cell: AmountCell; column: number }[];
  /** Rows must come in order, since one with no date has that of the row above. */
  draft(row: Row): Draft;
};

const DITTO = /^["'“”〃〞-]*$|^(same|ditto)$/i;

export const figureSize = ({ cell, options }: Figure, mark: DecimalMark | null): number =>
  sizeOf(cell, mark, options[0]);

export function rowReader(
  { headings }: Table,
  columns: Column[],
  { trip, currencies }: FileContext,
  symbols: Record<string, string> = {},
): RowReader {
  const places = Object.fromEntries(
    ROLES.map((role) => [role, columns.flatMap((column, at) => (column.role === role ? at : []))]),
  ) as Record<Role, number[]>;
  const chosen = new Map(Object.entries(symbols));
  // A file has few different dates, types and symbols, and many rows.
  const readingsOf = memoByKey((cell) => readDay(cell, trip));
  const typeKind = memoByKey(kindOfType);
  const categoryKind = memoByKey(kindOfCategory);
  const named = memoByKey((symbol): string[] => {
    const code = chosen.get(symbol);
    return code ? [code] : currenciesNamed(symbol, currencies);
  });
  let dateAbove = '';

  const cellsOf = ({ cells }: Row, role: Role): string[] =>
    places[role].map((at) => cells[at] ?? '').filter(Boolean);
  const text = (row: Row, role: Role): string => cellsOf(row, role).join(' · ');
  const amounts: RowReader['amounts'] = ({ cells }, role) =>
    places[role].flatMap((column) => {
      const cell = splitAmount(cells[column] ?? '');
      return cell && cell.size > 0 ? { cell, column } : [];
    });

  /** The cell's own symbol counts first, then the currency column, then the heading. */
  function figureOf(
    { cell, column }: { cell: AmountCell; column: number },
    beside: string,
  ): Figure {
    const inHeading = columns[column]?.currency;
    const around = beside ? named(beside) : inHeading ? [inHeading] : [];
    if (cell.symbol === '' && (beside || inHeading))
      return { cell, column, symbol: beside || (inHeading ?? ''), options: around };
    if (cell.symbol === '') return { cell, column, symbol: '', options: [currencies[0]] };
    const agreed = around.length > 0 ? currenciesNamed(cell.symbol, around) : [];
    const options = agreed.some((code) => around.includes(code)) ? agreed : named(cell.symbol);
    return { cell, column, symbol: cell.symbol, options };
  }

  function money(row: Row): Pick<Draft, 'paid' | 'billed' | 'inCreditColumn' | 'fees' | 'defect'> {
    const [own, abroad] = [text(row, 'currency'), text(row, 'localCurrency')];
    const [debit] = amounts(row, 'amount');
    const [credit] = amounts(row, 'credit');
    const charged = debit ?? credit;
    const locals = amounts(row, 'localAmount');
    const inHeading = charged && columns[charged.column]?.currency;
    // One currency column serves the amount abroad, unless it stands right after the billed one.
    const ownIsLocal =
      places.localAmount.length > 0 &&
      places.localCurrency.length === 0 &&
      (Boolean(inHeading) ||
        locals.some(({ column }) => places.currency.includes(column + 1)) ||
        !places.amount.some(
          (at) => places.currency.includes(at + 1) || places.currency.includes(at - 1),
        ));
    // With no column of local amounts, the local currency is that of the only amount.
    const onlyAbroad = places.localAmount.length === 0 && !inHeading && !own ? abroad : '';
    const account = ownIsLocal && (inHeading || locals.length > 0) ? '' : own || onlyAbroad;
    const billed = charged && figureOf(charged, account);
    const local = locals
      .map((each) =>
        figureOf(
          each,
          columns[each.column]?.currency ? '' : abroad || (ownIsLocal || !billed ? own : ''),
        ),
      )
      // An amount abroad that names no currency cannot be used, but what it was billed as can.
      .filter(({ symbol }) => symbol !== '' || !billed?.symbol)
      // In the account's own currency the billed amount is the one that includes everything.
      .filter(
        ({ symbol, options }) => !(symbol && billed?.symbol && options[0] === billed.options[0]),
      );
    const parts = amounts(row, 'categoryAmount').map((each) => figureOf(each, own || abroad));
    const paid =
      parts.length > 0 ? parts : local.length > 0 ? local.slice(0, 1) : billed ? [billed] : [];

    const written = (['localAmount', 'amount', 'credit', 'categoryAmount'] as const).flatMap(
      (role) => (paid.length > 0 && role !== 'categoryAmount' ? [] : cellsOf(row, role)),
    );
    let defect: Defect | null = null;
    if (paid.length === 0 && !written.some(splitAmount)) defect = 'no-amount';
    if (written.some((cell) => /[\p{L}\d?]/u.test(cell) && !splitAmount(cell)) && paid.length === 0)
      defect = 'bad-amount';
    if (local.length > 1) defect = 'several-currencies';
    // An unquoted "12,50" in a file of commas moves every cell after it.
    if (headings && row.cells.slice(headings.length).some(Boolean)) defect = 'extra-cells';
    const feeCurrency = billed?.symbol ? (billed.options[0] ?? '') : account;
    return {
      paid,
      billed,
      inCreditColumn: credit !== undefined && debit === undefined,
      fees: amounts(row, 'fee').map((each) =>
        figureOf(each, columns[each.column]?.currency ? '' : feeCurrency),
      ),
      defect,
    };
  }

  function draft(row: Row): Draft {
    const written = text(row, 'date');
    const isOwn = !DITTO.test(written);
    const dateText = isOwn ? written : dateAbove;
    // A label such as "Subtotal" in the date's cell is not handed down.
    if (/\d/.test(written)) dateAbove = written;
    const details = text(row, 'details');
    const description = text(row, 'description') || details;
    const words = wordsOf(description);
    const types = [
      ...cellsOf(row, 'kind').map(typeKind),
      categoryKind(text(row, 'category')),
    ].filter((kind) => kind !== undefined);
    const figures = money(row);
    const sides = [
      (figures.billed ?? figures.paid[0])?.cell.direction,
      ...types.filter((kind) => kind === 'in' || kind === 'out'),
      ...types.map(directionOf),
    ];
    return {
      row,
      dateText,
      date: readingsOf(dateText),
      hasOwnDate: isOwn,
      description,
      words,
      types,
      described:
        kindOfDescription(words) ?? (details ? kindOfDescription(wordsOf(details)) : undefined),
      stated: sides.find((side) => side !== undefined && side !== null),
      unreadable: places.categoryAmount.filter((at) => {
        const cell = row.cells[at] ?? '';
        return figures.paid.length > 0 && /\d/.test(cell) && !splitAmount(cell);
      }),
      quantities: amounts(row, 'quantity').map(({ cell }) => cell),
      balance: splitAmount(text(row, 'balance')),
      ...figures,
    };
  }

  return { text, days: (row, role) => readingsOf(text(row, role)), amounts, draft };
}
