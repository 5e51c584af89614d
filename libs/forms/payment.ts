import * as z from 'zod/mini';

import type { Day } from '@/libs/days/days';
import { memoByKey } from '@/libs/memo';
import { isCurrency } from '@/libs/money/currencies';
import { editableAmount } from '@/libs/money/format-amount';
import { money, moneyOf } from '@/libs/money/money';
import { meAmong, type Companion, type PaymentFields } from '@/libs/records/companion';
import { currencyRule, dayRule, rule } from '@/libs/records/fields';
import { problem } from '@/libs/records/problems';

import { withAmountRead } from './amount';

export type PaymentForm = Omit<PaymentFields, 'amountMinor'> & { amount: string };

export const paymentForm = memoByKey((locale): z.ZodMiniType<PaymentFields, PaymentForm> => {
  const typed = z
    .object({
      amount: z.string(),
      currency: currencyRule,
      date: dayRule,
      fromId: z.string().check(rule((id) => id === '' && problem({ code: 'no-payer' }))),
      toId: z.string().check(rule((id) => id === '' && problem({ code: 'no-recipient' }))),
    })
    .check(
      rule(
        ({ fromId, toId }) => toId !== '' && fromId === toId && problem({ code: 'same-person' }),
        'toId',
      ),
    );
  return withAmountRead(typed, locale);
});

export function formOfPayment(payment: PaymentFields, locale: string): PaymentForm {
  const { currency, date, fromId, toId } = payment;
  return { amount: editableAmount(moneyOf(payment), locale), currency, date, fromId, toId };
}

/** `suggested` comes from a link, so each part of it is used only if it is valid. */
export function newPaymentForm(
  suggested: Partial<Record<'fromId' | 'toId' | 'currency' | 'minor', string>>,
  start: { companions: Companion[]; currency: string; today: Day },
  locale: string,
): PaymentForm {
  const { fromId, toId, currency = '', minor = '' } = suggested;
  const known = (id?: string): Companion | undefined =>
    start.companions.find((each) => each.id === id);
  const hasAmount = isCurrency(currency) && /^\d+$/.test(minor);
  return {
    amount: hasAmount ? editableAmount(money(BigInt(minor), currency), locale) : '',
    currency: hasAmount ? currency : start.currency,
    date: start.today,
    fromId: (known(fromId) ?? meAmong(start.companions))?.id ?? '',
    toId: known(toId)?.id ?? '',
  };
}
