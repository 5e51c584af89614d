import { eq, sql } from 'drizzle-orm';

import { fileWords } from '@/libs/file-words';
import { renamed, type OfferedMoney, type OfferedPayment } from '@/libs/imports/offers';
import type { ExpenseFilter, ListedCashEntry } from '@/libs/records';

import { listCashEntries } from './cash';
import { listCompanions, listPayments } from './companions';
import { matchesFilter } from './expenses';
import { category, expense, item } from './schema';
import type { Transaction } from './session';

async function nameFinder(tx: Transaction, tripId: string): Promise<(id: string) => string> {
  const names = new Map((await listCompanions(tx, tripId)).map(({ id, name }) => [id, name]));
  return (id) => names.get(id) ?? '';
}

/** The earliest first, with names in the place of ids. */
export async function listCashAndPayments(
  tx: Transaction,
  tripId: string,
): Promise<{ cash: ListedCashEntry[]; payments: OfferedPayment[] }> {
  const nameOf = await nameFinder(tx, tripId);
  const payments = (await listPayments(tx, tripId)).reverse();
  return {
    cash: (await listCashEntries(tx, tripId)).reverse(),
    payments: payments.map(({ date, amountMinor, currency, fromId, toId }) => ({
      date,
      amountMinor,
      currency,
      from: nameOf(fromId),
      to: nameOf(toId),
    })),
  };
}

/** The earliest first, with names in the place of ids. With a filter, it has only expenses. */
export async function getMoneyToExport(
  tx: Transaction,
  tripId: string,
  filter: ExpenseFilter,
): Promise<OfferedMoney> {
  const { date, lastDay, amountMinor, refundedMinor, currency, description } = expense;
  const rows = await tx
    .select({
      id: expense.id,
      date,
      lastDay,
      amountMinor,
      refundedMinor,
      currency,
      description,
      paidInCash: expense.paidInCash,
      paidBy: expense.paidBy,
      shares: expense.shares,
      name: category.name,
      isDefault: category.isDefault,
      title: item.title,
      day: item.dayDate,
    })
    .from(expense)
    .innerJoin(category, eq(category.id, expense.categoryId))
    .leftJoin(item, eq(item.id, expense.itemId))
    .where(matchesFilter(tripId, filter))
    .orderBy(expense.date, sql`${expense}.rowid`);
  const { cash, payments } = Object.values(filter).some(Boolean)
    ? { cash: [], payments: [] }
    : await listCashAndPayments(tx, tripId);
  const nameOf = await nameFinder(tx, tripId);
  const shown = new Map(Object.entries(fileWords('categories')));
  const feeOwners = new Map(cash.map(({ feeId }, at) => [feeId, at]));
  return {
    expenses: rows.map(({ id, name, isDefault, title, day, paidBy, shares, ...rest }) => ({
      ...rest,
      category: (isDefault && shown.get(name)) || name,
      plan: title === null ? null : { title, day },
      sharing: paidBy ? renamed({ paidBy, shares }, nameOf) : null,
      feeOf: feeOwners.get(id),
    })),
    cash: cash.map(({ id, tripId: _, feeId, fee, ...move }) => move),
    payments,
  };
}
