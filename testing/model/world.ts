// A plain in-memory account of what the app should hold, and the same account read from a storage.
// Records go by their text, which is unique, since their ids are random.
import { safeParse, type ZodMiniObject } from 'zod/mini';

import {
  countContents,
  EXPENSES_PER_PAGE,
  getCategories,
  getEntitlement,
  getLedger,
  getSettings,
  getSnapshot,
  getTrip,
  getTripDraft,
  listExpenses,
  listItems,
  listLatestExpenses,
  listScheduledReminders,
  listTrips,
} from '@/db';
import type {
  BudgetLine,
  Category,
  Expense,
  Item,
  ItemFields,
  ReminderTimes,
  StoredTrip,
  TripDraft,
} from '@/libs/records';
import { DEFAULT_CATEGORIES } from '@/libs/records/category';
import { expenseRecord } from '@/libs/records/expense';
import { itemRecord } from '@/libs/records/item';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records/reminders';
import type { Storage } from '@/services/storage';

import { actualEarlier, expectedEarlier } from './backup-operations';
import { actualCash, expectedCash, type ModelCash } from './cash-view';
import { actualSharing, expectedSharing, type ModelSharing } from './companion-view';
import { filesReader } from './stored-attachments';

type Ids = 'id' | 'tripId';

/** The names of a record's attachments. */
export type WithFiles = { files?: string[] };

export type ModelTrip = Omit<StoredTrip, 'id' | 'coverFile' | 'createdAt' | 'updatedAt'> &
  WithFiles & {
    /** Identifies a second copy of a trip, whose title can be used again once it is deleted. */
    key?: number;
    cover: string | null;
    lines: Omit<BudgetLine, Ids>[];
    items: (ItemFields & Pick<Item, 'done'> & Partial<Pick<Item, 'calendarUid'>> & WithFiles)[];
    expenses: (Omit<Expense, Ids | 'categoryId' | 'itemId'> & {
      category: string;
      item: string | null;
      feeOf?: string;
    } & WithFiles)[];
  } & ModelSharing &
  ModelCash;

export type Records = {
  trips: ModelTrip[];
  categories: Omit<Category, 'id' | 'isDefault'>[];
  times: ReminderTimes;
};

/** A partial copy holds one replaced trip, and no reminder times. */
export type EarlierCopy =
  (Records & { partial?: false }) | (Omit<Records, 'times'> & { partial: true });

type Data = {
  records: Records;
  /** The earlier copies, newest first. */
  earlier: EarlierCopy[];
  /** By trip title, with '' for the new trip. */
  drafts: Record<string, TripDraft>;
  reminders: { trip: string; osNotificationId: string }[];
  backedUp: boolean;
  hintHidden: boolean;
};

/** `saved` is what the traveller's backup file holds. */
export type World = Data & { premium: boolean; saved: Records | null; labels: number };

export type IdFinder = (text: string) => string | null;

/** Part of every text that an operation enters, so that traces of it can be searched for. */
export const MARKER = 'PLANTED';

export const copyOf = <T>(value: T): T => JSON.parse(JSON.stringify(value));

export const emptyData = (): Data => ({
  records: {
    trips: [],
    categories: DEFAULT_CATEGORIES.map((each, colour) => ({ ...each, colour })),
    times: DEFAULT_REMINDER_TIMES,
  },
  earlier: [],
  drafts: {},
  reminders: [],
  backedUp: false,
  hintHidden: false,
});

export const newWorld = (): World => ({ ...emptyData(), premium: false, saved: null, labels: 0 });

const byText =
  <Key extends string>(key: Key) =>
  (a: Record<Key, string | null>, b: Record<Key, string | null>): number =>
    (a[key] ?? '').localeCompare(b[key] ?? '');

function contentsOf({ trips }: Records) {
  return {
    trips: trips.length,
    items: trips.flatMap((trip) => trip.items).length,
    expenses: trips.flatMap((trip) => trip.expenses).length,
    covers: trips.filter((trip) => trip.cover).length,
  };
}

/** The fields that an operation need not give, with the values that they then have. */
function defaultsOf({ shape }: ZodMiniObject): object {
  return Object.fromEntries(
    Object.entries(shape).flatMap(([field, rule]) => {
      const { success, data } = safeParse(rule, undefined);
      return success ? [[field, data]] : [];
    }),
  );
}

const [ITEM_DEFAULTS, EXPENSE_DEFAULTS] = [itemRecord, expenseRecord].map(defaultsOf);

