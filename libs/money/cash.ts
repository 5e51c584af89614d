import type { CashMove } from '@/libs/records';

import { MAX_AMOUNT_MINOR, minus, money, type Money, type StoredAmount } from './money';

export type CashSides = Pick<CashMove, 'gotMinor' | 'gotCurrency' | 'gaveMinor' | 'gaveCurrency'>;

export function cashGot({ gotMinor, gotCurrency }: CashSides): Money | null {
  return gotMinor && gotCurrency ? money(gotMinor, gotCurrency) : null;
}

export function cashGiven({ gaveMinor, gaveCurrency }: CashSides): Money | null {
  return gaveMinor && gaveCurrency ? money(gaveMinor, gaveCurrency) : null;
}

export function sidesOf(got: StoredAmount | null, gave: StoredAmount | null): CashSides {
  return {
    gotMinor: got?.amountMinor ?? null,
    gotCurrency: got?.currency ?? null,
    gaveMinor: gave?.amountMinor ?? null,
    gaveCurrency: gave?.currency ?? null,
  };
}

export function reversed({ gotMinor, gotCurrency, gaveMinor, gaveCurrency }: CashSides): CashSides {
  return {
    gotMinor: gaveMinor,
    gotCurrency: gaveCurrency,
    gaveMinor: gotMinor,
    gaveCurrency: gotCurrency,
  };
}

/**
 * One figure for each currency in which some cash was got, in the order of `moves`. It can be below
 * zero. Money from home that was exchanged without being noted first has no figure.
 */
export function cashOnHand(moves: CashSides[], spentInCash: Money[]): Money[] {
  const onHand = new Map<string, bigint>();
  for (const got of moves.map(cashGot)) {
    if (got) onHand.set(got.currency, (onHand.get(got.currency) ?? 0n) + got.minor);
  }
  for (const out of [...moves.map(cashGiven), ...spentInCash]) {
    const held = out ? onHand.get(out.currency) : undefined;
    if (out && held !== undefined) onHand.set(out.currency, held - out.minor);
  }
  return [...onHand].map(([currency, minor]) => money(minor, currency));
}

export type CountDifference = { amount: Money; isShort: boolean };

/** Null if the pocket holds what the app expects. */
export function countDifference(onHand: Money, counted: Money): CountDifference | null {
  const { minor, currency } = minus(counted, onHand);
  if (minor === 0n) return null;
  return { amount: money(minor < 0n ? -minor : minor, currency), isShort: minor < 0n };
}

/** A budget of zero stands for none. */
export type BudgetChange = { before: Money; after: Money };

/**
 * The two budgets once an exchange's amounts have moved between them. Null unless the currency that
 * was given has a budget of at least that much. For an edit, only the change from `earlier` moves.
 */
export function budgetsAfterExchange(
  budgets: StoredAmount[],
  exchange: CashSides,
  earlier?: CashSides,
): [from: BudgetChange, to: BudgetChange] | null {
  const [given, got] = [cashGiven(exchange), cashGot(exchange)];
  if (!given || !got || given.currency === got.currency) return null;
  const change = (currency: string, by: bigint): BudgetChange => {
    const minor = BigInt(budgets.find((each) => each.currency === currency)?.amountMinor ?? 0);
    return { before: money(minor, currency), after: money(minor + by, currency) };
  };
  if (earlier && (earlier.gaveCurrency !== given.currency || earlier.gotCurrency !== got.currency))
    return null;
  const moreGiven = given.minor - BigInt(earlier?.gaveMinor ?? 0);
  const moreGot = got.minor - BigInt(earlier?.gotMinor ?? 0);
  if (moreGiven === 0n && moreGot === 0n) return null;
  const [from, to] = [change(given.currency, -moreGiven), change(got.currency, moreGot)];
  const isValid = ({ after }: BudgetChange): boolean =>
    after.minor >= 0n && after.minor <= BigInt(MAX_AMOUNT_MINOR);
  return isValid(from) && isValid(to) ? [from, to] : null;
}
