// Works out which column is which: by its heading, or else by what it holds.
import type { TripDates } from '@/libs/days/days';
import { isCurrency } from '@/libs/money/currencies';
import { DEFAULT_CATEGORIES } from '@/libs/records/category';
import { nameKey } from '@/libs/text/text';

import { currencyNamed, splitAmount } from './amounts';
import { isDate, readDay } from './dates';
import { LONGEST_HEADING, meaningOf } from './headings';
import type { Column, Role } from './roles';
import { isTotal, tellsKinds } from './row-kinds';
import { looksLikeDate, type Table } from './table';

/** `currencies` are the trip's, led by the one for rows that name none. */
export type FileContext = { trip: TripDates; locale: string; currencies: [string, ...string[]] };

type Candidate = Column & { cells: string[]; meaning: ReturnType<typeof meaningOf> };

const SAMPLE_ROWS = 200;
const ALSO_WORDS = 'ALL BOB CUP GEL MAD MARK MOP PEN REAL RON RUB SOM SOS SUM TOP TRY'.split(' ');
const BY_HEADING_ALONE: Role[] = [
  'localAmount',
  'localCurrency',
  'currency',
  'category',
  'income',
  'refund',
  'lastDay',
  'plan',
  'planDay',
];

function currencyInHeading(heading: string, expected: string[]): string | null {
  // A code or name that is also a word counts only if the trip uses it, or if it stands out in capitals.
  const standsOut = (word: string): boolean =>
    word === word.toUpperCase() && (heading.trim() === word || heading !== heading.toUpperCase());
  const code = (heading.match(/\p{L}+/gu) ?? []).find((word) => {
    const upper = word.toUpperCase();
    const named = word.length < 3 ? null : currencyNamed(word, expected);
    return (
      named !== null &&
      (!ALSO_WORDS.includes(upper) ||
        expected.includes(named) ||
        (named === upper && standsOut(word)))
    );
  });
  const symbol = /[A-Z]{0,2}\p{Sc}/u.exec(heading)?.[0] ?? /[([](.+)[)\]]/.exec(heading)?.[1];
  return currencyNamed(code ?? symbol ?? '', expected);
}

const mostly = ({ cells }: Candidate, test: (cell: string) => boolean): boolean =>
  cells.filter(test).length > cells.length / 2;

/** Row numbers count up by one. */
function isCounter({ cells }: Candidate): boolean {
  const numbers = cells.map((cell) => Number(splitAmount(cell)?.text));
  const steps = numbers.filter((number, at) => number - 1 === numbers[at - 1]);
  return steps.length > 0 && steps.length >= (cells.length - 1) / 2;
}

const has = (columns: Candidate[], role: Role): boolean =>
  columns.some((column) => column.role === role);

/** Gives a role to a column, unless another has it already. */
function give(columns: Candidate[], role: Role, column: Candidate | undefined): void {
  if (column && !has(columns, role)) column.role = role;
}

const free = (columns: Candidate[]): Candidate[] =>
  columns.filter(({ role, example }) => !role && example);

const unknown = (columns: Candidate[]): Candidate[] =>
  free(columns).filter(({ meaning }) => !meaning);

/** The free columns whose headings name a role, the best first. */
const headed = (columns: Candidate[], role: Role): Candidate[] =>
  free(columns)
    .filter(({ meaning }) => meaning?.role === role)
    .sort((a, b) => (a.meaning?.rank ?? 0) - (b.meaning?.rank ?? 0));

function isAmount(cell: string, { currencies }: FileContext): boolean {
  const symbol = splitAmount(cell)?.symbol;
  return symbol === '' || (symbol !== undefined && currencyNamed(symbol, currencies) !== null);
}

// "Cup" and "Top" are words, where "CUP" and "top" among their like are codes.
const isCurrencyCell = (cell: string): boolean =>
  /^([A-Z]{3}|[a-z]{3})$/.test(cell) ? isCurrency(cell.toUpperCase()) : /^\p{Sc}$/u.test(cell);

function findDate(columns: Candidate[], { trip }: FileContext): void {
  const named = headed(columns, 'date');
  const found =
    named.find(({ cells }) => cells.some((cell) => isDate(readDay(cell, trip)))) ??
    free(columns).find((column) => mostly(column, (cell) => looksLikeDate(cell, trip)));
  give(columns, 'date', found ?? named[0]);
}

