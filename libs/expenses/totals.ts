import type { Day } from '@/libs/days/days';
import type { Ledger } from '@/libs/money/budget';
import { spendingByDay, type DatedTotal } from '@/libs/money/budget-by-day';
import { formatAmount } from '@/libs/money/format-amount';
import { money, plus, type Money } from '@/libs/money/money';
import type { ExpenseFilter } from '@/libs/records';

export function sumByCurrency(amounts: Money[]): Money[] {
  const sums = new Map<string, Money>();
  for (const amount of amounts) {
    const sum = sums.get(amount.currency);
    sums.set(amount.currency, sum ? plus(sum, amount) : amount);
  }
  return [...sums.values()];
}

/** The ledger already holds every total that goes neither by day nor by cash or card. */
export function ledgerTotals({ budgeted, unbudgeted }: Ledger, filter: ExpenseFilter): Money[] {
  const parts = [...budgeted, ...unbudgeted]
    .flatMap(({ byCategory }) => byCategory)
    .filter(({ categoryId }) => categoryId === (filter.categoryId ?? categoryId))
    .map(({ total }) => total)
    .filter(({ currency }) => currency === (filter.currency ?? currency));
  return sumByCurrency(parts);
}

/** What falls on one day, as the daily chart has it. */
export function sharesOn(day: Day, totals: DatedTotal[]): Money[] {
  const oneDay = { startDate: day, endDate: day };
  const shares = totals.flatMap((each) => spendingByDay(oneDay, each.total.currency, [each]).days);
  return sumByCurrency(shares.map(({ total }) => total));
}

/**
 * A day's totals as the chart has them: `listed`, with each cost over several days shared among
 * those days. Null where no such cost covers the day, so that the two agree.
 */
export function chartedTotals(day: Day, listed: Money[], spread: DatedTotal[]): Money[] | null {
  const covering = spread.filter(({ date, lastDay }) => date <= day && day <= (lastDay ?? date));
  if (covering.length === 0) return null;
  const listedWhole = covering
    .filter(({ date }) => date === day)
    .map(({ total }) => money(-total.minor, total.currency));
  const totals = sumByCurrency([...listed, ...listedWhole, ...sharesOn(day, covering)]);
  // The two are read separately, so for a moment after a write they may not match.
  return totals.some(({ minor }) => minor < 0n) ? null : totals;
}

/** Totals in different currencies stand side by side, and are never added. */
export function totalsLabel(totals: Money[], locale: string): string {
  return totals.map((total) => formatAmount(total, locale)).join(' · ');
}

/** Totals of days or of plans, one for each currency. */
export type KeyedTotals = [key: string, total: Money][];

/** Two pages that share a day both bring its totals, so a repeated one is left out. */
export function groupTotals(totals: KeyedTotals): Map<string, Money[]> {
  const byKey = new Map<string, Money[]>();
  for (const [key, total] of totals) {
    const others = byKey.get(key)?.filter(({ currency }) => currency !== total.currency) ?? [];
    byKey.set(key, [...others, total]);
  }
  return byKey;
}
