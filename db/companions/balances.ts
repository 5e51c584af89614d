import { and, count, desc, eq, isNotNull, isNull, sql } from 'drizzle-orm';

import { ENTRY_ORDER, found } from '@/db/helpers';
import { category, expense, payment } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { balancesByCurrency, effectOf, type Balances } from '@/libs/balances/balances';
import { suggestPayments, type Debt } from '@/libs/balances/settle';
import type { SharedAmount } from '@/libs/balances/shares';
import type { Category, Expense, Payment } from '@/libs/records';

export type CurrencyBalances = { currency: string; balances: Balances; debts: Debt[] };
type SharedExpense = SharedAmount &
  Pick<Expense, 'id' | 'date' | 'description'> & { category: Pick<Category, 'name' | 'isDefault'> };

/** An expense or a payment, with what it adds to one person's balance. */
export type StatementLine = { entry: SharedExpense | Payment; minor: bigint };

const { amountMinor, refundedMinor, currency, paidBy, shares } = expense;
const SHARED_AMOUNT = { amountMinor, refundedMinor, currency, paidBy, shares };

/** The latest first. */
export function listPayments(tx: Transaction, tripId: string): Promise<Payment[]> {
  return tx
    .select()
    .from(payment)
    .where(eq(payment.tripId, tripId))
    .orderBy(desc(payment.date), desc(ENTRY_ORDER));
}

export async function getBalances(tx: Transaction, tripId: string): Promise<CurrencyBalances[]> {
  const expenses = await tx
    .select(SHARED_AMOUNT)
    .from(expense)
    .where(and(eq(expense.tripId, tripId), isNotNull(paidBy)));
  return [...balancesByCurrency([...expenses, ...(await listPayments(tx, tripId))])]
    .map(([code, balances]) => ({ currency: code, balances, debts: suggestPayments(balances) }))
    .sort((a, b) => (a.currency < b.currency ? -1 : 1));
}

export async function countUnshared(tx: Transaction, tripId: string): Promise<number> {
  const unshared = and(eq(expense.tripId, tripId), isNull(paidBy));
  return found(await tx.select({ rows: count() }).from(expense).where(unshared)).rows;
}

/** Everything behind one person's balance in one currency, the latest first. */
export async function getStatement(
  tx: Transaction,
  tripId: string,
  companionId: string,
  code: string,
): Promise<StatementLine[]> {
  const { id, date, description } = expense;
  const { name, isDefault } = category;
  const expenses = await tx
    .select({ ...SHARED_AMOUNT, id, date, description, category: { name, isDefault } })
    .from(expense)
    .innerJoin(category, eq(category.id, expense.categoryId))
    .where(and(eq(expense.tripId, tripId), eq(currency, code), isNotNull(paidBy)))
    .orderBy(desc(sql`${expense}.rowid`));
  const payments = (await listPayments(tx, tripId)).filter((each) => each.currency === code);
  return [...payments, ...expenses]
    .flatMap((entry) => {
      const minor = effectOf(entry).get(companionId);
      return minor === undefined ? [] : { entry, minor };
    })
    .sort((a, b) => Number(a.entry.date < b.entry.date) - Number(a.entry.date > b.entry.date));
}
