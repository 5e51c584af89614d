import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import type { Ledger } from '@/libs/money/budget';
import type { StoredAmount } from '@/libs/money/money';

import { useRepository } from './app-context';
import { cached } from './cache';
import { useWrite, type Write } from './use-write';

export function useLedger(tripId: string): UseQueryResult<Ledger> {
  const { getLedger } = useRepository();
  return useQuery({ queryKey: cached.ofTrip(tripId, 'ledger'), queryFn: () => getLedger(tripId) });
}

type BudgetWrites = {
  save: Write<{ id?: string; amount: StoredAmount }>;
  remove: Write<string>;
};

export function useBudgetWrites(tripId: string): BudgetWrites {
  const effects = { outdates: [cached.ofTrip(tripId, 'ledger')] };
  return {
    save: useWrite(async ({ repository }, { id, amount }) => {
      await (id
        ? repository.updateBudgetLine(id, amount)
        : repository.addBudgetLine(tripId, amount));
    }, effects),
    remove: useWrite(({ repository }, id) => repository.deleteBudgetLine(id), effects),
  };
}
