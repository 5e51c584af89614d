import { and, eq, isNotNull, sql, type SQL, type SQLWrapper } from 'drizzle-orm';

import { expense, item } from '@/db/schema';
import type { Transaction } from '@/db/session';
import type { ExpectedCost } from '@/libs/money/expected';
import { money } from '@/libs/money/money';
import type { Item } from '@/libs/records';

type TripId = string | SQLWrapper;

const linkedExpenses = sql`${expense} as linked`;
const isLinked = sql`linked."trip_id" = ${item}."trip_id" and linked."item_id" = ${item}."id"`;

/** The plans that have an expected cost and no linked expense. */
export const isUnpaid = (tripId: TripId): SQL | undefined =>
  and(
    eq(item.tripId, tripId),
    isNotNull(item.expectedMinor),
    sql`not exists (select 1 from ${linkedExpenses} where ${isLinked})`,
  );

/** The expenses of plans with an expected cost. It goes by rowid, so an index alone can answer it. */
export const paysExpectedCost = (tripId: TripId): SQL => sql`${expense}.rowid in (
  select linked.rowid from ${item} indexed by item_expected cross join ${linkedExpenses} on ${isLinked}
  where ${item}."trip_id" = ${tripId} and ${item}."expected_minor" is not null)`;

export const PLAN_LAST_DAY = sql<string | null>`coalesce(${item.endDay}, ${item.dayDate})`;

export type UnpaidPlan = ExpectedCost & Pick<Item, 'id' | 'title' | 'dayDate'>;

/** In the itinerary's order, with ideas last. Plans that have passed are among them. */
export async function listUnpaidPlans(
  tx: Transaction,
  tripId: string,
  currency: string,
): Promise<UnpaidPlan[]> {
  const { id, title, dayDate, expectedMinor } = item;
  const rows = await tx
    .select({ id, title, dayDate, minor: expectedMinor, lastDay: PLAN_LAST_DAY })
    .from(item)
    .where(and(isUnpaid(tripId), eq(item.expectedCurrency, currency)))
    .orderBy(sql`${dayDate} nulls last`, item.position);
  return rows.map(({ minor, ...plan }) => ({ ...plan, total: money(minor ?? 0, currency) }));
}
