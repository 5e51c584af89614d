import { appLanguage } from '@/libs/language';
import { memoByKey } from '@/libs/memo';

import { currencyOf } from './currencies';

// Hermes has no Intl.DisplayNames, so the name is taken from an amount written out: "1 US-Dollar".
const namesIn = memoByKey((language) =>
  memoByKey((currency) => {
    const name = new Intl.NumberFormat(language, {
      style: 'currency',
      currency,
      currencyDisplay: 'name',
      minimumFractionDigits: 0,
      maximumFractionDigits: 0,
    })
      .format(1)
      .replace('1', '')
      .trim();
    return name === currency ? null : name.charAt(0).toUpperCase() + name.slice(1);
  }),
);

/** In the app's language, or in English where the phone has no name for it. */
export function currencyName(code: string): string {
  const language = appLanguage();
  return (language === 'en' ? null : namesIn(language)(code)) ?? currencyOf(code).name;
}
