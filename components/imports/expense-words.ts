import { t } from '@lingui/core/macro';

import type { LeftOutCause, Line } from '@/libs/imports/expenses/outcome';
import { cashGiven } from '@/libs/money/cash';
import { formatAmount } from '@/libs/money/format-amount';
import type { CashMove } from '@/libs/records';
import { shorten } from '@/libs/text/shorten';

const LONGEST_NAME = 40;
const LONGEST_ROW = 200;

/** A row's cells as the file has them. */
export const rowText = (cells: string[]): string =>
  shorten(
    cells
      .filter(Boolean)
      .map((cell) => cell.slice(0, 2 * LONGEST_ROW))
      .join(' · '),
    LONGEST_ROW,
  );

function causeWords(cause: LeftOutCause): string {
  const words: Record<LeftOutCause, () => string> = {
    chosen: () => t`Left out`,
    repayment: () => t`A card repayment`,
    'top-up': () => t`A top-up`,
    income: () => t`Income, not spending`,
    withdrawal: () => t`Cash that was paid in`,
    exchange: () => t`An exchange. Tick it if you got cash for it`,
    transfer: () => t`A payment between people or accounts`,
    'not-paid': () => t`It was not paid`,
    total: () => t`A total`,
    zero: () => t`The amount is zero`,
    'purchase-left-out': () => t`Its purchase is left out`,
    'no-amount': () => t`It has no amount`,
    'bad-amount': () => t`The amount cannot be read`,
    'too-large': () => t`The amount is too large`,
    'no-date': () => t`It has no date`,
    'bad-date': () => t`The date cannot be read`,
    'bad-currency': () => t`The currency is not known`,
    'several-currencies': () => t`It has amounts in several currencies`,
    'bad-refund': () => t`The refund is more than the amount, or cannot be read`,
    'extra-cells': () => t`It has more cells than the heading`,
  };
  return words[cause]();
}

function cashWords(move: CashMove, locale: string): string {
  const cash = cashGiven(move);
  if (!cash) return t`Added to your cash. Not spending`;
  const given = formatAmount(cash, locale);
  return move.kind === 'exchange'
    ? t`Cash exchanged from ${given}. Not spending`
    : t`Taken off your cash. Not spending`;
}

/** What becomes of a row, unless it is simply added. */
export function fateWords({ fate }: Line, locale: string): string | undefined {
  switch (fate.is) {
    case 'added':
      return undefined;
    case 'in-trip':
    case 'refund-in-trip':
    case 'cash-in-trip':
    case 'payment-in-trip':
      return t`Already in the trip`;
    case 'updated':
      return t`Already in the trip. Its refund is updated`;
    case 'shared':
      return t`Already in the trip. Its payer and shares are added`;
    case 'cash':
      return cashWords(fate.move, locale);
    case 'payment': {
      const { from, to } = fate.payment;
      return t`${from} paid ${to}. Not spending`;
    }
    case 'unmatched':
      return t`A refund that matches no expense`;
    case 'refund': {
      const purchase = shorten(fate.of.description, LONGEST_NAME);
      return purchase ? t`Refund of “${purchase}”` : t`Refund`;
    }
    case 'left-out':
      return causeWords(fate.cause);
  }
}
