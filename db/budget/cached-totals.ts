// Each trip's totals by currency and category, cached in memory so that reading them after a save
// does not sum the trip again. It is a temporary table, so it rolls back with its transaction, and
// is in no file. A new expense is added to it, and any other change drops the trip's rows.
import { eq, sql } from 'drizzle-orm';
import { integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';

import { placeholder, prepared } from '@/db/helpers';
import { expense } from '@/db/schema';
import { NET_MINOR } from '@/db/totals';

export const cachedTotal = sqliteTable('cached_total', {
  tripId: text('trip_id').notNull(),
  currency: text('currency').notNull(),
  categoryId: text('category_id').notNull(),
  net: integer('net').notNull(),
  lastEntry: integer('last_entry').notNull(),
});

export const CREATE_CACHED_TOTALS = `
  create temp table cached_total (
    trip_id, currency, category_id, net, last_entry, primary key (trip_id, currency, category_id)
  ) without rowid;
  create temp trigger cached_total_insert after insert on main.expense
  when exists (select 1 from cached_total where trip_id = new.trip_id) begin
    insert into cached_total
    values (new.trip_id, new.currency, new.category_id, new.amount_minor - new.refunded_minor, new.rowid)
    on conflict do update
    set net = net + excluded.net, last_entry = max(last_entry, excluded.last_entry);
  end;
  create temp trigger cached_total_update after update on main.expense begin
    delete from cached_total where trip_id in (old.trip_id, new.trip_id);
  end;
  create temp trigger cached_total_delete after delete on main.expense begin
    delete from cached_total where trip_id = old.trip_id;
  end;`;

/** A sum can pass 2^53, so it leaves SQLite as text. */
export const CACHED_NET = sql<bigint>`cast(${cachedTotal.net} as text)`;

/** For a trip that has no cached rows. Returns the rows that it adds. */
export const fillCachedTotals = prepared((tx) => {
  const { tripId, currency, categoryId } = expense;
  const totals = tx
    .select({
      tripId,
      currency,
      categoryId,
      net: sql<number>`sum(${NET_MINOR})`.as('net'),
      lastEntry: sql<number>`max(rowid)`.as('last_entry'),
    })
    .from(expense)
    .where(eq(tripId, placeholder('tripId')))
    .groupBy(currency, categoryId);
  return tx
    .insert(cachedTotal)
    .select(totals)
    .returning({
      categoryId: cachedTotal.categoryId,
      currency: cachedTotal.currency,
      lastEntry: cachedTotal.lastEntry,
      net: CACHED_NET,
    })
    .prepare();
});
