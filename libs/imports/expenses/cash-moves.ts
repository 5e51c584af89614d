import { sidesOf } from '@/libs/money/cash';
import type { CashMove } from '@/libs/records';

import type { CashKind, Usable } from './entries';

/** Null for an exchange that lacks one of its two currencies. */
export function cashMoveOf(entry: Usable, kind: CashKind): CashMove | null {
  const { date, description, amount, billed } = entry;
  if (kind === 'shortfall')
    return { kind: 'correction', date, description, ...sidesOf(null, amount) };
  if (kind !== 'exchange') return { kind, date, description, ...sidesOf(amount, null) };
  return billed && billed.amountMinor > 0 && billed.currency !== amount.currency
    ? { kind, date, description, ...sidesOf(amount, billed) }
    : null;
}
