import * as z from 'zod/mini';

import type { Day } from '@/libs/days/days';
import { tripCurrencies, type Ledger } from '@/libs/money/budget';
import { cashGiven, cashGot, sidesOf, type CashSides } from '@/libs/money/cash';
import { editableAmount } from '@/libs/money/format-amount';
import { currencyHere, type TripMoney } from '@/libs/money/local-budget';
import { money, moneyOf, type Money, type StoredAmount } from '@/libs/money/money';
import { readSum } from '@/libs/money/read-sum';
import type { CashFields } from '@/libs/records';
import { dayRule, textRule } from '@/libs/records/fields';
import { problem } from '@/libs/records/problems';
import { isBlank } from '@/libs/text/text';
import { routeCurrencies } from '@/libs/trips/route';

import { readField, readOptionalAmount, type Issues } from './amount';

/** A side that the entry does not have has no currency. */
const cashFormShape = z.object({
  kind: z.custom<CashFields['kind']>(),
  got: z.string(),
  gotCurrency: z.string(),
  gave: z.string(),
  gaveCurrency: z.string(),
  fee: z.string(),
  feeCurrency: z.string(),
  date: dayRule,
  description: textRule('description'),
  movesBudgets: z.boolean(),
});
export type CashForm = z.infer<typeof cashFormShape>;

export const canHaveFee = (kind: CashFields['kind']): boolean =>
  kind === 'withdrawal' || kind === 'exchange';

/** A side whose text is no amount is null. */
export function typedSides(form: CashForm, locale: string, issues: Issues = []): CashSides {
  const side = (text: string, currency: string, field: string): StoredAmount | null =>
    currency ? readField(field, readSum(text, currency, locale), currency, locale, issues) : null;
  return sidesOf(
    side(form.got, form.gotCurrency, 'got'),
    side(form.gave, form.gaveCurrency, 'gave'),
  );
}

/** `describeFee` words the expense that a new fee becomes. */
export function cashForm(
  locale: string,
  describeFee: (kind: CashFields['kind']) => string,
): z.ZodMiniType<CashFields, CashForm> {
  const read = z.transform((form: CashForm, { issues }): CashFields => {
    const { kind, date, description, gotCurrency, gaveCurrency, feeCurrency } = form;
    const sides = typedSides(form, locale, issues);
    if (gotCurrency === gaveCurrency) {
      const message = problem({ code: 'exchange-in-one-currency' });
      issues.push({ code: 'custom', input: form, path: ['got'], message });
    }
    const typedFee = readOptionalAmount(canHaveFee(kind) ? form.fee : '', feeCurrency, locale);
    const fee = readField('fee', typedFee, feeCurrency, locale, issues);
    return {
      ...sides,
      kind,
      date,
      description,
      fee: fee && { ...fee, description: describeFee(kind) },
    };
  });
  return z.pipe(cashFormShape, read);
}

export function formOfCash(entry: CashFields, locale: string): CashForm {
  const { kind, date, description, fee } = entry;
  const text = (amount: Money | null): string => (amount ? editableAmount(amount, locale) : '');
  return {
    kind,
    date,
    description,
    got: text(cashGot(entry)),
    gotCurrency: entry.gotCurrency ?? '',
    gave: text(cashGiven(entry)),
    gaveCurrency: entry.gaveCurrency ?? '',
    fee: text(fee && moneyOf(fee)),
    feeCurrency: fee?.currency ?? '',
    movesBudgets: false,
  };
}

type Start = {
  isExchange: boolean;
  today: Day;
  trip: TripMoney;
  ledger: Ledger;
  onHand: Money[];
};

/** An exchange starts from the cash that was last got, or else from the home currency. */
export function newCashForm({ isExchange, today, trip, ledger, onHand }: Start): CashForm {
  const { homeCurrency } = trip;
  const here = currencyHere(trip, today, ledger) ?? [];
  const ahead = trip.destinations.flatMap(({ endDate, currency }) =>
    endDate && endDate < today ? [] : (currency ?? []),
  );
  const likely = [
    here,
    ahead,
    routeCurrencies(trip, today, tripCurrencies(homeCurrency, ledger)),
  ].flat();
  const held = onHand.find(({ minor }) => minor > 0n)?.currency ?? homeCurrency;
  const gaveCurrency = isExchange ? held : '';
  return {
    kind: isExchange ? 'exchange' : 'withdrawal',
    date: today,
    description: '',
    got: '',
    gotCurrency: likely.find((code) => code !== gaveCurrency) ?? homeCurrency,
    gave: '',
    gaveCurrency,
    fee: '',
    feeCurrency: '',
    movesBudgets: false,
  };
}

export type CountForm = { counted: string; logsSpending: boolean };

/** Unlike other amounts, a count can be zero. It returns the cash that was counted. */
export function countForm(currency: string, locale: string): z.ZodMiniType<Money, CountForm> {
  const read = z.transform(({ counted }: CountForm, { issues }) => {
    const reading = (isBlank(counted) ? readSum : readOptionalAmount)(counted, currency, locale);
    return money(
      readField('counted', reading, currency, locale, issues)?.amountMinor ?? 0,
      currency,
    );
  });
  return z.pipe(z.object({ counted: z.string(), logsSpending: z.boolean() }), read);
}
