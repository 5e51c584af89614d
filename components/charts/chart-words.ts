import { weekdayLabel } from '@/libs/days/day-labels';
import type { ChartDay } from '@/libs/money/budget-by-day';
import { currencyOf } from '@/libs/money/currencies';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import { numberStyleOf } from '@/libs/money/number-style';

const SCALES = ['', 'k', 'M', 'B', 'T'];

/** A rounded figure that fits above a bar, such as 8.5, 120 or 1.5k. */
export function shortFigure({ minor, currency }: Money, locale: string): string {
  const units = Number((Number(minor) / 10 ** currencyOf(currency).decimals).toPrecision(3));
  const scale = Math.max(
    0,
    SCALES.findLastIndex((_, power) => units >= 1000 ** power),
  );
  const figure = units / 1000 ** scale;
  const decimals = figure < 1 ? 2 : figure < 10 ? 1 : 0;
  const text = String(Number(figure.toFixed(decimals)));
  return text.replace('.', numberStyleOf(locale).decimalMark) + SCALES[scale];
}

/** What a bar shows besides its total. */
export function dayDetails({ allowance, over, spread }: ChartDay, locale: string): string[] {
  const amount = (value: Money): string => formatAmount(value, locale);
  const against = over.minor > 0n ? `${amount(over)} over the allowance of` : 'Allowance';
  return [
    ...(allowance ? [`${against} ${amount(allowance)}`] : []),
    ...(spread.minor > 0n ? [`${amount(spread)} is from costs over several days`] : []),
  ];
}

/** A bar, in words. */
export function dayDescription(day: ChartDay, locale: string): string {
  const total = `${weekdayLabel(day.day, locale)}: ${formatAmount(day.total, locale)}`;
  return [total, ...dayDetails(day, locale)].join('. ');
}
