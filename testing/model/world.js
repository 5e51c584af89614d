// A plain in-memory account of what the app should hold, and the same account read from a storage.
// Records go by their text, which is unique, since their ids are random.
import {
  countContents,
  EXPENSES_PER_PAGE,
  getCategories,
  getEntitlement,
  getLastEnteredExpense,
  getLedger,
  getSettings,
  getSnapshot,
  getTrip,
  getTripDraft,
  getUndoableRestore,
  listExpenses,
  listItems,
  listScheduledReminders,
  listTrips,
} from '@/db';
import { DEFAULT_CATEGORIES } from '@/libs/records/category';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records/reminders';

/** Part of every text that an operation enters, so that traces of it can be searched for. */
export const MARKER = 'PLANTED';

export const copyOf = (value) => JSON.parse(JSON.stringify(value));

export const emptyData = () => ({
  records: { trips: [], categories: copyOf(DEFAULT_CATEGORIES), times: DEFAULT_REMINDER_TIMES },
  replaced: null,
  /** By trip title, with '' for the new trip. */
  drafts: {},
  reminders: [],
  backedUp: false,
  hintHidden: false,
});

/** `saved` is what the traveller's backup file holds. */
export const newWorld = () => ({ ...emptyData(), premium: false, saved: null, labels: 0 });

const byText = (key) => (a, b) => Number(a[key] > b[key]) - Number(a[key] < b[key]);

function contentsOf({ trips }) {
  return {
    trips: trips.length,
    items: trips.flatMap((trip) => trip.items).length,
    expenses: trips.flatMap((trip) => trip.expenses).length,
    covers: trips.filter((trip) => trip.cover).length,
  };
}

function expectedTrip({ items, expenses, ...trip }) {
  const spent = {};
  for (const { currency, amountMinor } of expenses) {
    spent[currency] = (spent[currency] ?? 0) + amountMinor;
  }
  return {
    ...trip,
    items: [...items].sort(byText('dayDate')),
    expenses: [...expenses].sort(byText('date')).reverse(),
    lastEntered: expenses.at(-1)?.description ?? null,
    spent,
  };
}

export function expectedView({ records, replaced, saved, labels, ...rest }) {
  return copyOf({
    ...rest,
    ...records,
    trips: records.trips.map(expectedTrip),
    contents: contentsOf(records),
    undoable: replaced && contentsOf(replaced),
  });
}

async function readTrip({ repository, covers }, id, categories) {
  const { createdAt, updatedAt, coverFile, id: _, ...trip } = await repository.read(getTrip, id);
  const items = await repository.read(listItems, id);
  const expenses = [];
  for (let page = 0; expenses.length === page * EXPENSES_PER_PAGE; page++) {
    expenses.push(...(await repository.read(listExpenses, id, {}, page)));
  }
  const { budgeted, unbudgeted } = await repository.read(getLedger, id);
  const totals = [...budgeted, ...unbudgeted].map(({ total }) => total);
  return {
    ...trip,
    cover: coverFile && Buffer.from(await covers.read(coverFile)).toString(),
    lines: budgeted.map(({ line: { currency, amountMinor } }) => ({ currency, amountMinor })),
    items: items.map(({ id, tripId, position, doneAt, ...item }) => item),
    expenses: expenses.map(({ id, tripId, categoryId, itemId, ...expense }) => ({
      ...expense,
      category: categories.find((each) => each.id === categoryId).name,
      item: itemId && items.find((each) => each.id === itemId).title,
    })),
    lastEntered: (await repository.read(getLastEnteredExpense, id))?.description ?? null,
    spent: Object.fromEntries(
      totals.filter(({ minor }) => minor > 0n).map((each) => [each.currency, Number(each.minor)]),
    ),
  };
}

export async function actualView(storage) {
  const { repository } = storage;
  const categories = await repository.read(getCategories);
  const { lastBackupAt, backupHintHidden, ...times } = await repository.read(getSettings);
  const summaries = await repository.read(listTrips);
  const trips = [];
  for (const { id } of summaries) trips.push(await readTrip(storage, id, categories));
  const drafts = {};
  for (const { id, title } of [{ id: null, title: '' }, ...summaries]) {
    const draft = await repository.read(getTripDraft, id);
    if (Object.keys(draft).length > 0) drafts[title] = draft;
  }
  return copyOf({
    trips,
    categories: categories.map(({ name, icon }) => ({ name, icon })),
    times,
    drafts,
    reminders: (await repository.read(listScheduledReminders)).map(
      ({ tripId, osNotificationId }) => ({
        trip: summaries.find(({ id }) => id === tripId).title,
        osNotificationId,
      }),
    ),
    backedUp: lastBackupAt !== null,
    hintHidden: backupHintHidden,
    premium: (await repository.read(getEntitlement)).premium,
    contents: await repository.read(countContents),
    undoable: (await repository.read(getUndoableRestore))?.contents ?? null,
  });
}

/** Gives a function that finds a stored record's id by its text. */
export async function idFinder({ repository }) {
  const { trips, items, categories, expenses, budgetLines } = await repository.read(getSnapshot);
  const ids = new Map([
    ...[...trips, ...items].map(({ id, title }) => [title, id]),
    ...categories.map(({ id, name }) => [name, id]),
    ...expenses.map(({ id, description }) => [description, id]),
    ...budgetLines.map(({ id, tripId, currency }) => [tripId + currency, id]),
  ]);
  return (text) => ids.get(text) ?? null;
}
