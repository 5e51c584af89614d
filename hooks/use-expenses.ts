import { keepPreviousData, useInfiniteQuery, useQuery } from '@tanstack/react-query';
import type { UseInfiniteQueryResult, UseQueryResult } from '@tanstack/react-query';

import {
  countExpenses,
  EXPENSES_PER_PAGE,
  getExpensePage,
  getFilteredTotals,
  getPlanSpending,
  getSpreadTotals,
  listLatestExpenses,
  type ExpensePage,
  type PlanSpending,
} from '@/db';
import type { DatedTotal } from '@/libs/money/budget-by-day';
import type { ExpenseFilter, ListedExpense } from '@/libs/records';

import { useRepository } from './app-context';
import { usePremium } from './use-premium';
import { tripReadOptions, useTripRead } from './use-read';

const joinPages = ({ pages }: { pages: ExpensePage[] }): ExpensePage => ({
  expenses: pages.flatMap(({ expenses }) => expenses),
  dayTotals: pages.flatMap(({ dayTotals }) => dayTotals),
});

export function useExpenseList(
  tripId: string,
  filter: ExpenseFilter,
): UseInfiniteQueryResult<ExpensePage> {
  const repository = useRepository();
  const { queryKey, meta } = tripReadOptions(repository, getExpensePage, tripId, filter, 0);
  const queryFn = ({ pageParam }: { pageParam: number }): Promise<ExpensePage> =>
    repository.read(getExpensePage, tripId, filter, pageParam);
  return useInfiniteQuery({
    queryKey,
    meta,
    queryFn,
    initialPageParam: 0,
    getNextPageParam: ({ expenses }, _, page) =>
      expenses.length === EXPENSES_PER_PAGE ? page + 1 : null,
    select: joinPages,
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}

export function useFilteredTotals(
  tripId: string,
  filter: ExpenseFilter,
): UseQueryResult<DatedTotal[]> {
  return useTripRead(getFilteredTotals, tripId, filter);
}

export function useSpreadTotals(
  tripId: string,
  filter: ExpenseFilter,
): UseQueryResult<DatedTotal[]> {
  return useTripRead(getSpreadTotals, tripId, filter);
}

export function useLatestExpenses(tripId: string): UseQueryResult<ListedExpense[]> {
  return useTripRead(listLatestExpenses, tripId);
}

export function usePlanSpending(tripId: string, itemId: string): UseQueryResult<PlanSpending> {
  return useTripRead(getPlanSpending, tripId, itemId);
}

/** How many of the free tier's expenses a trip has used. With premium they are not counted. */
export function useFreeExpensesUsed(tripId: string): number {
  const premium = usePremium();
  const options = tripReadOptions(useRepository(), countExpenses, tripId);
  return useQuery({ ...options, enabled: !premium }).data ?? 0;
}
