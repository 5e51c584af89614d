import * as z from 'zod/mini';

import type { StoredAmount } from '@/libs/money/money';
import type { BudgetLine } from '@/libs/records';
import { rule } from '@/libs/records/fields';

import { withAmountRead, type AmountForm } from './amount';

export function budgetForm(
  others: BudgetLine[],
  locale: string,
): z.ZodMiniType<StoredAmount, AmountForm> {
  const currency = z
    .string()
    .check(
      rule(
        (code) =>
          others.some((line) => line.currency === code) &&
          `This trip already has a budget in ${code}.`,
      ),
    );
  return withAmountRead(z.object({ amount: z.string(), currency }), locale);
}