function expectedTrip({ key, items, expenses, ...trip }: ModelTrip) {
  const spent: Record<string, number> = {};
  for (const { currency, amountMinor, refundedMinor } of expenses) {
    const net = amountMinor - refundedMinor;
    if (net > 0) spent[currency] = (spent[currency] ?? 0) + net;
  }
  return {
    ...trip,
    ...expectedSharing(trip),
    ...expectedCash({ ...trip, items, expenses }),
    items: items.map((each) => ({ ...ITEM_DEFAULTS, ...each })).sort(byText('dayDate')),
    expenses: expenses
      .map((each) => ({ ...EXPENSE_DEFAULTS, ...each }))
      .sort(byText('date'))
      .reverse(),
    lastEntered: expenses.at(-1)?.description ?? null,
    spent,
  };
}

export function expectedView({ records, earlier, saved, labels, ...rest }: World) {
  return copyOf({
    ...rest,
    ...records,
    trips: records.trips.map(expectedTrip),
    contents: contentsOf(records),
    earlier: expectedEarlier({ earlier }),
  });
}

async function readTrip(storage: Storage, id: string, categories: Category[]) {
  const { repository, storedFiles } = storage;
  const filesOf = await filesReader({ repository, storedFiles }, id);
  const stored = await repository.read(getTrip, id);
  if (!stored) throw new Error(`A listed trip cannot be read: ${id}`);
  const { createdAt, updatedAt, coverFile, id: _, ...trip } = stored;
  const items = await repository.read(listItems, id);
  const expenses = [];
  for (let page = 0; expenses.length === page * EXPENSES_PER_PAGE; page++) {
    expenses.push(...(await repository.read(listExpenses, id, {}, page)));
  }
  const { budgeted, unbudgeted } = await repository.read(getLedger, id);
  const { feeOf, ...cash } = await actualCash(storage, id);
  const { byName, ...sharing } = await actualSharing(storage, id);
  const totals = [...budgeted, ...unbudgeted].map(({ total }) => total);
  return {
    ...trip,
    files: filesOf(id),
    ...sharing,
    ...cash,
    cover: coverFile && Buffer.from(await storedFiles.read(coverFile)).toString(),
    lines: budgeted.map(({ line: { currency, amountMinor } }) => ({ currency, amountMinor })),
    items: items.map(({ id, tripId, position, doneAt, ...item }) => ({
      ...item,
      files: filesOf(id),
    })),
    expenses: expenses.map(({ id, tripId, categoryId, itemId, planTitle, ...expense }) => ({
      ...expense,
      ...byName(expense),
      files: filesOf(id),
      feeOf: feeOf(id),
      category: categories.find((each) => each.id === categoryId)?.name,
      item: itemId && items.find((each) => each.id === itemId)?.title,
    })),
    lastEntered: (await repository.read(listLatestExpenses, id))[0]?.description ?? null,
    spent: Object.fromEntries(
      totals.filter(({ minor }) => minor > 0n).map((each) => [each.currency, Number(each.minor)]),
    ),
  };
}

export async function actualView(storage: Storage) {
  const { repository } = storage;
  const categories = await repository.read(getCategories);
  const { lastBackupAt, backupHintHidden, ...times } = await repository.read(getSettings);
  const summaries = await repository.read(listTrips);
  const trips = [];
  for (const { id } of summaries) trips.push(await readTrip(storage, id, categories));
  const drafts: Data['drafts'] = {};
  for (const { id, title } of [{ id: null, title: '' }, ...summaries]) {
    const draft = await repository.read(getTripDraft, id);
    if (Object.keys(draft).length > 0) drafts[title] = draft;
  }
  return copyOf({
    trips,
    categories: categories.map(({ name, icon, colour }) => ({ name, icon, colour })),
    times,
    drafts,
    reminders: (await repository.read(listScheduledReminders)).map(
      ({ tripId, osNotificationId }) => ({
        trip: summaries.find(({ id }) => id === tripId)?.title,
        osNotificationId,
      }),
    ),
    backedUp: lastBackupAt !== null,
    hintHidden: backupHintHidden,
    premium: (await repository.read(getEntitlement)).premium,
    contents: await repository.read(countContents),
    earlier: await actualEarlier(storage),
  });
}

/** Returns a function that finds a stored record's id by its text, after its trip's id if it has one. */
export async function idFinder({ repository }: Storage): Promise<IdFinder> {
  const { trips, items, categories, expenses, budgetLines, companions, cashEntries } =
    await repository.read(getSnapshot);
  const ids = new Map([
    ...trips.map(({ id, title }) => [title, id] as const),
    ...items.map(({ id, tripId, title }) => [tripId + title, id] as const),
    ...categories.map(({ id, name }) => [name, id] as const),
    ...expenses.map(({ id, tripId, description }) => [tripId + description, id] as const),
    ...cashEntries.map(({ id, tripId, description }) => [tripId + description, id] as const),
    ...companions.map(({ id, tripId, name }) => [tripId + name, id] as const),
    ...budgetLines.map(({ id, tripId, currency }) => [tripId + currency, id] as const),
  ]);
  return (text) => ids.get(text) ?? null;
}
