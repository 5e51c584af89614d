import type { Currency } from './currencies';

/** Sorts the `leading` codes first, in their order, and leaves the others as they stand. */
export function byPreference(leading: string[]): (a: Currency, b: Currency) => number {
  const place = ({ code }: Currency): number =>
    leading.includes(code) ? leading.indexOf(code) : leading.length;
  return (a, b) => place(a) - place(b);
}
