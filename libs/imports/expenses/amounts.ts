import { memoByKey } from '@/libs/memo';
import { ALL_CURRENCIES, currencyOf, isCurrency, isSpentWhole } from '@/libs/money/currencies';
import { isSignOf, namesACurrency } from '@/libs/money/currency-signs';
import { numberStyleOf } from '@/libs/money/number-style';
import { readFigures, twoWayMarkIn, withoutRoundDash } from '@/libs/money/read-figures';
import { plainFigures } from '@/libs/text/digits';

export type DecimalMark = '.' | ',';
export type Direction = 'in' | 'out';

/** An amount taken apart. Its size is not certain until the file's decimal mark is known. */
export type AmountCell = {
  figures: string;
  /** Its size if a mark that can group does so. */
  size: number;
  symbol: string;
  negative: boolean;
  /** Statements write "CR" or "DR" after an amount. */
  direction: Direction | null;
};

const LONGEST_AMOUNT = 60;
const FIGURES = /[.,]?\d(?:[\d.,٬'’ ]*\d)?/;
const MINUS = /[-\u2010-\u2015\u2212]/;
const SIDE = /(?: ?([CDcd][Rr])\.?| ([HS]))$/;

/** The decimal mark that these figures can only have been written with, if there is one. */
function markShownBy(figures: string): DecimalMark | null {
  const marks = figures.match(/[.,]/g) ?? [];
  const last = marks[marks.length - 1] as DecimalMark | undefined;
  if (!last || twoWayMarkIn(figures)) return null;
  const groups = marks.length > 1 && marks[0] === last;
  return groups ? (last === '.' ? ',' : '.') : last;
}

function sizeOfFigures(figures: string): number | null {
  if (twoWayMarkIn(figures)) return Number(figures.replace(/\D/, ''));
  const digits = readFigures(figures.replace(/’/g, "'"), 'EUR', 'en-US');
  return 'problem' in digits ? null : Number(`${digits.whole}.${digits.fraction}`);
}

export function splitAmount(cell: string): AmountCell | null {
  if (cell === '' || cell.length > LONGEST_AMOUNT) return null;
  const [, minus, simple] = /^(-?)(\d+(?:[.,]\d\d?)?)$/.exec(cell) ?? [];
  if (simple) {
    const size = Number(simple.replace(',', '.'));
    return { figures: simple, size, symbol: '', negative: minus === '-', direction: null };
  }
  const written = withoutRoundDash(plainFigures(cell).replace(/٫/g, '.'))
    .replace(/^'/, '')
    .replace(/\d[.,](?!\d)/, (figures) => `${figures}00`);
  // The last two letters of "IDR" are no side.
  const side = /\p{L}{3}\.?$/u.test(written) ? null : SIDE.exec(written);
  const plain = side ? written.slice(0, side.index) : written;
  const text = plain.replace(MINUS, '').replace(/[()+]/g, '').trim();
  // The point of "Rs. 500" belongs to the symbol.
  const figures = FIGURES.exec(text.replace(/^(\p{L}+)\./u, '$1 '))?.[0];
  if (figures === undefined) return null;
  const sign = text.replace(figures, '').trim();
  const size = sizeOfFigures(figures);
  if (size === null || /\d/.test(sign)) return null;
  const thousands = /\d ?k(?: |$)/i.test(text) && /\dk|k /.test(text);
  return {
    figures,
    size: thousands ? size * 1000 : size,
    symbol: thousands ? sign.replace(/ ?k( |$)/i, '') : sign,
    negative: MINUS.test(plain) || /\(.*\d.*\)/.test(plain),
    direction: side && (/[CH]/i.test(side[0]) ? 'in' : 'out'),
  };
}

/** With no decimal mark for the file, a mark that could group does so. */
export function sizeOf(cell: AmountCell, mark: DecimalMark | null, code?: string | null): number {
  const isDecimal = mark && twoWayMarkIn(cell.figures) === mark && !(code && isSpentWhole(code));
  return isDecimal ? cell.size / 1000 : cell.size;
}

/** Rounds half up. A spreadsheet keeps 15 digits, and what lies beyond them is binary noise. */
export const toMinor = (size: number, code: string): number =>
  Math.round(Number((size * 10 ** currencyOf(code).decimals).toPrecision(15)));

/** Equal but for the rounding of a formula's decimals. */
export const isNear = (a: number, b: number, margin = 0.011): boolean => Math.abs(a - b) < margin;

const currenciesWrittenAs = memoByKey((symbol) =>
  ALL_CURRENCIES.filter((currency) => isSignOf(currency.code, symbol)),
);

/** What a code, symbol or name can stand for. A shared symbol stands for those `expected`. */
export function currenciesNamed(symbol: string, expected: string[]): string[] {
  if (isCurrency(symbol.toUpperCase())) return [symbol.toUpperCase()];
  if (symbol === '' || symbol.length > 40 || /\d/.test(symbol)) return [];
  const all = currenciesWrittenAs(symbol);
  const likely = [...new Set(expected)].filter((code) => all.includes(currencyOf(code)));
  if (likely.length > 0 || all.length === 0 || !namesACurrency(symbol)) return likely;
  const inUse = all.filter(({ withdrawn }) => !withdrawn);
  const owners = inUse.filter((each) => each.symbol === symbol);
  return (owners.length > 0 ? owners : inUse).map(({ code }) => code);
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
  return currencyOf(code).decimals === 3 || mark === numberStyleOf(locale).decimalMark;
}
