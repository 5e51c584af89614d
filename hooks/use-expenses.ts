import { keepPreviousData, useInfiniteQuery, useQuery } from '@tanstack/react-query';
import type { UseInfiniteQueryResult, UseQueryResult } from '@tanstack/react-query';
import { atom, useAtom } from 'jotai';

import {
  addExpense,
  countExpenses,
  deleteExpense,
  EXPENSES_PER_PAGE,
  getExpense,
  getLastEnteredExpense,
  listExpenses,
  updateExpense,
} from '@/db';
import type { Expense, ExpenseFields, ExpenseFilter } from '@/libs/records';

import { useRepository } from './app-context';
import { useOpeningRead } from './use-opening-read';
import { usePremium } from './use-premium';
import { tripReadOptions } from './use-read';
import { useWrite, type Write } from './use-write';

const filters = atom<Record<string, ExpenseFilter | undefined>>({});

export function useExpenseFilter(tripId: string): [ExpenseFilter, (next: ExpenseFilter) => void] {
  const [all, setAll] = useAtom(filters);
  return [all[tripId] ?? {}, (next) => setAll({ ...all, [tripId]: next })];
}

const joinPages = ({ pages }: { pages: Expense[][] }): Expense[] => pages.flat();

export function useExpenseList(
  tripId: string,
  filter: ExpenseFilter,
): UseInfiniteQueryResult<Expense[]> {
  const repository = useRepository();
  const { queryKey, meta } = tripReadOptions(repository, listExpenses, tripId, filter);
  const queryFn = ({ pageParam }: { pageParam: number }): Promise<Expense[]> =>
    repository.read(listExpenses, tripId, filter, pageParam);
  return useInfiniteQuery({
    queryKey,
    meta,
    queryFn,
    initialPageParam: 0,
    getNextPageParam: (page, _, number) => (page.length === EXPENSES_PER_PAGE ? number + 1 : null),
    select: joinPages,
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}

/** How many of the free tier's expenses a trip has used. With premium they are not counted. */
export function useFreeExpensesUsed(tripId: string): number {
  const premium = usePremium();
  const options = tripReadOptions(useRepository(), countExpenses, tripId);
  return useQuery({ ...options, enabled: !premium }).data ?? 0;
}

export type ExpenseOpening = { editing: Expense | null; lastEntered: Expense | null };

/** Null if the expense to edit has been deleted. */
export function useExpenseOpening(
  tripId: string,
  id: string | undefined,
): UseQueryResult<ExpenseOpening | null> {
  return useOpeningRead([tripId, id], async (tx) => {
    if (!id) return { editing: null, lastEntered: await getLastEnteredExpense(tx, tripId) };
    const editing = await getExpense(tx, id);
    return editing?.tripId === tripId ? { editing, lastEntered: null } : null;
  });
}

type ExpenseWrites = {
  save: Write<[{ id?: string; fields: ExpenseFields }]>;
  remove: Write<[id: string]>;
};

export function useExpenseWrites(tripId: string): ExpenseWrites {
  return {
    save: useWrite(async (tx, { id, fields }) => {
      await (id ? updateExpense(tx, id, fields) : addExpense(tx, tripId, fields));
    }),
    remove: useWrite(deleteExpense),
  };
}