function findAmounts(columns: Candidate[], context: FileContext): void {
  const [home] = context.currencies;
  const named = [
    ...headed(columns, 'amount'),
    ...unknown(columns).filter(({ currency }) => currency),
  ].filter(({ cells }) => cells.some((cell) => isAmount(cell, context)));
  const inCurrency = named.filter(({ currency }) => currency);
  // Beside a quantity, a price is that of one piece.
  const hasQuantity = columns.some(({ heading }) =>
    /^(qty|quantit|menge|anzahl|cantidad)/i.test(heading),
  );
  const total = named.find(({ heading }) => hasQuantity && isTotal(heading));
  const plain = total ?? named.find(({ currency }) => !currency);
  const namesCurrencies = has(columns, 'currency') || has(columns, 'localCurrency');
  if (plain && (namesCurrencies || inCurrency.length <= 1)) return give(columns, 'amount', plain);

  // With a column for each currency, the one for home holds conversions, or what was paid at home.
  const billed =
    inCurrency.find(({ currency }) => currency === home) ?? inCurrency[inCurrency.length - 1];
  give(columns, 'amount', billed);
  for (const column of inCurrency) {
    if (column.currency !== billed?.currency) column.role = 'localAmount';
  }
  if (has(columns, 'localAmount')) return;

  const figures = unknown(columns).filter(
    (column) => mostly(column, (cell) => isAmount(cell, context)) && !isCounter(column),
  );
  const withDecimals = figures.find(({ cells }) =>
    cells.some((cell) => /\D/.test(splitAmount(cell)?.text ?? '')),
  );
  give(columns, 'amount', withDecimals ?? figures[0] ?? headed(columns, 'amount')[0]);
}

function findKinds(columns: Candidate[]): void {
  // In a statement, whose spending is negative, "Type" is the bank's word for the payment.
  const isStatement = columns.some(
    (column) =>
      column.role === 'amount' && mostly(column, (cell) => splitAmount(cell)?.negative === true),
  );
  for (const column of headed(columns, 'kind')) {
    if (isStatement || tellsKinds(column.cells) || /^stat/i.test(column.heading))
      column.role = 'kind';
  }
}

function findTexts(columns: Candidate[], context: FileContext): void {
  const usual = DEFAULT_CATEGORIES.map(({ name }) => nameKey(name));
  const holdsCategories = (column: Candidate): boolean =>
    mostly(column, (cell) => usual.includes(nameKey(cell)));
  const [type] = headed(columns, 'kind');
  give(columns, 'category', type ?? unknown(columns).find(holdsCategories));

  const variety = ({ cells }: Candidate): number => [...new Set(cells)].join('').length;
  const texts = [...unknown(columns), ...headed(columns, 'amount')]
    .filter(
      (column) =>
        !mostly(column, (cell) => isAmount(cell, context) || looksLikeDate(cell, context.trip)),
    )
    .sort((a, b) => variety(b) - variety(a));
  const isNamed = columns.some(({ meaning }) => meaning?.role === 'description');
  give(columns, 'description', isNamed ? headed(columns, 'description')[0] : texts[0]);
}

export function findColumns({ headings, rows }: Table, context: FileContext): Column[] {
  const sample = rows.slice(0, SAMPLE_ROWS);
  const width = headings?.length ?? Math.max(...sample.map(({ cells }) => cells.length));
  // A row with no figures right under the heading gives its units.
  const units = rows.slice(0, 1).find(({ cells }) => !/\p{Nd}/u.test(cells.join('')))?.cells ?? [];
  const columns = Array.from({ length: width }, (_, at): Candidate => {
    const heading = headings?.[at] ?? '';
    const cells: string[] = [];
    for (const row of rows) {
      if (row.cells[at] && cells.push(row.cells[at]) === SAMPLE_ROWS) break;
    }
    const currency = currencyInHeading(
      `${heading} ${units[at] ?? ''}`.slice(0, LONGEST_HEADING),
      context.currencies,
    );
    return {
      heading,
      example: [...(cells[0] ?? '').slice(0, 2 * LONGEST_HEADING)]
        .slice(0, LONGEST_HEADING)
        .join(''),
      currency,
      role: null,
      cells,
      meaning: meaningOf(heading),
    };
  });

  findDate(columns, context);
  for (const role of BY_HEADING_ALONE) give(columns, role, headed(columns, role)[0]);
  if (!has(columns, 'localCurrency')) {
    give(
      columns,
      'currency',
      unknown(columns).find((column) => mostly(column, isCurrencyCell)),
    );
  }
  findAmounts(columns, context);
  findKinds(columns);
  findTexts(columns, context);
  return columns.map(({ heading, example, currency, role }) => ({
    heading,
    example,
    currency,
    role,
  }));
}
