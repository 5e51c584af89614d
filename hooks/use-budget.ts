import { useQuery, useQueryClient, type UseQueryResult } from '@tanstack/react-query';

import {
  addBudgetLine,
  deleteBudgetLine,
  getDatedTotals,
  getLedger,
  getPastAllowances,
  listLargestExpenses,
  listUnpaidPlans,
  updateBudgetLine,
  type UnpaidPlan,
} from '@/db';
import type { Ledger } from '@/libs/money/budget';
import type { DatedTotal } from '@/libs/money/budget-by-day';
import type { StoredAmount } from '@/libs/money/money';
import type { ListedExpense } from '@/libs/records';

import { useRepository } from './app-context';
import { useToday } from './use-clock';
import { tripReadOptions, useScreenOptions, useTripRead } from './use-read';
import { useUndoableWrite, useWrite, type UndoableWrite, type Write } from './use-write';

export function useLedger(tripId: string): UseQueryResult<Ledger> {
  const onScreen = useScreenOptions();
  return useQuery({
    ...onScreen(tripReadOptions(useRepository(), getLedger, tripId, useToday())),
    // At midnight the ledger stays on screen, with whatever is being typed, while it is read again.
    placeholderData: (previous, query) => (query?.queryKey.includes(tripId) ? previous : undefined),
  });
}

/** Reads the ledger once, with no subscription. It costs nothing while a screen shows it. */
export function useReadLedger(): (tripId: string) => Promise<Ledger> {
  const cache = useQueryClient();
  const repository = useRepository();
  const today = useToday();
  return (tripId) => cache.fetchQuery(tripReadOptions(repository, getLedger, tripId, today));
}

export function usePastAllowances(
  tripId: string,
  currency: string,
): UseQueryResult<Record<string, number>> {
  return useTripRead(getPastAllowances, tripId, currency);
}

export function useDatedTotals(tripId: string, currency: string): UseQueryResult<DatedTotal[]> {
  return useTripRead(getDatedTotals, tripId, currency);
}

export function useUnpaidPlans(tripId: string, currency: string): UseQueryResult<UnpaidPlan[]> {
  return useTripRead(listUnpaidPlans, tripId, currency);
}

const LARGEST_SHOWN = 3;

export function useLargestExpenses(
  tripId: string,
  currency: string,
): UseQueryResult<ListedExpense[]> {
  return useTripRead(listLargestExpenses, tripId, currency, LARGEST_SHOWN);
}

type BudgetWrites = {
  save: Write<[{ id?: string; amount: StoredAmount }]>;
  remove: UndoableWrite<[id: string]>;
};

export function useBudgetWrites(tripId: string): BudgetWrites {
  return {
    save: useWrite(async (tx, { id, amount }) => {
      await (id ? updateBudgetLine(tx, id, amount) : addBudgetLine(tx, tripId, amount));
    }),
    remove: useUndoableWrite(deleteBudgetLine),
  };
}
