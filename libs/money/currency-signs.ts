import { memoByKey } from '@/libs/memo';
import { plainFigures } from '@/libs/text/digits';
import { withoutAccents } from '@/libs/text/text';

import { ALL_CURRENCIES, currencyOf } from './currencies';

/** A keyboard from home may lack the local letters, so "Kc" is "Kč" and "zl" is "zł". */
const signKey = (sign: string): string =>
  withoutAccents(plainFigures(sign)).replace(/[ .'ʻ-]/g, '');

const signKeysOf = memoByKey((code): Set<string> => {
  const { name, otherNames, spellings, countries } = currencyOf(code);
  const words = name.split(' ');
  const country = words.slice(0, -1).join('');
  const names = [
    ...words.map((_, first) => words.slice(first).join('')),
    ...otherNames.flatMap((other) => [other, country + other]),
    // Card statements write "Thailand baht".
    ...countries.map((each) => each + words.at(-1)),
  ];
  // A symbol and the code may stand together, as in "USD $12".
  const symbols = spellings.flatMap((symbol) => [symbol, code + symbol, symbol + code]);
  return new Set([code, ...symbols, ...names.flatMap((each) => [each, `${each}s`])].map(signKey));
});

/** True of the currency's own symbol, code or name, in any letter case. */
export function isSignOf(code: string, written: string): boolean {
  return signKeysOf(code).has(signKey(written));
}

/** Some currencies go by one letter, but a lone letter is hardly ever meant as one. */
export function namesACurrency(written: string): boolean {
  return !/^[a-z]$/i.test(written) && ALL_CURRENCIES.some(({ code }) => isSignOf(code, written));
}

/** Tells whether the point between a sign and the figures ends the sign, as in "Rs.50". */
export function ownsPoint(code: string, sign: string, figures: string): boolean {
  const { name, decimals, spellings } = currencyOf(code);
  const withPoint = `${sign}.`.toLowerCase();
  return (
    name.endsWith('Rupee') ||
    spellings.some((spelling) => spelling.toLowerCase() === withPoint) ||
    /\D/.test(figures) ||
    (figures.length >= 3 && decimals < 3)
  );
}
