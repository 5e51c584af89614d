import type { UseQueryResult } from '@tanstack/react-query';

import { addBudgetLine, deleteBudgetLine, getLedger, updateBudgetLine } from '@/db';
import type { Ledger } from '@/libs/money/budget';
import type { StoredAmount } from '@/libs/money/money';

import { useTripRead } from './use-read';
import { useWrite, type Write } from './use-write';

export const useLedger = (tripId: string): UseQueryResult<Ledger> => useTripRead(getLedger, tripId);

type BudgetWrites = {
  save: Write<[{ id?: string; amount: StoredAmount }]>;
  remove: Write<[id: string]>;
};

export function useBudgetWrites(tripId: string): BudgetWrites {
  return {
    save: useWrite(async (tx, { id, amount }) => {
      await (id ? updateBudgetLine(tx, id, amount) : addBudgetLine(tx, tripId, amount));
    }),
    remove: useWrite(deleteBudgetLine),
  };
}
