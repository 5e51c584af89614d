import { editableAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import type { Item } from '@/libs/records';

import { readField, readOptionalAmount, type Issues } from './amount';

type ExpectedCost = Pick<Item, 'expectedMinor' | 'expectedCurrency'>;

/** The currency is empty until an amount is typed or a currency is picked. */
export type ExpectedCostForm = { expected: string; expectedCurrency: string };

export const NO_EXPECTED_COST: ExpectedCostForm = { expected: '', expectedCurrency: '' };

export function expectedCostFormOf(
  { expectedMinor, expectedCurrency }: ExpectedCost,
  locale: string,
): ExpectedCostForm {
  if (!expectedMinor || !expectedCurrency) return NO_EXPECTED_COST;
  const expected = editableAmount(money(expectedMinor, expectedCurrency), locale);
  return { expected, expectedCurrency };
}

/** For a form's transform. Text that is no amount is added to its `issues`. */
export function readExpectedCost(
  { expected, expectedCurrency: currency }: ExpectedCostForm,
  locale: string,
  issues: Issues,
): ExpectedCost {
  const reading = readOptionalAmount(expected, currency, locale);
  const cost = readField('expected', reading, currency, locale, issues);
  return { expectedMinor: cost?.amountMinor ?? null, expectedCurrency: cost?.currency ?? null };
}
