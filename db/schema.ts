import { sql, type SQL } from 'drizzle-orm';
import {
  check,
  foreignKey,
  index,
  integer,
  sqliteTable,
  text,
  uniqueIndex,
  type AnySQLiteColumn,
} from 'drizzle-orm/sqlite-core';

import type { Contents } from '@/libs/backup/format';
import { MAX_TRIP_DAYS } from '@/libs/days/days';
import { MAX_AMOUNT_MINOR } from '@/libs/money/money';
import type { BillingPeriod } from '@/libs/premium/premium';
import type { SendChoices } from '@/libs/merge/send-choices';
import type {
  Attachment,
  CashEntry,
  Category,
  Destination,
  Expense,
  Item,
  ReminderKind,
  Stamp,
  TripDraft,
} from '@/libs/records';

// Checks name their columns bare: a table's name in a check breaks when a migration rebuilds it.
const condition = (text: string): SQL => sql.raw(text);
const isDay = (column: string): string => `date(${column}, '+0 days') is ${column}`;
const isLaterDay = (column: string, than: string): string =>
  `${column} is null or (${isDay(column)} and ${than} is not null and ${column} > ${than})`;
const isTime = (column: string): string => `strftime('%H:%M', ${column}) is ${column}`;
const IS_AMOUNT = `typeof(amount_minor) = 'integer' and amount_minor between 1 and ${MAX_AMOUNT_MINOR}`;
const isCurrency = (column: string): string => `${column} glob '[A-Z][A-Z][A-Z]'`;

const flag = (name: string) => integer(name, { mode: 'boolean' }).notNull();
const ofTrip = () =>
  text('trip_id').references((): AnySQLiteColumn => trip.id, { onDelete: 'cascade' });

export const trip = sqliteTable(
  'trip',
  {
    id: text('id').primaryKey(),
    title: text('title').notNull(),
    startDate: text('start_date').notNull(),
    endDate: text('end_date').notNull(),
    destinations: text('destinations', { mode: 'json' }).$type<Destination[]>().notNull(),
    homeCurrency: text('home_currency').notNull(),
    coverFile: text('cover_file'),
    weeklyReminder: flag('weekly_reminder'),
    nightlyReminder: flag('nightly_reminder'),
    createdAt: text('created_at').notNull(),
    updatedAt: text('updated_at').notNull(),
    // Last, so that listing trips never reads through them.
    notes: text('notes').notNull(),
    notesDraft: text('notes_draft'),
  },
  (table) => [
    uniqueIndex('trip_cover').on(table.coverFile),
    check('trip_title', condition(`title <> ''`)),
    check('trip_days', condition(`${isDay('start_date')} and ${isDay('end_date')}`)),
    check(
      'trip_length',
      condition(`julianday(end_date) - julianday(start_date) between 0 and ${MAX_TRIP_DAYS - 1}`),
    ),
    check('trip_currency', condition(isCurrency('home_currency'))),
  ],
);

export const budgetLine = sqliteTable(
  'budget_line',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    currency: text('currency').notNull(),
    amountMinor: integer('amount_minor').notNull(),
  },
  (table) => [
    uniqueIndex('budget_line_per_currency').on(table.tripId, table.currency),
    check('budget_line_amount', condition(IS_AMOUNT)),
    check('budget_line_currency', condition(isCurrency('currency'))),
  ],
);

/** A budget's allowance on each day that has passed, which no later edit changes. */
export const pastAllowance = sqliteTable(
  'past_allowance',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    currency: text('currency').notNull(),
    through: text('through').notNull(),
    byDay: text('by_day', { mode: 'json' }).$type<Record<string, number>>().notNull(),
  },
  (table) => [uniqueIndex('past_allowance_per_currency').on(table.tripId, table.currency)],
);

export const item = sqliteTable(
  'itinerary_item',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    dayDate: text('day_date'),
    position: integer('position').notNull(),
    title: text('title').notNull(),
    startTime: text('start_time'),
    endDay: text('end_day'),
    endTime: text('end_time'),
    location: text('location'),
    note: text('note'),
    done: flag('done'),
    doneAt: text('done_at'),
    calendarUid: text('calendar_uid'),
    kind: text('kind').$type<Item['kind']>(),
    bookingCode: text('booking_code'),
    remindBefore: integer('remind_before'),
    expectedMinor: integer('expected_minor'),
    expectedCurrency: text('expected_currency'),
  },
  (table) => [
    uniqueIndex('item_of_trip').on(table.id, table.tripId),
    index('item_order').on(table.tripId, table.dayDate, table.position),
    index('item_by_end_day').on(table.tripId, table.endDay).where(condition('end_day is not null')),
    index('item_expected').on(table.tripId).where(condition('expected_minor is not null')),
    check('item_title', condition(`title <> ''`)),
    check('item_day', condition(isDay('day_date'))),
    check('item_times', condition(`${isTime('start_time')} and ${isTime('end_time')}`)),
    check('item_ends_later', condition('end_time > start_time or end_day is not null')),
    check('item_end_day', condition(isLaterDay('end_day', 'day_date'))),
    check('item_done', condition('done = (done_at is not null)')),
  ],
);

