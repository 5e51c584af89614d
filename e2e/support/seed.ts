import { strToU8, zipSync, type Zippable } from 'fflate';
import type * as z from 'zod/mini';

import { STORED_TABLES } from '@/db/registry';
import type { budgetLineRecord } from '@/libs/records/budget-line';
import type { categoryRecord } from '@/libs/records/category';
import type { expenseRecord } from '@/libs/records/expense';
import type { itemRecord } from '@/libs/records/item';
import type { tripRecord } from '@/libs/records/trip';

import type { PickedFile, Traveller } from './traveller';

// These are the rules' input types, so a new field with a default needs no change here. Nor does a
// new table, which is empty after restoring a backup of format 2.
type Tables = {
  trips: z.input<typeof tripRecord>[];
  items: z.input<typeof itemRecord>[];
  expenses: z.input<typeof expenseRecord>[];
  budgetLines: z.input<typeof budgetLineRecord>[];
  categories: z.input<typeof categoryRecord>[];
};
type Seed<Row, Needed extends keyof Row = never> = Partial<Row> & Pick<Row, Needed>;
type TripRow = Tables['trips'][number];

export type SeedExpense = Seed<Tables['expenses'][number], 'amountMinor'>;
export type SeedTrip = Omit<Seed<TripRow>, 'destinations'> & {
  destinations?: (string | Seed<TripRow['destinations'][number], 'name'>)[];
  items?: Seed<Tables['items'][number], 'title'>[];
  expenses?: SeedExpense[];
  budgets?: Record<string, number>;
  cover?: Uint8Array;
};

const CATEGORIES: Record<string, Tables['categories'][number]['icon']> = {
  Lodging: 'home',
  Transport: 'navigation',
  Food: 'coffee',
  Activities: 'camera',
  Shopping: 'shopping-bag',
  Other: 'tag',
};
const AT = '2027-01-01T00:00:00.000Z';

const DESTINATION = { startDate: null, endDate: null, currency: null };
const ITEM = {
  startTime: null,
  endDay: null,
  endTime: null,
  location: null,
  note: null,
  done: false,
};
const TRIP = {
  title: 'Lisbon',
  startDate: '2027-06-03',
  endDate: '2027-06-06',
  homeCurrency: 'EUR',
  notes: '',
  notesDraft: null,
  weeklyReminder: false,
  nightlyReminder: false,
  createdAt: AT,
  updatedAt: AT,
};

/**
 * A backup file for `Traveller.restore`, which is how a test starts with data. A trip gives only the
 * fields that matter, and may add `items`, `expenses`, `budgets` (minor units by currency) and a
 * `cover` (JPEG bytes). Ids are `trip-0`, `trip-0-item-0`, `trip-0-expense-0`, and a category's name.
 * A destination is a name, or its fields. Format 1 keeps only the name, and its reader passes over
 * the newer fields of other records.
 */
export function backupOf(trips: SeedTrip[], version = 2): PickedFile {
  const data: Pick<Tables, 'trips' | 'items' | 'expenses' | 'budgetLines'> = {
    trips: [],
    items: [],
    expenses: [],
    budgetLines: [],
  };
  const covers: Zippable = {};
  trips.forEach(
    ({ items = [], expenses = [], budgets = {}, destinations = [], cover, ...fields }, number) => {
      const tripId = `trip-${number}`;
      const trip = {
        ...TRIP,
        ...fields,
        id: tripId,
        coverFile: cover ? `${tripId}.jpg` : null,
        destinations: destinations.map((each) => ({
          ...DESTINATION,
          ...(typeof each === 'string' ? { name: each } : each),
        })),
      };
      if (cover) covers[`covers/${trip.coverFile}`] = [cover, { level: 0 }];
      data.trips.push(trip);
      items.forEach((item, position) => {
        const id = `${tripId}-item-${position}`;
        data.items.push({
          ...ITEM,
          dayDate: trip.startDate,
          ...item,
          id,
          tripId,
          position,
          doneAt: item.done ? AT : null,
        });
      });
      expenses.forEach((expense, index) => {
        const usual = {
          currency: trip.homeCurrency,
          categoryId: 'Food',
          date: trip.startDate,
          lastDay: null,
          refundedMinor: 0,
          description: '',
          itemId: null,
        };
        data.expenses.push({ ...usual, ...expense, id: `${tripId}-expense-${index}`, tripId });
      });
      for (const [currency, amountMinor] of Object.entries(budgets)) {
        data.budgetLines.push({ id: `${tripId}-${currency}`, tripId, currency, amountMinor });
      }
    },
  );
  const json = JSON.stringify({
    format: 'offline-trip-budget-planner',
    version,
    savedAt: AT,
    ...(version > 2 && Object.fromEntries(STORED_TABLES.map(({ list }) => [list, []]))),
    ...data,
    ...(version === 1 && {
      trips: data.trips.map((trip) => ({
        ...trip,
        destinations: trip.destinations.map(({ name }) => name),
      })),
    }),
    categories: Object.entries(CATEGORIES).map(
      ([name, icon], colour): Tables['categories'][number] => ({
        id: name,
        name,
        icon,
        isDefault: true,
        colour,
      }),
    ),
    reminderTimes: { nightlyTime: '20:00', weeklyDay: 0, weeklyTime: '10:00' },
  });
  const buffer = Buffer.from(zipSync({ 'trips.json': strToU8(json), ...covers }));
  return { name: 'backup.zip', mimeType: 'application/zip', buffer };
}

/** Restores these trips, and opens the first on a tab. */
export async function startInTrip(
  app: Traveller,
  trips: SeedTrip[],
  { tab, premium }: { tab?: string; premium?: boolean } = {},
): Promise<void> {
  if (premium) await app.goPremium();
  await app.restore(backupOf(trips));
  await app.openTrip(trips[0]?.title ?? TRIP.title);
  if (tab) await app.openTab(tab);
}
