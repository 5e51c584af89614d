import * as z from 'zod/mini';

import { hasBudget, type Ledger } from '@/libs/money/budget';
import { localCurrency, OFFERED_CURRENCIES } from '@/libs/money/currencies';
import { editableAmount } from '@/libs/money/format-amount';
import { MAX_AMOUNT_MINOR, type StoredAmount } from '@/libs/money/money';
import type { BudgetLine } from '@/libs/records';
import { rule } from '@/libs/records/fields';
import { problem } from '@/libs/records/problems';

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
          problem({ code: 'second-budget', currency: code }),
      ),
    );
  return withAmountRead(z.object({ amount: z.string(), currency }), locale);
}

const WIDELY_TAKEN = ['USD', 'EUR', 'GBP'];

/**
 * What the editor opens with, which is never an error. A currency that is `asked` for starts at its
 * budget, or at what has been spent. Otherwise it is the likeliest currency that has no budget.
 */
export function openingBudget(
  ledger: Ledger,
  { asked, likely }: { asked?: string; likely: string[] },
  locale: string,
): AmountForm {
  const start =
    ledger.budgeted.find(({ line }) => line.currency === asked)?.meter.budget ??
    ledger.unbudgeted.find(({ total }) => total.currency === asked)?.total;
  if (start) {
    const fits = start.minor > 0n && start.minor <= BigInt(MAX_AMOUNT_MINOR);
    return { amount: fits ? editableAmount(start, locale) : '', currency: start.currency };
  }
  const others = [
    localCurrency(locale),
    ...WIDELY_TAKEN,
    ...OFFERED_CURRENCIES.map(({ code }) => code),
  ];
  const free = [...likely, ...others].find((code) => !hasBudget(ledger, code));
  return { amount: '', currency: free ?? localCurrency(locale) };
}
