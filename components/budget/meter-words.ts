import type { Meter, MeterLevel } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';

export const LEVEL_WORDS: Record<MeterLevel, string> = {
  green: 'Within budget',
  amber: 'Near the limit',
  red: 'Over budget',
};

export function balanceLabel({ level, left, over }: Meter, locale: string): string {
  return level === 'red'
    ? `${formatAmount(over, locale)} over`
    : `${formatAmount(left, locale)} left`;
}
