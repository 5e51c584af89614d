// Arithmetic between columns, which shows what they are whatever their headings say.
import { isNear } from './amounts';
import type { Profile } from './profiles';

const sizeAt = ({ values }: Profile, row: number): number => Math.abs(values[row] ?? 0);

const rowsOf = ({ values }: Profile): number[] =>
  values.flatMap((value, row) => (value ? row : []));

const sumOf = (figures: (number | null)[]): number =>
  figures.reduce<number>((sum, figure) => sum + (figure ?? 0), 0);

/** Hand-kept sheets have an irregular row or two. */
const holdsIn = (rows: number[], test: (row: number) => boolean): boolean =>
  rows.length > 0 && rows.filter(test).length >= 0.8 * rows.length;

/** Row numbers count up by one, and references are long runs of digits of one length. */
export function isLabel({ values, filled }: Profile): boolean {
  if (!filled.every((cell) => /^\p{Nd}+$/u.test(cell))) return false;
  const steps = values.filter((value, row) => value !== null && value - 1 === values[row - 1]);
  const length = filled[0]?.length ?? 0;
  return (
    (steps.length > 0 && steps.length >= 0.7 * (filled.length - 1)) ||
    filled.some((cell) => /^0\d/.test(cell)) ||
    (length >= 8 && filled.every((cell) => cell.length === length))
  );
}

/** Whether `copy` says nothing that `column` does not. */
export const repeats = (copy: Profile, column: Profile): boolean =>
  rowsOf(copy).every((row) => isNear(sizeAt(copy, row), sizeAt(column, row)));

export const neverBothFilled = (a: Profile, b: Profile): boolean =>
  rowsOf(a).every((row) => !b.values[row]) ||
  holdsIn([...new Set([...rowsOf(a), ...rowsOf(b)])], (row) => !a.values[row] || !b.values[row]);

export const isSumOf = (total: Profile, parts: Profile[]): boolean =>
  parts.length > 1 &&
  holdsIn(rowsOf(total), (row) =>
    [
      sumOf(parts.map(({ values }) => values[row] ?? 0)),
      sumOf(parts.map((part) => sizeAt(part, row))),
    ].some((sum) => isNear(Math.abs(sum), sizeAt(total, row))),
  );

export function isProductOf(total: Profile, price: Profile, count: Profile): boolean {
  const rows = rowsOf(price).filter((row) => total.values[row]);
  const times = (row: number): number => sizeAt(count, row) || 1;
  return (
    rows.every((row) => Number.isInteger(times(row)) && times(row) < 100) &&
    holdsIn(
      rows.filter((row) => times(row) > 1),
      (row) => isNear(sizeAt(price, row) * times(row), sizeAt(total, row), 0.011 * times(row)),
    )
  );
}

/** Splitwise has a column for each person, and what some are owed the others owe. */
export const cancelOut = (columns: Profile[]): boolean =>
  columns.length > 1 &&
  holdsIn([...new Set(columns.flatMap(rowsOf))], (row) =>
    isNear(sumOf(columns.map(({ values }) => values[row] ?? 0)), 0, 0.021),
  );

/** Whether each step of `balance` is one of the row's `amounts`, in either order of the rows. */
export function isBalanceOf(balance: Profile, amounts: Profile[], fewestSteps: number): boolean {
  const { values } = balance;
  const steps = values.flatMap((value, row) =>
    value !== null && typeof values[row - 1] === 'number' ? row : [],
  );
  const step = (row: number): number => Math.abs((values[row] ?? 0) - (values[row - 1] ?? 0));
  return (
    steps.length >= fewestSteps &&
    [0, 1].some((back) =>
      holdsIn(steps, (row) =>
        amounts.some((each) => step(row) > 0 && isNear(sizeAt(each, row - back), step(row))),
      ),
    )
  );
}

/** A summary beside the list has fewer figures, which add up to the list's, with or without a total. */
export function summarises(summary: Profile, list: Profile): boolean {
  const [part, whole] = [sumOf(summary.values), sumOf(list.values)];
  return (
    rowsOf(summary).length < rowsOf(list).length && (isNear(part, whole) || isNear(part, 2 * whole))
  );
}

/** Whether two amounts are one sum in two currencies: they are equal just where the currencies are. */
export function differByCurrency(
  amounts: [Profile, Profile],
  currencies: [Profile, Profile],
): boolean {
  const [[a, b], [first, second]] = [amounts, currencies];
  return holdsIn(
    rowsOf(a).filter((row) => b.values[row]),
    (row) =>
      isNear(sizeAt(a, row), sizeAt(b, row)) ===
      (!first.cells[row] || !second.cells[row] || first.cells[row] === second.cells[row]),
  );
}
