import { OFFERED_CURRENCIES } from '@/libs/money/currencies';
import { readSum } from '@/libs/money/read-sum';

import type { Runners } from './runner';

type Typed = { text: string; currency: string; locale: string };

function readField({ text, currency, locale }: Typed): string | number {
  const reading = readSum(text, currency, locale);
  return 'problem' in reading ? reading.problem : reading.amountMinor;
}

export const amountRunners: Runners = {
  amounts: readField,
  sums: readField,
  currencies: ({ code }: { code: string }) =>
    OFFERED_CURRENCIES.find((currency) => currency.code === code)?.decimals ?? 'not-offered',
};
