import * as z from 'zod/mini';

import type { StoredAmount } from '@/libs/money/money';
import type { AmountReading } from '@/libs/money/read-amount';
import { readSum } from '@/libs/money/read-sum';
import { rule } from '@/libs/records/fields';
import { problem } from '@/libs/records/problems';
import { plainFigures } from '@/libs/text/digits';

export type AmountForm = { amount: string; currency: string };

export function amountProblem(
  reading: AmountReading,
  currency: string,
  locale: string,
): string | false {
  return 'problem' in reading && problem({ code: 'unreadable-amount', reading, currency, locale });
}

/** Turns the typed amount or sum into minor units, or says why it cannot be read. */
export function withAmountRead<Form extends AmountForm>(
  form: z.ZodMiniType<Form, Form>,
  locale: string,
): z.ZodMiniType<Omit<Form, 'amount'> & StoredAmount, Form> {
  const findProblem = ({ amount, currency }: Form): string | false =>
    amountProblem(readSum(amount, currency, locale), currency, locale);
  return z.pipe(
    form.check(rule(findProblem, 'amount')),
    z.transform(({ amount, ...rest }: Form) => ({
      ...rest,
      ...(readSum(amount, rest.currency, locale) as StoredAmount),
    })),
  );
}

/** Unlike an amount, it may be left empty or be zero. */
export function readOptionalAmount(text: string, currency: string, locale: string): AmountReading {
  const none = /^(0*[.,٫]?0*)$/.test(plainFigures(text));
  return none ? { amountMinor: 0 } : readSum(text, currency, locale);
}

export type Issues = z.core.$ZodRawIssue[];

/** Returns null for zero, and for a problem, which it adds to a transform's `issues`. */
export function readField(
  field: string,
  reading: AmountReading,
  currency: string,
  locale: string,
  issues: Issues,
): StoredAmount | null {
  const message = amountProblem(reading, currency, locale);
  if (message) issues.push({ code: 'custom', input: reading, path: [field], message });
  return 'problem' in reading || reading.amountMinor === 0 ? null : { ...reading, currency };
}