export const category = sqliteTable(
  'category',
  {
    id: text('id').primaryKey(),
    name: text('name').notNull(),
    // The name with its case folded. SQLite's NOCASE folds ASCII only.
    nameKey: text('name_key').notNull(),
    icon: text('icon').$type<Category['icon']>().notNull(),
    isDefault: flag('is_default'),
    colour: integer('colour').notNull().default(0),
  },
  (table) => [
    uniqueIndex('category_name_once').on(table.nameKey),
    check('category_name', condition(`name <> ''`)),
  ],
);

export const expense = sqliteTable(
  'expense',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    amountMinor: integer('amount_minor').notNull(),
    refundedMinor: integer('refunded_minor').notNull().default(0),
    currency: text('currency').notNull(),
    categoryId: text('category_id')
      .notNull()
      .references(() => category.id),
    date: text('date').notNull(),
    lastDay: text('last_day'),
    description: text('description').notNull(),
    itemId: text('item_id'),
    enteredOn: text('entered_on'),
    paidInCash: flag('paid_in_cash').default(false),
    paidBy: text('paid_by').references((): AnySQLiteColumn => companion.id),
    shares: text('shares', { mode: 'json' }).$type<Expense['shares']>(),
  },
  (table) => [
    foreignKey({ columns: [table.itemId, table.tripId], foreignColumns: [item.id, item.tripId] }),
    index('expense_totals').on(
      table.tripId,
      table.currency,
      table.categoryId,
      table.amountMinor,
      table.refundedMinor,
    ),
    index('expense_day_totals').on(
      table.tripId,
      table.currency,
      table.date,
      table.lastDay,
      table.enteredOn,
      table.amountMinor,
      table.refundedMinor,
    ),
    // An index ends in the rowid, so this one lists a trip's expenses in their order of entry.
    index('expense_by_entry').on(table.tripId),
    index('expense_by_date').on(table.tripId, table.date),
    index('expense_by_category').on(table.categoryId, table.tripId, table.date),
    index('expense_by_item').on(table.tripId, table.itemId),
    index('expense_spread')
      .on(table.tripId, table.lastDay)
      .where(condition('last_day is not null')),
    index('expense_by_payer').on(table.paidBy).where(condition('paid_by is not null')),
    index('expense_in_cash')
      .on(table.tripId, table.currency, table.amountMinor, table.refundedMinor)
      .where(condition('paid_in_cash')),
    check('expense_amount', condition(IS_AMOUNT)),
    check('expense_currency', condition(isCurrency('currency'))),
    check('expense_day', condition(isDay('date'))),
    check('expense_last_day', condition(isLaterDay('last_day', 'date'))),
    check(
      'expense_refund',
      condition(`typeof(refunded_minor) = 'integer' and refunded_minor between 0 and amount_minor`),
    ),
  ],
);

/** A file of a plan, of an expense or, with neither, of the trip itself. */
export const attachment = sqliteTable(
  'attachment',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    itemId: text('item_id').references(() => item.id, { onDelete: 'cascade' }),
    expenseId: text('expense_id').references(() => expense.id, { onDelete: 'cascade' }),
    name: text('name').notNull(),
    type: text('type').$type<Attachment['type']>().notNull(),
    file: text('file').notNull(),
  },
  (table) => [
    uniqueIndex('attachment_file').on(table.file),
    index('attachment_of_trip').on(table.tripId),
    index('attachment_of_item').on(table.itemId),
    index('attachment_of_expense').on(table.expenseId),
    check('attachment_one_owner', condition('item_id is null or expense_id is null')),
  ],
);

/** Cash that was received, given, or both. It is not spending, but its fee is an expense. */
export const cashEntry = sqliteTable(
  'cash_entry',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    kind: text('kind').$type<CashEntry['kind']>().notNull(),
    date: text('date').notNull(),
    gotMinor: integer('got_minor'),
    gotCurrency: text('got_currency'),
    gaveMinor: integer('gave_minor'),
    gaveCurrency: text('gave_currency'),
    feeId: text('fee_id').references(() => expense.id, { onDelete: 'set null' }),
    description: text('description').notNull(),
  },
  (table) => [
    index('cash_entry_of_trip').on(table.tripId),
    index('cash_entry_fee').on(table.feeId),
    check('cash_entry_day', condition(isDay('date'))),
    check(
      'cash_entry_got',
      condition('(got_minor is null) = (got_currency is null) and got_minor > 0'),
    ),
    check(
      'cash_entry_gave',
      condition('(gave_minor is null) = (gave_currency is null) and gave_minor > 0'),
    ),
  ],
);

