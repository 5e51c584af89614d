// No history of edits is stored, so each day's allowance is recorded once the day has passed.
import { and, eq, gte, lt, sql } from 'drizzle-orm';

import { newId } from '@/db/ids';
import { budgetLine, pastAllowance, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { shiftDay, type Day } from '@/libs/days/days';
import { chartDays, spendingByDay } from '@/libs/money/budget-by-day';

import { getDatedTotals } from './by-day';
import { getLedger } from './ledger';

/** Older trips are left to be worked out when shown, so that a restore does not slow the next start. */
const RECENT_DAYS = 30;

export async function getPastAllowances(
  tx: Transaction,
  tripId: string,
  currency: string,
): Promise<Record<Day, number>> {
  const [row] = await tx
    .select({ byDay: pastAllowance.byDay })
    .from(pastAllowance)
    .where(and(eq(pastAllowance.tripId, tripId), eq(pastAllowance.currency, currency)));
  return row?.byDay ?? {};
}

/** Runs before the first edit of each day, when the data is still as the earlier days left it. */
export async function recordPastAllowances(tx: Transaction, today: Day): Promise<void> {
  const through = shiftDay(today, -1);
  const { startDate, endDate, destinations } = trip;
  const { tripId, currency } = budgetLine;
  const due = await tx
    .select({ tripId, currency, startDate, endDate, destinations, recorded: pastAllowance.byDay })
    .from(budgetLine)
    .innerJoin(trip, eq(trip.id, tripId))
    .leftJoin(
      pastAllowance,
      and(eq(pastAllowance.tripId, tripId), eq(pastAllowance.currency, currency)),
    )
    .where(
      and(
        lt(startDate, today),
        gte(endDate, shiftDay(today, -RECENT_DAYS)),
        sql`ifnull(${pastAllowance.through}, '') < min(${endDate}, ${through})`,
      ),
    );
  for (const { tripId: id, currency: code, recorded, ...route } of due) {
    const { budgeted } = await getLedger(tx, id, today);
    const entry = budgeted.find(({ line }) => line.currency === code);
    const totals = await getDatedTotals(tx, id, code);
    const days = chartDays(route, today, spendingByDay(route, code, totals), {
      budget: entry?.meter.budget ?? null,
      expected: entry?.expected,
      recorded: recorded ?? {},
      totals,
    });
    const byDay = Object.fromEntries(
      days.flatMap(({ day, allowance }) =>
        day < today && allowance ? [[day, Number(allowance.minor)]] : [],
      ),
    );
    await tx
      .insert(pastAllowance)
      .values({ id: newId(), tripId: id, currency: code, through, byDay })
      .onConflictDoUpdate({
        target: [pastAllowance.tripId, pastAllowance.currency],
        set: { through, byDay },
      });
  }
}
