// What each column holds, judged from a sample of the rows.
import type { TripDates } from '@/libs/days/days';
import { isCurrency } from '@/libs/money/currencies';
import { shorten } from '@/libs/text/shorten';

import { currenciesNamed, decimalMarkOf, sizeOf, splitAmount, type AmountCell } from './amounts';
import { looksLikeDate } from './dates';
import type { Row } from './grid';
import { LONGEST_HEADING, meaningOf, namesACategory, type Hint } from './headings';
import type { Column, Role } from './roles';
import { isOnlySummary, mentionsTotal, soundsLikeShop } from './row-kinds';
import type { Table } from './table';
import { wordsOf } from './words';

export type FileContext = {
  trip: TripDates;
  locale: string;
  /** The trip's currencies, led by the one for rows that name none. */
  currencies: [string, ...string[]];
};

export type Profile = Column & {
  index: number;
  hint: Hint | null;
  /** A lower one is a better heading for its hint. */
  rank: number;
  contentType: 'nothing' | 'dates' | 'currencies' | 'amounts' | 'text';
  /** One for each row of the sample, as are `values`. */
  cells: string[];
  values: (number | null)[];
  filled: string[];
};

const SAMPLE_ROWS = 200;
const SAMPLE_CELLS = 5;
const ALSO_WORDS = 'ALL BOB CUP GEL MAD MARK MOP PEN REAL RON RUB SOM SOS SUM TOP TRY'.split(' ');

function currencyInHeading(heading: string, expected: string[]): string | null {
  const named = (word: string): string | null => currenciesNamed(word, expected)[0] ?? null;
  // A code or name that is also a word counts only if the trip uses it, or if it stands out in capitals.
  const standsOut = (word: string): boolean =>
    word === word.toUpperCase() && (heading.trim() === word || heading !== heading.toUpperCase());
  const code = (heading.match(/\p{L}+/gu) ?? []).find((word) => {
    const upper = word.toUpperCase();
    const currency = word.length < 3 ? null : named(word);
    return (
      currency !== null &&
      (!ALSO_WORDS.includes(upper) ||
        expected.includes(currency) ||
        (currency === upper && standsOut(word)))
    );
  });
  const symbol = /[A-Z]{0,2}\p{Sc}/u.exec(heading)?.[0] ?? /[([](.+)[)\]]/.exec(heading)?.[1];
  return named(code ?? symbol ?? '');
}

export const mostly = <T>(all: T[], test: (each: T) => boolean): boolean =>
  all.filter(test).length > all.length / 2;

/** The first rows, and later ones that fill a column which those leave empty. Totals are left out. */
function sampleOf(rows: Row[], trip: TripDates): Row[] {
  const seen: number[] = [];
  const sample = rows.filter(({ cells }, at) => {
    const fills = cells.reduce(
      (found, cell, column) =>
        (/[^0.,]/.test(cell) && (seen[column] = (seen[column] ?? 0) + 1) <= SAMPLE_CELLS) || found,
      false,
    );
    return fills || at < SAMPLE_ROWS;
  });
  const isTotal = ({ cells }: Row): boolean =>
    cells
      .map(wordsOf)
      .some((words) => (mentionsTotal(words) && !soundsLikeShop(words)) || isOnlySummary(words)) &&
    !cells.some((cell) => looksLikeDate(cell, trip));
  const items = sample.filter((row) => !isTotal(row));
  return items.length > 0 ? items : sample;
}

// "Cup" and "Top" are words, where "CUP" and "top" among their like are codes.
const isCurrencyCell = (cell: string): boolean =>
  /^([A-Z]{3}|[a-z]{3})$/.test(cell) ? isCurrency(cell.toUpperCase()) : /^\p{Sc}$/u.test(cell);

const MONEY_HINTS: (Hint | null)[] = ['amount', 'localAmount', 'credit', 'fee', 'refund'];

