import * as z from 'zod/mini';

import { expenseShape, type ExpenseFields } from '@/libs/records/expense';

import { withAmountRead, type AmountForm } from './amount';

export type ExpenseForm = AmountForm & Omit<ExpenseFields, 'amountMinor'>;

export function expenseForm(locale: string): z.ZodMiniType<ExpenseFields, ExpenseForm> {
  return withAmountRead(
    z.extend(z.omit(z.object(expenseShape), { amountMinor: true }), { amount: z.string() }),
    locale,
  );
}
