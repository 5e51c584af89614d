import * as z from 'zod/mini';

import { budgetLineRecord } from './budget-line';
import { categoryRecord } from './category';
import { expenseRecord } from './expense';
import { itemRecord } from './item';
import { reminderTimesRules } from './reminders';
import { tripRecord } from './trip';

/** Everything that is the traveller's own: what a backup holds, covers aside. */
export const snapshotRules = z.object({
  trips: z.array(tripRecord),
  budgetLines: z.array(budgetLineRecord),
  items: z.array(itemRecord),
  categories: z.array(categoryRecord).check(z.minLength(1, 'There must be at least one.')),
  expenses: z.array(expenseRecord),
  reminderTimes: reminderTimesRules,
});
export type Snapshot = z.infer<typeof snapshotRules>;
