import { and, between, count, eq, sql } from 'drizzle-orm';

import { matchesFilter } from '@/db/expenses';
import { found } from '@/db/helpers';
import { attachment, category, expense, item } from '@/db/schema';
import type { Transaction } from '@/db/session';
import type { TripDates } from '@/libs/days/days';
import type { Receipt, ReportedExpense } from '@/libs/documents/report-contents';
import type { ExpenseFilter } from '@/libs/records';

export type PlansDone = { done: number; planned: number };

/** Like each day's progress, it leaves out the unscheduled plans. */
export async function countPlansDone(
  tx: Transaction,
  tripId: string,
  { startDate, endDate }: TripDates,
): Promise<PlansDone> {
  return found(
    await tx
      .select({ done: sql`total(${item.done})`.mapWith(Number), planned: count() })
      .from(item)
      .where(and(eq(item.tripId, tripId), between(item.dayDate, startDate, endDate))),
  );
}

const REPORT_ORDER = [expense.date, sql`${expense}.rowid`];

export async function listReportedExpenses(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter,
): Promise<ReportedExpense[]> {
  const { id, date, lastDay, amountMinor, refundedMinor, currency, description } = expense;
  return tx
    .select({
      id,
      date,
      lastDay,
      amountMinor,
      refundedMinor,
      currency,
      description,
      category: { name: category.name, isDefault: category.isDefault },
    })
    .from(expense)
    .innerJoin(category, eq(category.id, expense.categoryId))
    .where(matchesFilter(tripId, filter))
    .orderBy(...REPORT_ORDER);
}

/** The files of the expenses that pass the filter, in the order of those expenses. */
export async function listReportedReceipts(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter,
): Promise<Receipt[]> {
  const { name, type, file } = attachment;
  return (
    tx
      .select({ expenseId: expense.id, name, type, file })
      .from(attachment)
      // A trip has far fewer files than expenses, and a cross join makes SQLite start from them.
      .crossJoin(expense)
      .where(
        and(
          eq(attachment.tripId, tripId),
          eq(expense.id, attachment.expenseId),
          matchesFilter(tripId, filter),
        ),
      )
      .orderBy(...REPORT_ORDER, sql`${attachment}.rowid`)
  );
}
