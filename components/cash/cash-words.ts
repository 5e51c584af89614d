import { t } from '@lingui/core/macro';

import { cashGiven, cashGot } from '@/libs/money/cash';
import { formatAmount } from '@/libs/money/format-amount';
import { money, type Money } from '@/libs/money/money';
import type { CashMove } from '@/libs/records';

export const cashKindLabel = (kind: CashMove['kind']): string =>
  ({
    withdrawal: t`Withdrawal`,
    brought: t`Cash brought`,
    exchange: t`Exchange`,
    correction: t`Correction`,
  })[kind];

/** Cash on hand, which can be below zero. */
export function onHandLabel({ minor, currency }: Money, locale: string): string {
  const amount = formatAmount(money(minor < 0n ? -minor : minor, currency), locale);
  return minor < 0n ? `−${amount}` : amount;
}

/** What went out and what came in, each with its sign. */
export function sideLabels(move: CashMove, locale: string): string[] {
  const [given, got] = [cashGiven(move), cashGot(move)];
  return [
    given && `−${formatAmount(given, locale)}`,
    got && `+${formatAmount(got, locale)}`,
  ].filter((label) => label !== null);
}
