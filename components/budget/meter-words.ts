import { weekdayLabel } from '@/libs/days/day-labels';
import type { Allowance } from '@/libs/money/allowance';
import type { Meter } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import { money, type Money } from '@/libs/money/money';
import { countOf } from '@/libs/text/text';

export function levelLabel({ level, left }: Meter): string {
  if (level === 'red') return 'Over budget';
  if (level === 'green') return 'Within budget';
  return left.minor === 0n ? 'All spent' : 'Near the limit';
}

export function balanceLabel({ level, left, over }: Meter, locale: string): string {
  return level === 'red'
    ? `${formatAmount(over, locale)} over`
    : `${formatAmount(left, locale)} left`;
}

export function leftTodayLabel({ minor, currency }: Money, locale: string): string {
  return minor < 0n
    ? `${formatAmount(money(-minor, currency), locale)} over today`
    : `${formatAmount(money(minor, currency), locale)} left today`;
}

/** Says when the share starts, unless that is today. */
export function dailyShareLabel(allowance: Allowance, locale: string): string {
  const { perDay, days, firstDay, leftToday } = allowance;
  const share = `${formatAmount(perDay, locale)} a day for ${countOf(days, 'day')}`;
  return leftToday ? share : `${share}, from ${weekdayLabel(firstDay, locale)}`;
}

/** What there is to spend: today if the budget is in use today, and otherwise in all. */
export function whatIsLeftLabel(meter: Meter, allowance: Allowance | null, locale: string): string {
  if (meter.level === 'red') return `${formatAmount(meter.over, locale)} over budget`;
  if (allowance?.leftToday) return leftTodayLabel(allowance.leftToday, locale);
  return `${balanceLabel(meter, locale)} in the budget`;
}
