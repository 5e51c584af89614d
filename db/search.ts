// Search of one trip. What was typed only ever reaches SQLite as a bound value.
import { and, between, desc, eq, inArray, or, sql, type SQL, type SQLWrapper } from 'drizzle-orm';

import type { Item, ListedExpense } from '@/libs/records';
import { ligaturesIn, OPTIONAL_MARKS, withoutMarks } from '@/libs/search/letters';
import { amountRanges, globPattern, matchingLines, searchWords } from '@/libs/search/words';

import { selectExpenses } from './expenses';
import { category, expense, item, trip } from './schema';
import type { Transaction } from './session';
import { NET_MINOR } from './totals';

export type FoundPlan = Pick<
  Item,
  'id' | 'title' | 'dayDate' | 'endDay' | 'kind' | 'location' | 'note' | 'bookingCode'
>;

export type SearchResults = {
  words: string[];
  plans: FoundPlan[];
  noteLines: string[];
  expenses: ListedExpense[];
};

function replaced(column: SQLWrapper, pairs: (readonly [from: string, to: string])[]): SQLWrapper {
  return pairs.reduce((text, [from, to]) => sql`replace(${text}, ${from}, ${to})`, column);
}

const ALL_MARKS = OPTIONAL_MARKS.map((mark) => [mark, ''] as const);
const ASCII_MARKS = ALL_MARKS.filter(([mark]) => withoutMarks(mark) === '');

/** Whether a column contains a word, whatever its letter case, accents, apostrophes and hyphens. */
function contains(column: SQLWrapper, typed: string): SQL {
  const word = withoutMarks(typed);
  const spelledOut = replaced(column, [...ALL_MARKS, ...ligaturesIn(word)]);
  // GLOB is many times slower than instr, so it is kept for text that is not all ASCII.
  return sql`(instr(lower(${replaced(column, ASCII_MARKS)}), ${word})
    or (length(${column}) <> octet_length(${column}) and ${spelledOut} glob ${globPattern(word)}))`;
}

async function findExpenses(
  tx: Transaction,
  tripId: string,
  { text, locale, limit, shownNames = {} }: Search,
): Promise<ListedExpense[]> {
  const ofTrip = eq(expense.tripId, tripId);
  const used = /\p{Nd}/u.test(text)
    ? await tx.selectDistinct({ code: expense.currency }).from(expense).where(ofTrip)
    : [];
  const currencies = used.map(({ code }) => code);
  const costs = (typed: string): SQL | undefined =>
    or(
      ...amountRanges(typed, currencies, locale).map(({ currency, from, to }) =>
        and(
          eq(expense.currency, currency),
          or(between(expense.amountMinor, from, to), between(NET_MINOR, from, to)),
        ),
      ),
    );
  const shownName = sql`coalesce((select value from json_each(${JSON.stringify(shownNames)})
    where key = ${category.name} and ${category.isDefault}), ${category.name})`;
  const has = (word: string): SQL | undefined =>
    or(
      contains(expense.description, word),
      eq(expense.currency, word.toUpperCase()),
      costs(word),
      inArray(
        expense.categoryId,
        tx.select({ id: category.id }).from(category).where(contains(shownName, word)),
      ),
      inArray(
        expense.itemId,
        tx
          .select({ id: item.id })
          .from(item)
          .where(and(eq(item.tripId, tripId), contains(item.title, word))),
      ),
    );
  // The whole text can be one amount too, as in "1 500" or "120 baht".
  return selectExpenses(tx)
    .where(and(ofTrip, or(costs(text), and(...searchWords(text).map(has)))))
    .orderBy(desc(expense.date), desc(sql`${expense}.rowid`))
    .limit(limit);
}

async function findPlans(
  tx: Transaction,
  tripId: string,
  words: string[],
  limit: number,
): Promise<FoundPlan[]> {
  const { id, title, dayDate, endDay, kind, location, note, bookingCode } = item;
  // A code is found with or without the points and spaces that group it.
  const bareCode = replaced(bookingCode, [
    ['.', ''],
    [' ', ''],
  ]);
  const has = (word: string): SQL | undefined =>
    or(...[title, location, note, bookingCode, bareCode].map((column) => contains(column, word)));
  return tx
    .select({ id, title, dayDate, endDay, kind, location, note, bookingCode })
    .from(item)
    .where(and(eq(item.tripId, tripId), ...words.map(has)))
    .orderBy(item.dayDate, item.position)
    .limit(limit);
}

async function findNoteLines(tx: Transaction, tripId: string, words: string[]): Promise<string[]> {
  const [row] = await tx
    .select({ notes: sql<string>`coalesce(${trip.notesDraft}, ${trip.notes})` })
    .from(trip)
    .where(eq(trip.id, tripId));
  return matchingLines(row?.notes ?? '', words);
}

/** `limit` is the most results of each kind. */
export type Search = {
  text: string;
  locale: string;
  limit: number;
  /** The default categories' names in the app's language, by their stored names. */
  shownNames?: Record<string, string>;
};

export async function searchTrip(
  tx: Transaction,
  tripId: string,
  search: Search,
): Promise<SearchResults> {
  const words = searchWords(search.text);
  if (words.length === 0) return { words, plans: [], noteLines: [], expenses: [] };
  return {
    words,
    plans: await findPlans(tx, tripId, words, search.limit),
    noteLines: (await findNoteLines(tx, tripId, words)).slice(0, search.limit),
    expenses: await findExpenses(tx, tripId, search),
  };
}
