import * as z from 'zod/mini';

import { amountShape, dayRule, idRule, ofTripShape, rule, textRule } from './fields';

export const expenseShape = {
  ...amountShape,
  /** How much of the amount came back. Every total counts the difference. */
  refundedMinor: z.int().check(z.nonnegative('A refund cannot be below zero.')),
  categoryId: idRule,
  date: dayRule,
  /** Null unless the cost is spread over several days. */
  lastDay: z.nullable(dayRule),
  description: textRule('description'),
  itemId: z.nullable(idRule),
};

export const expenseRules = z.object(expenseShape).check(
  rule(
    ({ amountMinor, refundedMinor }) =>
      refundedMinor > amountMinor && 'A refund is at most the amount.',
    'refundedMinor',
  ),
  rule(
    ({ date, lastDay }) =>
      lastDay && lastDay <= date && 'The last day must be later than the first.',
    'lastDay',
  ),
);
export type ExpenseFields = z.infer<typeof expenseRules>;

export const expenseRecord = z.safeExtend(expenseRules, ofTripShape);
export type Expense = z.infer<typeof expenseRecord>;

export type ExpenseFilter = Partial<Pick<Expense, 'categoryId' | 'currency'>>;