export const companion = sqliteTable(
  'companion',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    name: text('name').notNull(),
    isMe: flag('is_me').default(false),
  },
  (table) => [
    index('companion_of_trip').on(table.tripId),
    check('companion_name', condition(`name <> ''`)),
  ],
);

/** Money that one companion handed to another. It is not spending. */
export const payment = sqliteTable(
  'payment',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    fromId: text('from_id')
      .notNull()
      .references(() => companion.id),
    toId: text('to_id')
      .notNull()
      .references(() => companion.id),
    amountMinor: integer('amount_minor').notNull(),
    currency: text('currency').notNull(),
    date: text('date').notNull(),
  },
  (table) => [
    index('payment_of_trip').on(table.tripId),
    check('payment_amount', condition(IS_AMOUNT)),
    check('payment_currency', condition(isCurrency('currency'))),
    check('payment_day', condition(isDay('date'))),
    check('payment_two_people', condition('from_id <> to_id')),
  ],
);

/** The version of one record of a trip that has been sent to a companion, or came from one. */
export const stamp = sqliteTable(
  'stamp',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    list: text('list').notNull(),
    key: text('key').notNull(),
    deleted: flag('deleted'),
    versions: text('versions', { mode: 'json' }).$type<Stamp['versions']>().notNull(),
  },
  (table) => [
    uniqueIndex('stamp_once').on(table.tripId, table.list, table.key),
    index('stamp_of_trip').on(table.tripId),
  ],
);

/** This phone's own part in a shared trip. */
export const tripSharing = sqliteTable('trip_sharing', {
  tripId: ofTrip().primaryKey(),
  // A random id under which this phone's edits of this one trip are stamped.
  replica: text('replica').notNull(),
  lastSent: text('last_sent', { mode: 'json' }).$type<SendChoices>(),
});

export const scheduledReminder = sqliteTable(
  'scheduled_reminder',
  {
    id: text('id').primaryKey(),
    tripId: ofTrip().notNull(),
    kind: text('kind').$type<ReminderKind>().notNull(),
    fireAt: text('fire_at').notNull(),
    osNotificationId: text('os_notification_id').notNull(),
  },
  (table) => [
    uniqueIndex('reminder_once').on(table.osNotificationId),
    check('reminder_kind', condition(`kind in ('weekly', 'nightly', 'plan')`)),
  ],
);

/** The trip editor's unsaved changes. The row without a trip is the new trip's. */
export const tripDraft = sqliteTable(
  'trip_draft',
  {
    tripId: ofTrip(),
    changes: text('changes', { mode: 'json' }).$type<TripDraft>().notNull(),
  },
  (table) => [uniqueIndex('trip_draft_once').on(table.tripId)],
);

export const entitlement = sqliteTable(
  'entitlement',
  {
    id: integer('id').primaryKey(),
    premium: flag('premium'),
    plan: text('plan').$type<BillingPeriod>(),
    expiresAt: text('expires_at'),
    expiryEstimated: flag('expiry_estimated'),
    lastCheckedAt: text('last_checked_at').notNull(),
  },
  () => [
    check('entitlement_one_row', condition('id = 1')),
    check('entitlement_plan', condition(`plan in ('weekly', 'yearly')`)),
  ],
);

export const settings = sqliteTable(
  'settings',
  {
    id: integer('id').primaryKey(),
    nightlyTime: text('nightly_time').notNull(),
    weeklyDay: integer('weekly_day').notNull(),
    weeklyTime: text('weekly_time').notNull(),
    lastBackupAt: text('last_backup_at'),
    backupHintHidden: flag('backup_hint_hidden').default(false),
    // Set from the moment that Delete all data commits until the files are clean as well.
    eraseUnfinished: flag('erase_unfinished').default(false),
  },
  () => [
    check('settings_one_row', condition('id = 1')),
    check('settings_times', condition(`${isTime('nightly_time')} and ${isTime('weekly_time')}`)),
    check('settings_weekday', condition('weekly_day between 0 and 6')),
  ],
);

/** What a restore or a return replaced. It is kept until the traveller deletes it. */
export const earlierCopy = sqliteTable('earlier_copy', {
  id: text('id').primaryKey(),
  replacedAt: text('replaced_at').notNull(),
  contents: text('contents', { mode: 'json' }).$type<Contents>().notNull(),
  trips: text('trips', { mode: 'json' }).$type<{ id: string; title: string }[]>().notNull(),
  coverFiles: text('cover_files', { mode: 'json' }).$type<string[]>().notNull(),
  // In the backup's versioned JSON, which every later release reads. It is last, so that listing
  // the copies never reads through it.
  json: text('json').notNull(),
});
