import { eq, sql } from 'drizzle-orm';

import type { OfferedExpense } from '@/libs/imports/offers';
import type { ExpenseFilter } from '@/libs/records';

import { matchesFilter } from './expenses';
import { category, expense, item } from './schema';
import type { Transaction } from './session';

/** The earliest first, with names in the place of ids. */
export async function listExpensesToExport(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter,
): Promise<OfferedExpense[]> {
  const { date, lastDay, amountMinor, refundedMinor, currency, description } = expense;
  const rows = await tx
    .select({
      date,
      lastDay,
      amountMinor,
      refundedMinor,
      currency,
      description,
      category: category.name,
      title: item.title,
      day: item.dayDate,
    })
    .from(expense)
    .innerJoin(category, eq(category.id, expense.categoryId))
    .leftJoin(item, eq(item.id, expense.itemId))
    .where(matchesFilter(tripId, filter))
    .orderBy(expense.date, sql`${expense}.rowid`);
  return rows.map(({ title, day, ...rest }) => ({
    ...rest,
    plan: title === null ? null : { title, day },
  }));
}
