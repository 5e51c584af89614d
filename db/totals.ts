// Every total counts an expense less its refund.
import { sql } from 'drizzle-orm';

import { cashEntry, companion, expense, trip } from './schema';

export const NET_MINOR = sql<number>`(${expense.amountMinor} - ${expense.refundedMinor})`;

/** A sum can pass 2^53, where a JavaScript number would round it, so it leaves SQLite as text. */
export const NET_SUM = sql`cast(coalesce(sum(${NET_MINOR}), 0) as text)`.mapWith(BigInt);

/** Checked when reading, since a companion's file can change who paid. */
export const PAID_BY_ME = sql`(${expense.paidBy} is null
  or ${expense.paidBy} in (select id from ${companion} where "is_me"))`;

export const FROM_MY_CASH = sql`(${expense.paidInCash} and ${PAID_BY_ME})`;

/** For a select from `trip`. The fee of a cash entry does not count towards the free limit. */
export const COUNTED_EXPENSES = sql<number>`(select count(*) from ${expense} where "trip_id" = ${trip}."id")
  - (select count("fee_id") from ${cashEntry} where "trip_id" = ${trip}."id")`;
