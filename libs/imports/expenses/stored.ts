// What the trip holds already, and which of it a row of the file is.
import type { Day } from '@/libs/days/days';
import { expenseKey, type OfferedPayment } from '@/libs/imports/offers';
import type { StoredAmount } from '@/libs/money/money';
import type { CashMove } from '@/libs/records';
import { nameKey } from '@/libs/text/text';

import type { Usable } from './entries';
import { feeDescriptions } from './fees';

export type StoredExpense = StoredAmount & {
  id: string;
  date: Day;
  description: string;
  refundedMinor: number;
  paidBy?: string | null;
};

export type StoredMoney = {
  expenses: StoredExpense[];
  cash: CashMove[];
  payments: OfferedPayment[];
};

/** Each record of the trip answers for one row, so a second equal coffee is still new. */
function takerOf<Key, Stored extends Key>(
  stored: Stored[],
  keyOf: (each: Key) => string,
): (wanted: Key, fits?: (found: Stored) => boolean) => Stored | undefined {
  const byKey = new Map<string, Stored[]>();
  for (const each of [...stored].reverse()) {
    const key = keyOf(each);
    if (!byKey.get(key)?.push(each)) byKey.set(key, [each]);
  }
  return (wanted, fits) => {
    const list = byKey.size > 0 ? byKey.get(keyOf(wanted)) : undefined;
    const next = list?.at(-1);
    return next && (!fits || fits(next)) ? list?.pop() : undefined;
  };
}

// A withdrawal that was noted by hand has no bank's description, so that is no part of its key.
const cashKey = (move: CashMove): string =>
  [move.date, move.gotMinor, move.gotCurrency, move.gaveMinor, move.gaveCurrency].join(' ');

const paymentKey = ({ date, amountMinor, currency, from, to }: OfferedPayment): string =>
  JSON.stringify([date, amountMinor, currency, nameKey(from), nameKey(to)]);

type Finder = {
  expense(entry: Usable): StoredExpense | undefined;
  cash(move: CashMove, fits?: (found: CashMove) => boolean): CashMove | undefined;
  payment(payment: OfferedPayment): OfferedPayment | undefined;
};

export function storedFinder({ expenses, cash, payments }: StoredMoney): Finder {
  const takeExpense = takerOf(expenses, expenseKey);
  return {
    cash: takerOf(cash, cashKey),
    payment: takerOf(payments, paymentKey),
    expense({ date, amount, description, details, isFee }) {
      if (expenses.length === 0) return undefined;
      const others = isFee ? feeDescriptions(details) : details ? [details] : [];
      for (const text of [description, ...others]) {
        const found = takeExpense({ date, ...amount, description: text });
        if (found) return found;
      }
      return undefined;
    },
  };
}
