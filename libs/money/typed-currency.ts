import { currencyOf, OFFERED_CURRENCIES } from './currencies';
import { isSignOf } from './currency-signs';
import { readSum } from './read-sum';

/**
 * The currency of an amount such as "€400": `current`, unless the text names another. A shared sign
 * such as "kr" is settled by `likely`, and otherwise stays an error for the traveller to resolve.
 */
export function typedCurrency(
  text: string,
  current: string,
  likely: string[],
  locale: string,
): string {
  const reading = readSum(text, current, locale);
  if (!('problem' in reading) || reading.problem !== 'other-currency') return current;
  const { written } = reading;
  const named = OFFERED_CURRENCIES.map(({ code }) => code).filter((code) =>
    isSignOf(code, written),
  );
  const [only, ...others] =
    [
      named.filter((code) => likely.includes(code)),
      named.filter((code) => currencyOf(code).symbol === written),
    ].find((codes) => codes.length > 0) ?? named;
  if (!only || others.length > 0) return current;
  // A sum in two currencies is wrong in either.
  const again = readSum(text, only, locale);
  return 'problem' in again && again.problem === 'other-currency' ? current : only;
}
