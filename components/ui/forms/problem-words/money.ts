import { t } from '@lingui/core/macro';

import { currencyOf } from '@/libs/money/currencies';
import { formatAmount } from '@/libs/money/format-amount';
import { MAX_AMOUNT_MINOR, money } from '@/libs/money/money';
import { numberStyleOf } from '@/libs/money/number-style';
import type { AmountProblem } from '@/libs/money/read-figures';
import type { MoneyProblem } from '@/libs/records/problems/money';
import { shorten } from '@/libs/text/shorten';

import type { ProblemWords } from './types';

const LONGEST_QUOTE = 30;

/** Says why typed or imported text is not an amount. */
export function explainAmount(reading: AmountProblem, currency: string, locale: string): string {
  const { decimals, spentWhole } = currencyOf(currency);
  const { decimalMark } = numberStyleOf(locale);
  const format = (minor: number): string => formatAmount(money(minor, currency), locale);
  const written = 'written' in reading ? shorten(reading.written, LONGEST_QUOTE) : '';
  switch (reading.problem) {
    case 'not-a-number': {
      if (reading.cause === 'unfinished') return t`Enter a number after “${written}”.`;
      if (reading.cause === 'zero-divisor') return t`An amount cannot be divided by zero.`;
      const example = spentWhole ? '1500' : `12${decimalMark}5`.padEnd(3 + decimals, '0');
      if (reading.cause === 'date') {
        return t`“${written}” looks like a date. Enter an amount, such as ${example}.`;
      }
      return written
        ? t`“${written}” could not be read. Enter an amount, such as ${example}.`
        : t`Enter an amount, such as ${example}.`;
    }
    case 'not-positive':
      return t`The amount must be above zero.`;
    case 'too-many-decimals':
      return decimals
        ? t`“${written}” could not be read. ${currency} has only ${decimals} decimals.`
        : t`“${written}” could not be read. ${currency} has no decimals.`;
    case 'too-large': {
      const largest = format(MAX_AMOUNT_MINOR);
      return t`The largest amount is ${largest}.`;
    }
    case 'other-currency':
      return t`“${written}” is not ${currency}. Change the currency, or remove it.`;
    case 'ambiguous': {
      const small = format(reading.readingsMinor[0]);
      const large = format(reading.readingsMinor[1]);
      return t`This could be ${small} or ${large}. Use “${decimalMark}” for decimals, and nothing between thousands.`;
    }
  }
}

export const MONEY_WORDS: ProblemWords<MoneyProblem> = {
  'unreadable-amount': ({ reading, currency, locale }) => explainAmount(reading, currency, locale),
  'refund-above-amount': () => t`A refund is at most the amount.`,
  'negative-refund': () => t`A refund cannot be below zero.`,
  'second-budget': ({ currency }) => t`This trip already has a budget in ${currency}.`,
  'exchange-in-one-currency': () => t`An exchange needs two different currencies.`,
  'no-category-name': () => t`Give the category a name.`,
  'category-name-taken': ({ name }) => t`There is already a category called “${name}”.`,
};
