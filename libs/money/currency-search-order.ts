import type { Currency } from './currencies';

const COMMON = 'USD EUR GBP JPY CNY AUD CAD CHF INR MXN KRW HKD SGD NZD AED THB'.split(' ');

/** Sorts the `preferred` codes first, then the common ones, and leaves the others as they stand. */
export function byPreference(preferred: string[]): (a: Currency, b: Currency) => number {
  const leading = [...preferred, ...COMMON];
  const place = ({ code }: Currency): number =>
    leading.includes(code) ? leading.indexOf(code) : leading.length;
  return (a, b) => place(a) - place(b);
}
