import * as z from 'zod/mini';

import type { Day } from '@/libs/days/days';

import type { Category } from './category';
import { sharingRule, sharingShape } from './companion';
import { amountShape, dayRule, idRule, nullByDefault, ofTripShape, rule, textRule } from './fields';
import { problem } from './problems';

export const expenseShape = {
  ...amountShape,
  /** How much of the amount came back. Every total counts the difference. */
  refundedMinor: z.int().check(z.nonnegative(problem({ code: 'negative-refund' }))),
  categoryId: idRule,
  date: dayRule,
  /** Null unless the cost is spread over several days. */
  lastDay: z.nullable(dayRule),
  description: textRule('description'),
  itemId: z.nullable(idRule),
  ...sharingShape,
  /** It came out of this phone's cash on hand. */
  paidInCash: z.optional(z.boolean()),
};

export function refundProblem(amountMinor: number, refundedMinor: number): string | false {
  return refundedMinor > amountMinor && problem({ code: 'refund-above-amount' });
}

export const lastDayRule = rule<{ date: Day; lastDay: Day | null }>(
  ({ date, lastDay }) => lastDay && lastDay <= date && problem({ code: 'last-day-not-later' }),
  'lastDay',
);

export const expenseRules = z.object(expenseShape).check(
  rule(
    ({ amountMinor, refundedMinor }) => refundProblem(amountMinor, refundedMinor),
    'refundedMinor',
  ),
  lastDayRule,
  sharingRule,
);
export type ExpenseFields = z.infer<typeof expenseRules>;
/** The fields that have a default may be left out. */
export type NewExpense = z.input<typeof expenseRules>;

export const expenseRecord = z.safeExtend(expenseRules, {
  ...ofTripShape,
  /** The day on which it was entered, in the phone's zone. Null if that is not known. */
  enteredOn: nullByDefault(dayRule),
  paidInCash: z._default(z.boolean(), false),
});
export type Expense = z.infer<typeof expenseRecord>;

/** An expense with what its row shows of its category and plan. */
export type ListedExpense = Expense & {
  category: Pick<Category, 'name' | 'icon' | 'colour' | 'isDefault'> | null;
  planTitle: string | null;
};

export type ExpenseFilter = Partial<
  Pick<Expense, 'categoryId' | 'currency'> & { day: Day; method: 'cash' | 'card' }
>;
