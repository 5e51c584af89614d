import list from '@/assets/currencies.json';

export type Currency = {
  code: string;
  name: string;
  /** Irregular plurals and local names, such as "kroner" and "reais". */
  otherNames: string[];
  /** From ISO 4217. Intl's own figure differs for some currencies. */
  decimals: number;
  spentWhole: boolean;
  /** Unique among all currencies. */
  symbol: string;
  /** Every symbol that people write for it. Several currencies may share one. */
  spellings: string[];
  countries: string[];
  withdrawn: boolean;
};

export const ALL_CURRENCIES: Currency[] = list.currencies;
export const OFFERED_CURRENCIES = ALL_CURRENCIES.filter(({ withdrawn }) => !withdrawn);

const byCode = new Map(ALL_CURRENCIES.map((currency) => [currency.code, currency]));
const byRegion: Record<string, string | undefined> = list.regions;

/** True of withdrawn currencies too, so that stored amounts in them stay valid. */
export function isCurrency(code: string): boolean {
  return byCode.has(code);
}

export function currencyOf(code: string): Currency {
  const currency = byCode.get(code);
  if (!currency) throw new RangeError(`Unknown currency ${code}`);
  return currency;
}

/** True where prices have no decimals: the yen has none, and nobody pays a fraction of a kip. */
export function isSpentWhole(code: string): boolean {
  return currencyOf(code).spentWhole;
}

/** The smallest amount that is paid in practice, in minor units. */
export function smallestPayment(code: string): bigint {
  return isSpentWhole(code) ? 10n ** BigInt(currencyOf(code).decimals) : 1n;
}

export function regionOf(locale: string): string | undefined {
  return /-([A-Z]{2})(?:-|$)/.exec(locale)?.[1];
}

export function localCurrency(locale: string): string {
  return byRegion[regionOf(locale) ?? ''] ?? 'USD';
}
