import * as z from 'zod/mini';

import type { StoredAmount } from '@/libs/money/money';
import { explainAmount } from '@/libs/money/read-amount';
import { readSum } from '@/libs/money/read-sum';
import { rule } from '@/libs/records/fields';

export type AmountForm = { amount: string; currency: string };

/** Turns the typed amount or sum into minor units, or reports why it cannot be read. */
export function withAmountRead<Form extends AmountForm>(
  form: z.ZodMiniType<Form, Form>,
  locale: string,
): z.ZodMiniType<Omit<Form, 'amount'> & StoredAmount, Form> {
  const problem = ({ amount, currency }: Form): string | false => {
    const reading = readSum(amount, currency, locale);
    return 'problem' in reading && explainAmount(reading, currency, locale);
  };
  return z.pipe(
    form.check(rule(problem, 'amount')),
    z.transform(({ amount, ...rest }: Form) => ({
      ...rest,
      ...(readSum(amount, rest.currency, locale) as StoredAmount),
    })),
  );
}
