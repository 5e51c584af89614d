import * as z from 'zod/mini';

import { amountShape, ofTripShape } from './fields';

export const budgetLineRules = z.object(amountShape);

export const budgetLineRecord = z.extend(budgetLineRules, ofTripShape);
export type BudgetLine = z.infer<typeof budgetLineRecord>;
