import { ALL_CURRENCIES, currencyOf, isCurrency, isSpentWhole } from '@/libs/money/currencies';
import { numberStyleOf } from '@/libs/money/number-style';
import { isSignOf, namesACurrency } from '@/libs/money/currency-signs';
import { readAmount, type AmountReading } from '@/libs/money/read-amount';
import { twoWayMarkIn, withoutRoundDash } from '@/libs/money/read-figures';
import { memoByKey } from '@/libs/memo';
import { plainFigures } from '@/libs/text/digits';

export type DecimalMark = '.' | ',';

/** An amount taken apart. Its figures cannot be read until the file's decimal mark is known. */
export type AmountCell = {
  /** Without its sign. */
  text: string;
  figures: string;
  symbol: string;
  negative: boolean;
  /** Statements write "CR" after money that came in. */
  credit: boolean;
};

const FIGURES = /[.,]?\d(?:[\d.,٬'’ ]*\d)?/;
const MINUS = /[-\u2010-\u2015\u2212]/;

export function splitAmount(cell: string): AmountCell | null {
  if (cell.length > 60) return null;
  const plain = withoutRoundDash(plainFigures(cell).replace(/٫/g, '.'))
    .replace(/^'/, '')
    .replace(/\d[.,](?!\d)/, (figures) => `${figures}00`);
  const text = plain
    .replace(/ ?(CR|DR)\.?$/i, '')
    .replace(MINUS, '')
    .replace(/[()+]/g, '')
    .trim();
  // The point of "Rs. 500" belongs to the symbol.
  const figures = FIGURES.exec(text.replace(/^(\p{L}+)\./u, '$1 '))?.[0];
  if (figures === undefined) return null;
  const symbol = text.replace(figures, '').trim();
  if (/\d/.test(symbol)) return null;
  const negative = MINUS.test(plain) || /\(.*\d.*\)/.test(plain);
  return { text, figures, symbol, negative, credit: /\d.*CR\.?$/i.test(plain) };
}

export const isZero = ({ figures }: AmountCell): boolean => !/[1-9]/.test(figures);

const currenciesWrittenAs = memoByKey((symbol) =>
  ALL_CURRENCIES.filter((currency) => isSignOf(currency.code, symbol)),
);

/** The currency of a code, symbol or name. A shared symbol is the first of `expected` to use it. */
export function currencyNamed(symbol: string, expected: string[]): string | null {
  if (isCurrency(symbol.toUpperCase())) return symbol.toUpperCase();
  if (symbol === '' || symbol.length > 40) return null;
  const all = currenciesWrittenAs(symbol);
  const inUse = all.filter(({ withdrawn }) => !withdrawn && namesACurrency(symbol));
  return (
    expected.find((code) => all.includes(currencyOf(code))) ??
    (inUse.length === 1 ? inUse[0] : inUse.find((each) => each.symbol === symbol))?.code ??
    null
  );
}

/** The decimal mark that these figures can only have been written with, if there is one. */
function markShownBy(figures: string): DecimalMark | null {
  const marks = figures.match(/[.,]/g) ?? [];
  const last = marks[marks.length - 1] as DecimalMark | undefined;
  if (!last || twoWayMarkIn(figures)) return null;
  const groups = marks.length > 1 && marks[0] === last;
  return groups ? (last === '.' ? ',' : '.') : last;
}

/** The mark that a file's amounts show. A file that shows both settles nothing. */
export function decimalMarkOf(cells: AmountCell[]): DecimalMark | null {
  const shown = new Set(cells.map(({ figures }) => markShownBy(figures)));
  if (shown.has('.') === shown.has(',')) return null;
  return shown.has('.') ? '.' : ',';
}

/** Whether an amount has two readings where nothing in its file shows the decimal mark. */
export function hasTwoReadings({ figures }: AmountCell, code: string, locale: string): boolean {
  const mark = twoWayMarkIn(figures);
  if (!mark || isSpentWhole(code)) return false;
  if (currencyOf(code).decimals === 3) return true;
  return figures.endsWith('0') && mark === numberStyleOf(locale).decimalMark;
}

/** With no decimal mark for the file, a mark that could group does so. */
export function readAmountCell(
  cell: AmountCell,
  code: string,
  mark: DecimalMark | null,
): AmountReading {
  const unsure = twoWayMarkIn(cell.figures);
  const groups = unsure !== undefined && (unsure !== mark || isSpentWhole(code));
  const own = unsure ?? markShownBy(cell.figures);
  // Programs pad their decimals with zeros, whatever the currency has.
  const figures = groups
    ? cell.figures.replace(unsure, '')
    : cell.figures.replace(/([.,])(\d*?)0+$/, (all, last: string, kept: string) =>
        last === own ? last + (kept || '0') : all,
      );
  return readAmount(
    cell.text.replace(cell.figures, figures),
    code,
    own === ',' ? 'de-DE' : 'en-US',
  );
}
