import { OFFERED_CURRENCIES } from '@/libs/money/currencies';
import { readAmount } from '@/libs/money/read-amount';

import type { Runners } from './runner';

export const amountRunners: Runners = {
  amounts({ text, currency, locale }: { text: string; currency: string; locale: string }) {
    const reading = readAmount(text, currency, locale);
    return 'problem' in reading ? reading.problem : reading.amountMinor;
  },
  currencies: ({ code }: { code: string }) =>
    OFFERED_CURRENCIES.find((currency) => currency.code === code)?.decimals ?? 'not-offered',
};