export function profileColumns({ headings, rows }: Table, context: FileContext): Profile[] {
  const { trip, currencies } = context;
  // A row with no figures right under the heading gives its units.
  const unitsRow = rows.slice(0, 1).find(({ cells }) => !/\p{Nd}/u.test(cells.join('')));
  const sample = sampleOf(unitsRow && rows.length > 1 ? rows.slice(1) : rows, trip);
  const width = headings?.length ?? Math.max(...sample.map(({ cells }) => cells.length));
  const isNamed = (symbol: string): boolean => currenciesNamed(symbol, currencies).length > 0;

  const profiles = Array.from({ length: width }, (_, index): Profile => {
    const heading = headings?.[index] ?? '';
    const { hint = null, rank = Infinity } = meaningOf(heading) ?? {};
    const cells = sample.map((row) => row.cells[index]?.slice(0, 2 * LONGEST_HEADING) ?? '');
    // A dash stands for nothing, as in a spreadsheet's accounting format.
    const filled = cells.filter((cell) => /[\p{L}\p{Nd}\p{Sc}]/u.test(cell));
    const amounts = cells.map((cell): AmountCell | null => {
      const amount = splitAmount(cell);
      return amount && (amount.symbol === '' || isNamed(amount.symbol)) ? amount : null;
    });
    const readable = amounts.filter((amount) => amount !== null);
    const mark = decimalMarkOf(readable);

    function contentType(): Profile['contentType'] {
      if (filled.length === 0) return 'nothing';
      const isMoney = MONEY_HINTS.includes(hint) && readable.length > 0;
      // Under "Amount", 20270314 is a sum in dong.
      if (isMoney && readable.length === filled.length) return 'amounts';
      if (mostly(filled, (cell) => looksLikeDate(cell, trip))) return 'dates';
      if (isMoney || readable.length > filled.length / 2) return 'amounts';
      // Figures with a note, as in "80 (2 nights)", are listed as unreadable and not passed over.
      if (hint === null && namesACategory(heading) && mostly(filled, (cell) => /^\d/.test(cell)))
        return 'amounts';
      const saysCurrency = hint === 'currency' || hint === 'localCurrency';
      return mostly(filled, saysCurrency ? isNamed : isCurrencyCell) ? 'currencies' : 'text';
    }

    return {
      heading: shorten(heading, LONGEST_HEADING),
      example: shorten(filled[0] ?? '', LONGEST_HEADING),
      currency: currencyInHeading(heading.slice(0, LONGEST_HEADING), currencies),
      role: null,
      index,
      hint,
      rank,
      contentType: contentType(),
      cells,
      values: amounts.map((each) => each && sizeOf(each, mark) * (each.negative ? -1 : 1)),
      filled,
    };
  });
  // A row of units yields to a currency column.
  if (unitsRow && !profiles.some(({ contentType }) => contentType === 'currencies')) {
    for (const profile of profiles) {
      const unit = unitsRow.cells[profile.index]?.slice(0, LONGEST_HEADING) ?? '';
      profile.currency ??= currencyInHeading(unit, currencies);
    }
  }
  return profiles;
}

export const holderOf = (profiles: Profile[], role: Role): Profile | undefined =>
  profiles.find((profile) => profile.role === role);

/** The columns with no role yet that hold such values, those with the best heading first. */
export const unassigned = (profiles: Profile[], contentType: Profile['contentType']): Profile[] =>
  profiles
    .filter((profile) => !profile.role && profile.contentType === contentType)
    .sort((a, b) => (a.rank === b.rank ? 0 : a.rank - b.rank));

export const hinted = (profiles: Profile[], ...hints: (Hint | null)[]): Profile[] =>
  profiles.filter(({ hint }) => hints.includes(hint));

export function assign(role: Role, ...profiles: (Profile | undefined)[]): void {
  for (const profile of profiles) if (profile) profile.role = role;
}
