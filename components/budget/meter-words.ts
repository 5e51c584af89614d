import { plural, t } from '@lingui/core/macro';

import { weekdayLabel } from '@/libs/days/day-labels';
import type { Allowance } from '@/libs/money/allowance';
import type { Meter } from '@/libs/money/budget';
import type { Outlook } from '@/libs/money/expected';
import { formatAmount } from '@/libs/money/format-amount';
import { money, type Money } from '@/libs/money/money';

/** Says in words what amber and red mean. A green meter needs no warning. */
export function warningLabel({ level, left }: Meter): string | null {
  if (level === 'green') return null;
  if (level === 'red') return t`Over budget`;
  return left.minor === 0n ? t`All spent` : t`Near the limit`;
}

export function balanceLabel({ level, left, over }: Meter, locale: string): string {
  const amount = formatAmount(level === 'red' ? over : left, locale);
  return level === 'red' ? t`${amount} over` : t`${amount} left`;
}

export function budgetBalanceLabel({ level, left, over }: Meter, locale: string): string {
  const amount = formatAmount(level === 'red' ? over : left, locale);
  return level === 'red' ? t`${amount} over budget` : t`${amount} left in the budget`;
}

export function outlookLabel({ toPay, fits, margin }: Outlook, locale: string): string {
  const amount = formatAmount(toPay, locale);
  const difference = formatAmount(margin, locale);
  return fits
    ? t`${amount} still to pay. It fits, with ${difference} to spare.`
    : t`${amount} still to pay. That goes ${difference} over the budget.`;
}

export type LeadingFigure = { words: string; isOver: boolean };

/** What there is to spend: today if the budget is in use today, and otherwise in all. */
export function leadingFigure(
  meter: Meter,
  leftToday: Money | null,
  locale: string,
  balance = balanceLabel,
): LeadingFigure {
  if (!leftToday || meter.level === 'red') {
    return { words: balance(meter, locale), isOver: meter.level === 'red' };
  }
  const { minor, currency } = leftToday;
  const isOver = minor < 0n;
  const amount = formatAmount(money(isOver ? -minor : minor, currency), locale);
  return { words: isOver ? t`${amount} over today` : t`${amount} left today`, isOver };
}

/** Says when the share starts, unless that is today. */
export function dailyShareLabel(allowance: Allowance, locale: string): string {
  const { perDay, days, firstDay, leftToday } = allowance;
  const amount = formatAmount(perDay, locale);
  const date = weekdayLabel(firstDay, locale);
  return leftToday
    ? plural(days, { one: `${amount} a day for # day`, other: `${amount} a day for # days` })
    : plural(days, {
        one: `${amount} a day for # day, from ${date}`,
        other: `${amount} a day for # days, from ${date}`,
      });
}
