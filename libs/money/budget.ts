import type { ExpectedCost } from './expected';
import { commonCurrency, minus, money, moneyOf, plus, type Money } from './money';
import type { BudgetLine } from '@/libs/records';

export type MeterLevel = 'green' | 'amber' | 'red';

export type Meter = {
  budget: Money;
  spent: Money;
  /** Rounded down. The level comes from the exact amounts, so 100% can be red. */
  percent: bigint;
  level: MeterLevel;
  left: Money;
  over: Money;
};

/** `lastEntry` ranks totals by when their latest expense was entered. */
export type CategoryTotal = { categoryId: string; total: Money; lastEntry: number };
export type Spending = { total: Money; byCategory: CategoryTotal[] };
/** `spentToday` is today's own spending, as `spendingKind` defines it. */
type LineToday = { line: BudgetLine; spentToday: Money };
export type Budgeted = Spending & LineToday & { meter: Meter; expected: ExpectedCost[] };
/** `expected` has the unpaid costs of every currency. */
type BesidesSpending = { expected: ExpectedCost[]; hasCash: boolean; hasCompanions: boolean };
export type Ledger = BesidesSpending & { budgeted: Budgeted[]; unbudgeted: Spending[] };

export function readMeter(budget: Money, spent: Money): Meter {
  const left = minus(budget, spent);
  const none = money(0, budget.currency);
  const overspent = left.minor < 0n;
  const percent = percentOf(spent, budget);
  return {
    budget,
    spent,
    percent,
    level: overspent ? 'red' : percent >= 80n ? 'amber' : 'green',
    left: overspent ? none : left,
    over: overspent ? minus(spent, budget) : none,
  };
}

export function percentOf(part: Money, whole: Money): bigint {
  commonCurrency(part, whole);
  return whole.minor === 0n ? 0n : (part.minor * 100n) / whole.minor;
}

/** Whole percentages that add up to 100. The parts that rounding down cuts most are rounded up. */
export function percentShares(parts: Money[]): number[] {
  const whole = parts.reduce((sum, { minor }) => sum + minor, 0n);
  if (whole === 0n) return parts.map(() => 0);
  const shares = parts.map(({ minor }) => ({
    percent: Number((minor * 100n) / whole),
    cut: (minor * 100n) % whole,
  }));
  const spare = shares.reduce((left, { percent }) => left - percent, 100);
  const roundedUp = [...shares].sort((a, b) => Number(b.cut - a.cut)).slice(0, spare);
  return shares.map((share) => share.percent + Number(roundedUp.includes(share)));
}

/** Pairs each currency's spending with its budget line, or lists it as unbudgeted. */
export function buildLedger(
  lines: LineToday[],
  totals: CategoryTotal[],
  besides: BesidesSpending = { expected: [], hasCash: false, hasCompanions: false },
): Ledger {
  const spendingIn = (currency: string): Spending => {
    const byCategory = totals
      .filter(({ total }) => total.currency === currency)
      .sort((a, b) => Number(minus(b.total, a.total).minor));
    const total = byCategory.reduce((sum, each) => plus(sum, each.total), money(0, currency));
    return { total, byCategory };
  };
  const spentCurrencies = [...new Set(totals.map(({ total }) => total.currency))];
  return {
    ...besides,
    budgeted: lines.map(({ line, spentToday }) => {
      const spending = spendingIn(line.currency);
      return {
        ...spending,
        line,
        spentToday,
        meter: readMeter(moneyOf(line), spending.total),
        expected: besides.expected.filter(({ total }) => total.currency === line.currency),
      };
    }),
    unbudgeted: spentCurrencies
      .filter((currency) => !lines.some(({ line }) => line.currency === currency))
      .map(spendingIn),
  };
}

/** The home currency, then those with a budget, then those only spent in. */
export function tripCurrencies(homeCurrency: string, { budgeted, unbudgeted }: Ledger): string[] {
  const used = [...budgeted, ...unbudgeted].map(({ total }) => total.currency);
  return [...new Set([homeCurrency, ...used])];
}

/** The same entries, with that of one currency first. */
export function ledBy<T extends Spending>(currency: string | null, entries: T[]): T[] {
  return [
    ...entries.filter(({ total }) => total.currency === currency),
    ...entries.filter(({ total }) => total.currency !== currency),
  ];
}

/** The entries that have expenses, with that of `first` leading. */
export function spentEntries(
  { budgeted, unbudgeted }: Ledger,
  first: string | null,
): (Spending & Partial<Budgeted>)[] {
  return ledBy(
    first,
    [...budgeted, ...unbudgeted].filter(({ byCategory }) => byCategory.length > 0),
  );
}

export function hasBudget({ budgeted }: Ledger, currency: string): boolean {
  return budgeted.some(({ line }) => line.currency === currency);
}

/** The largest categories, and the total of the others if there are any. */
export function leadingCategories(
  { byCategory }: Spending,
  count: number,
): { leading: CategoryTotal[]; rest: { count: number; total: Money } | null } {
  // One more category takes no more room than a row that stands for it.
  if (byCategory.length <= count + 1) return { leading: byCategory, rest: null };
  const others = byCategory.slice(count).map(({ total }) => total);
  return {
    leading: byCategory.slice(0, count),
    rest: { count: others.length, total: others.reduce(plus) },
  };
}
