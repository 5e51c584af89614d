import { daysBetween, shiftDay, type Day } from '@/libs/days/days';
import type { Meter } from '@/libs/money/budget';
import { money, type Money } from '@/libs/money/money';
import type { ExpenseFields, ExpenseFilter } from '@/libs/records';

export type Span = Pick<ExpenseFields, 'date' | 'lastDay'>;

/** What an expense counts for in every total. */
export function netAmount({
  amountMinor,
  refundedMinor,
  currency,
}: Pick<ExpenseFields, 'amountMinor' | 'refundedMinor' | 'currency'>): Money {
  return money(amountMinor - refundedMinor, currency);
}

export function daysCovered({ date, lastDay }: Span): number {
  return lastDay ? daysBetween(date, lastDay) + 1 : 1;
}

/** The same number of days, starting on `date`. */
export function movedTo(span: Span, date: Day): Span {
  return { date, lastDay: span.lastDay && shiftDay(date, daysCovered(span) - 1) };
}

/** The same purchase on another day. A refund and a plan belong to the first one only. */
export function repeatedOn(expense: ExpenseFields, date: Day): ExpenseFields {
  const { amountMinor, currency, categoryId, description, paidInCash, paidBy, shares } = expense;
  return {
    amountMinor,
    currency,
    categoryId,
    description,
    paidInCash,
    paidBy,
    shares,
    ...movedTo(expense, date),
    refundedMinor: 0,
    itemId: null,
  };
}

export function passesFilter(
  expense: ExpenseFields,
  { categoryId, currency, day, method }: ExpenseFilter,
): boolean {
  return (
    (!categoryId || categoryId === expense.categoryId) &&
    (!currency || currency === expense.currency) &&
    (!method || method === (expense.paidInCash ? 'cash' : 'card')) &&
    (!day || (expense.date <= day && day <= (expense.lastDay ?? expense.date)))
  );
}

/** Whether it was this save that took the meter past its budget. */
export function crossesLimit(
  { over }: Meter,
  saved: ExpenseFields,
  before: ExpenseFields | null,
): boolean {
  const counted = before?.currency === saved.currency ? netAmount(before).minor : 0n;
  return over.minor > 0n && over.minor <= netAmount(saved).minor - counted;
}
