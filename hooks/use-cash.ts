import type { UseQueryResult } from '@tanstack/react-query';

import {
  addCashEntries,
  deleteCashEntry,
  getCashOnHand,
  listCashEntries,
  moveBudgets,
  settleCount,
  updateCashEntry,
  type CashCount,
} from '@/db';
import { reversed } from '@/libs/money/cash';
import type { Money } from '@/libs/money/money';
import type { CashFields, ListedCashEntry } from '@/libs/records';

import { useToday } from './use-clock';
import { useTripRead } from './use-read';
import { useUndoableWrite, useWrite, type UndoableWrite, type Write } from './use-write';

export function useCashOnHand(tripId: string): UseQueryResult<Money[]> {
  return useTripRead(getCashOnHand, tripId);
}

export function useCashEntries(tripId: string): UseQueryResult<ListedCashEntry[]> {
  return useTripRead(listCashEntries, tripId);
}

type CashWrites = {
  add: UndoableWrite<[fields: CashFields, movesBudgets: boolean]>;
  update: Write<[earlier: ListedCashEntry, fields: CashFields, movesBudgets: boolean]>;
  remove: UndoableWrite<[entry: ListedCashEntry, movesBudgetsBack: boolean]>;
  settle: UndoableWrite<[count: Omit<CashCount, 'today'>]>;
};

export function useCashWrites(tripId: string): CashWrites {
  const today = useToday();
  return {
    add: useUndoableWrite(async (tx, fields, movesBudgets) => {
      await addCashEntries(tx, tripId, [fields], today);
      if (movesBudgets) await moveBudgets(tx, tripId, fields);
    }),
    update: useWrite(async (tx, earlier, fields, movesBudgets) => {
      await updateCashEntry(tx, earlier.id, fields, today);
      if (movesBudgets) await moveBudgets(tx, tripId, fields, earlier);
    }),
    remove: useUndoableWrite(async (tx, entry, movesBudgetsBack) => {
      await deleteCashEntry(tx, entry.id);
      if (movesBudgetsBack) await moveBudgets(tx, tripId, reversed(entry));
    }),
    settle: useUndoableWrite((tx, count) => settleCount(tx, tripId, { ...count, today })),
  };
}
