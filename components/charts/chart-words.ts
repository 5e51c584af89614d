import { t } from '@lingui/core/macro';

import { weekdayLabel } from '@/libs/days/day-labels';
import type { ChartDay } from '@/libs/money/budget-by-day';
import { currencyOf } from '@/libs/money/currencies';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import { numberStyleOf } from '@/libs/money/number-style';

const SCALES: ((figure: string) => string)[] = [
  (figure) => figure,
  (figure) => t({ message: `${figure}k`, comment: 'Thousands, above a narrow bar' }),
  (figure) => t({ message: `${figure}M`, comment: 'Millions, above a narrow bar' }),
  (figure) => t({ message: `${figure}B`, comment: 'Thousands of millions, above a narrow bar' }),
  (figure) => t({ message: `${figure}T`, comment: 'Millions of millions, above a narrow bar' }),
];

/** A figure that fits above a bar, such as 8.5, 120 or 1.5k. It is rounded once, half up. */
export function shortFigure({ minor, currency }: Money, locale: string): string {
  const unit = 10 ** currencyOf(currency).decimals;
  // From 999.5 up, a figure would round to 1000, so it takes the next scale.
  const scale = Math.max(
    0,
    SCALES.findLastIndex((_, power) => 2 * Number(minor) >= 1999 * unit * 1000 ** (power - 1)),
  );
  const divisor = unit * 1000 ** scale;
  const decimals = minor < unit ? 2 : minor < 10 * divisor ? 1 : 0;
  const rounded = (2n * minor * BigInt(10 ** decimals) + BigInt(divisor)) / (2n * BigInt(divisor));
  const text = String(Number(rounded) / 10 ** decimals);
  const figure = text.replace('.', numberStyleOf(locale).decimalMark);
  return SCALES[scale]?.(figure) ?? figure;
}

/** What a bar shows besides its total. */
export function dayDetails(day: ChartDay, locale: string): string[] {
  const format = (amount: Money): string | null =>
    amount.minor > 0n ? formatAmount(amount, locale) : null;
  const allowance = day.allowance && formatAmount(day.allowance, locale);
  const over = format(day.over);
  const spread = format(day.spread);
  const booked = format(day.booked);
  return [
    allowance && (over ? t`${over} over the allowance of ${allowance}` : t`Allowance ${allowance}`),
    spread && t`${spread} is from costs over several days`,
    booked && t`${booked} was booked ahead`,
  ].filter((detail) => detail !== null);
}

/** A bar, in words. */
export function dayDescription(day: ChartDay, locale: string): string {
  const total = `${weekdayLabel(day.day, locale)}: ${formatAmount(day.total, locale)}`;
  return [total, ...dayDetails(day, locale)].join('. ');
}
