import * as z from 'zod/mini';

import { amountShape, currencyRule, dayRule, ofTripShape } from './fields';

export const budgetLineRules = z.object(amountShape);

export const budgetLineRecord = z.extend(budgetLineRules, ofTripShape);
export type BudgetLine = z.infer<typeof budgetLineRecord>;

export const pastAllowanceRecord = z.object({
  ...ofTripShape,
  currency: currencyRule,
  /** The last day that has been recorded. */
  through: dayRule,
  /** In minor units. */
  byDay: z.record(dayRule, z.int().check(z.nonnegative())),
});
