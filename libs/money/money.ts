/** An amount to calculate with or show. A total can pass 2^53, so it is a bigint. */
export type Money = { readonly minor: bigint; readonly currency: string };

/** One budget's or expense's amount as it is stored. */
export type StoredAmount = { amountMinor: number; currency: string };

/** Thirteen digits, which a JavaScript number holds exactly. */
export const MAX_AMOUNT_MINOR = 9_999_999_999_999;

export function money(minor: number | bigint, currency: string): Money {
  return { minor: BigInt(minor), currency };
}

export function moneyOf({ amountMinor, currency }: StoredAmount): Money {
  return money(amountMinor, currency);
}

/** The one guard that keeps currencies apart: every sum, difference and share goes through it. */
export function commonCurrency(a: Money, b: Money): string {
  if (a.currency !== b.currency) {
    throw new TypeError(`${a.currency} and ${b.currency} are never added together`);
  }
  return a.currency;
}

export function plus(a: Money, b: Money): Money {
  return money(a.minor + b.minor, commonCurrency(a, b));
}

export function minus(a: Money, b: Money): Money {
  return plus(a, money(-b.minor, b.currency));
}

export function storedAmount({ minor, currency }: Money): StoredAmount {
  return { amountMinor: Number(minor), currency };
}
