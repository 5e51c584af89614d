// Reads one row as far as that can be done without knowing how the whole file writes figures.
import { isExportHeading } from '@/libs/exports/expense-headings';
import { memoByKey } from '@/libs/memo';

import { currencyNamed, isZero, splitAmount, type AmountCell } from './amounts';
import type { FileContext } from './columns';
import { isDate, readDay, type DayReadings } from './dates';
import { ROLES, type Column, type Role } from './roles';
import {
  causeOfCategory,
  causeOfDescription,
  causeOfKind,
  INCOME,
  isTotal,
  startsAsTotal,
  TOTAL,
} from './row-kinds';
import type { Row, Table } from './table';

export type Draft = {
  row: Row;
  date: DayReadings;
  amount: AmountCell;
  negative: boolean;
  currency: string;
  /** Whether the row or a heading names the currency. */
  namesCurrency: boolean;
};

export type RowReader = {
  /** The filled cells that have a role, as one text. */
  text(row: Row, role: Role): string;
  days(row: Row, role: Role): DayReadings;
  /** The row, or the cause for which it is left out. */
  draft(row: Row): Draft | string;
};

type Paid = { amount: AmountCell; column: number };

export function rowReader({ headings }: Table, columns: Column[], context: FileContext): RowReader {
  const { trip, currencies } = context;
  const places = new Map(
    ROLES.map((role) => [
      role,
      columns.flatMap((column, at) => (column.role === role ? [at] : [])),
    ]),
  );
  // Every row of the app's own export is an expense, even one that is described as "Total".
  const onlySpending = isExportHeading(headings);
  // A file has few different dates and categories, and many rows.
  const readingsOf = memoByKey((cell) => readDay(cell, trip));
  const kindCause = memoByKey(causeOfKind);
  const categoryCause = memoByKey(causeOfCategory);

  const filled = ({ cells }: Row, role: Role): number[] =>
    places.get(role)?.filter((at) => cells[at]) ?? [];
  const cellsOf = (row: Row, role: Role): string[] =>
    filled(row, role).map((at) => row.cells[at] ?? '');
  const text = (row: Row, role: Role): string => cellsOf(row, role).join(' · ');
  const first = (row: Row, role: Role): string => cellsOf(row, role)[0] ?? '';
  const days = (row: Row, role: Role): DayReadings => readingsOf(first(row, role));

  const amountsOf = (row: Row, role: Role): Paid[] =>
    filled(row, role).flatMap((column) => {
      const amount = splitAmount(row.cells[column] ?? '');
      return amount && !isZero(amount) ? [{ amount, column }] : [];
    });

  function notSpending(row: Row, hasDate: boolean): string | undefined {
    if (onlySpending) return undefined;
    // A spreadsheet labels its own subtotals in the date's cell: "2027-03-02 Total".
    const labels = [text(row, 'description'), first(row, 'date').replace(/^.*\d/, '')];
    if (hasDate ? labels.filter(Boolean).some(isTotal) : row.cells.some(startsAsTotal))
      return TOTAL;
    return (
      cellsOf(row, 'kind').map(kindCause).find(Boolean) ??
      categoryCause(first(row, 'category')) ??
      causeOfDescription(first(row, 'description'))
    );
  }

  function whyNoAmount(row: Row): string {
    if (amountsOf(row, 'income').length > 0) return INCOME;
    const cell = first(row, 'localAmount') || first(row, 'amount');
    if (!cell) return 'It has no amount';
    return splitAmount(cell) ? 'The amount is zero' : `“${cell}” is not an amount`;
  }

  /** What names the currency of `paid`. Null where only that of its conversion is named. */
  function currencyText(row: Row, paid: Paid, billed: Paid | undefined): string | null {
    // The k of "45k" is a thousand.
    const symbol = paid.amount.symbol.replace(/^k(?: |$)/i, '');
    const inHeading = columns[paid.column]?.currency;
    if (inHeading) return symbol || inHeading;
    const [own, abroad] = [first(row, 'currency'), first(row, 'localCurrency')];
    if (paid === billed) {
      // With no column of local amounts, the local currency is that of the only amount.
      return own || (places.get('localAmount')?.length === 0 && abroad) || symbol;
    }
    const ownIsOfConversion =
      billed &&
      billed.amount.figures !== paid.amount.figures &&
      !columns[billed.column]?.currency &&
      columns[billed.column + 1]?.role === 'currency';
    return ownIsOfConversion ? abroad || symbol || null : abroad || own || symbol;
  }

  function draft(row: Row): Draft | string {
    const date = days(row, 'date');
    const cause = notSpending(row, isDate(date));
    if (cause) return cause;
    // An unquoted "12,50" in a file of commas moves every cell after it.
    if (headings && row.cells.slice(headings.length).some(Boolean)) {
      return 'It has more cells than the heading';
    }
    const [billed] = amountsOf(row, 'amount');
    const [local, second] = amountsOf(row, 'localAmount');
    if (second) return 'It has amounts in several currencies';
    const paid = local ?? billed;
    if (!paid) return whyNoAmount(row);
    if (!local && /\d/.test(first(row, 'localAmount')) && !splitAmount(first(row, 'localAmount'))) {
      return whyNoAmount(row);
    }
    if (paid.amount.credit || billed?.amount.credit) return INCOME;
    if (!isDate(date))
      return first(row, 'date') ? `“${first(row, 'date')}” is not a date` : 'It has no date';

    const written = currencyText(row, paid, billed);
    if (written === null) return 'The amount paid abroad names no currency';
    const expected = [columns[paid.column]?.currency ?? [], currencies].flat();
    const currency = written ? currencyNamed(written, expected) : currencies[0];
    if (!currency) return `“${written}” names no single currency`;
    // A statement puts the sign on what it billed, and often none on the amount abroad.
    const { negative } = (billed ?? paid).amount;
    return { row, date, amount: paid.amount, negative, currency, namesCurrency: written !== '' };
  }

  return { text, days, draft };
}
