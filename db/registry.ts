// The one list of what is kept. Backups, restores, earlier data, duplicating, merging, limits,
// repair and erase all work from it, so a new table needs one entry here and nothing else.
import type * as z from 'zod/mini';

import { renumberedPlans } from '@/libs/merge/plan-order';
import { attachmentRecord } from '@/libs/records/attachment';
import { budgetLineRecord, pastAllowanceRecord } from '@/libs/records/budget-line';
import { cashEntryRecord } from '@/libs/records/cash-entry';
import { categoryRecord } from '@/libs/records/category';
import { companionRecord, paymentRecord } from '@/libs/records/companion';
import { expenseRecord } from '@/libs/records/expense';
import { itemRecord } from '@/libs/records/item';
import type { ReminderTimes } from '@/libs/records/reminders';
import { stampRecord } from '@/libs/records/stamp';
import { tripRecord } from '@/libs/records/trip';
import { caseKey } from '@/libs/text/text';

import { describeTables, entry } from './registry-entry';
import * as schema from './schema';

/** By the name of its list in a backup. A table comes after the tables that it links to. */
const REGISTRY = {
  categories: entry(schema.category, categoryRecord, {
    since: 1,
    limit: 1000,
    derived: { nameKey: ({ name }) => caseKey(name) },
  }),
  trips: entry(schema.trip, tripRecord, {
    since: 1,
    limit: 1000,
    files: { coverFile: 'covers' },
    merge: {
      together: [['startDate', 'endDate']],
      own: { weeklyReminder: false, nightlyReminder: false, notesDraft: null },
      fixed: ['createdAt', 'updatedAt'],
    },
  }),
  budgetLines: entry(schema.budgetLine, budgetLineRecord, {
    since: 1,
    limit: 10_000,
    links: { tripId: { to: 'trips' } },
    duplicate: {},
    merge: { key: 'currency' },
  }),
  pastAllowances: entry(schema.pastAllowance, pastAllowanceRecord, {
    since: 3,
    limit: 20_000,
    links: { tripId: { to: 'trips' } },
    merge: false,
  }),
  items: entry(schema.item, itemRecord, {
    since: 1,
    limit: 20_000,
    links: { tripId: { to: 'trips' } },
    duplicate: { done: false, doneAt: null, calendarUid: null, bookingCode: null },
    merge: {
      together: [
        ['dayDate', 'startTime', 'endDay', 'endTime'],
        ['done', 'doneAt'],
        ['expectedMinor', 'expectedCurrency'],
      ],
      own: { remindBefore: null },
      silent: ['position', 'doneAt', 'calendarUid'],
      reorder: renumberedPlans,
    },
  }),
  companions: entry(schema.companion, companionRecord, {
    since: 3,
    limit: 10_000,
    links: { tripId: { to: 'trips' } },
    duplicate: {},
    merge: { own: { isMe: false }, keptWhileLinked: true },
  }),
  expenses: entry(schema.expense, expenseRecord, {
    since: 1,
    limit: 60_000,
    links: {
      tripId: { to: 'trips' },
      categoryId: { to: 'categories' },
      itemId: { to: 'items', ifMissing: 'unlink' },
      paidBy: { to: 'companions' },
      shares: {
        to: 'companions',
        mapIds: (shares, map) =>
          shares.map((share) => ({ ...share, companionId: map(share.companionId) })),
      },
    },
    merge: {
      together: [
        ['amountMinor', 'currency', 'refundedMinor', 'paidBy', 'shares'],
        ['date', 'lastDay'],
      ],
      own: { paidInCash: false },
      silent: ['enteredOn'],
    },
  }),
  payments: entry(schema.payment, paymentRecord, {
    since: 3,
    limit: 10_000,
    links: { tripId: { to: 'trips' }, fromId: { to: 'companions' }, toId: { to: 'companions' } },
    merge: { together: [['amountMinor', 'currency', 'fromId', 'toId']] },
  }),
  cashEntries: entry(schema.cashEntry, cashEntryRecord, {
    since: 3,
    limit: 10_000,
    links: { tripId: { to: 'trips' }, feeId: { to: 'expenses', ifMissing: 'unlink' } },
    merge: false,
  }),
  attachments: entry(schema.attachment, attachmentRecord, {
    since: 3,
    limit: 5000,
    links: { tripId: { to: 'trips' }, itemId: { to: 'items' }, expenseId: { to: 'expenses' } },
    files: { file: 'attachments' },
    merge: { together: [['itemId', 'expenseId']], fixed: ['type', 'file'] },
  }),
  stamps: entry(schema.stamp, stampRecord, {
    since: 3,
    limit: 200_000,
    links: { tripId: { to: 'trips' } },
    merge: false,
  }),
};

/** The tables that no backup holds. `erased` says whether Delete all data empties them. */
export const EXCLUDED_TABLES = [
  {
    table: schema.scheduledReminder,
    erased: true,
    reason: 'It mirrors this phone’s notifications, and is rebuilt from the trips.',
  },
  {
    table: schema.tripDraft,
    erased: true,
    reason: 'It holds unsaved edits. Notes typed there are backed up with their trip.',
  },
  {
    table: schema.tripSharing,
    erased: true,
    reason: 'A restored trip needs a new replica id, or two phones could number their edits alike.',
  },
  { table: schema.earlierCopy, erased: true, reason: 'Each row is a backup of its own.' },
  {
    table: schema.settings,
    erased: true,
    reason: 'It describes this phone. Its reminder times are backed up as `reminderTimes`.',
  },
  { table: schema.entitlement, erased: false, reason: 'The store restores a subscription.' },
];

export type ListName = keyof typeof REGISTRY;

/** Everything that is the traveller's own: what a backup holds, stored files aside. */
export type Snapshot = { [List in ListName]: z.output<(typeof REGISTRY)[List]['rules']>[] } & {
  reminderTimes: ReminderTimes;
};

/** The registry's entries in order, with what the schema says of each. */
export const STORED_TABLES = describeTables(REGISTRY);

export type StoredTable = (typeof STORED_TABLES)[number];
