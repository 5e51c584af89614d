import { useQuery, useQueryClient, type UseQueryResult } from '@tanstack/react-query';
import { atom, useAtomValue, useSetAtom } from 'jotai';

import {
  addExpense,
  deleteExpense,
  getCategories,
  getExpenseOpening,
  listEarlierDescriptions,
  listLinkablePlans,
  updateExpense,
  type ExpenseOpening,
  type LinkablePlan,
  type Transaction,
} from '@/db';
import type { EarlierDescription } from '@/libs/expenses/suggestions';
import type { ExpenseFields } from '@/libs/records';

import { useRepository } from './app-context';
import { readOptions, tripReadOptions, useTripRead } from './use-read';
import { useUndoableWrite, useWrite, type UndoableWrite, type Write } from './use-write';

export type { ExpenseOpening, LinkablePlan };

/** The expense to edit, or the plan that a new one is for. */
export type WhichExpense = { id?: string; itemId?: string };

// A read that has its answer is switched off, so that saving forgets it and does not wait for it.
const ONCE = { enabled: ({ state }: { state: { data: unknown } }) => state.data === undefined };

export function useExpenseOpening(
  tripId: string,
  which: WhichExpense,
): UseQueryResult<ExpenseOpening | null> {
  return useQuery({
    ...tripReadOptions(useRepository(), getExpenseOpening, tripId, which),
    ...ONCE,
  });
}

/** Reads what the editor needs ahead of it, so that it opens filled in. */
export function useReadOpening(): (
  tripId: string,
  which: WhichExpense,
) => Promise<ExpenseOpening | null> {
  const cache = useQueryClient();
  const repository = useRepository();
  return (tripId, which) => {
    void cache.prefetchQuery(readOptions(repository, getCategories, []));
    return cache.fetchQuery(tripReadOptions(repository, getExpenseOpening, tripId, which));
  };
}

export function useEarlierDescriptions(tripId: string): EarlierDescription[] | undefined {
  return useQuery({ ...readOptions(useRepository(), listEarlierDescriptions, [tripId]), ...ONCE })
    .data;
}

export function useLinkablePlans(tripId: string): UseQueryResult<LinkablePlan[]> {
  return useTripRead(listLinkablePlans, tripId);
}

const lastSaved = atom<ExpenseFields | null>(null);

/** Lets the list say when its filter hides what has just been saved. */
export const useLastSavedExpense = (): ExpenseFields | null => useAtomValue(lastSaved);

type Saving = {
  tripId: string;
  id?: string;
  fields: ExpenseFields;
};

async function saveExpense(tx: Transaction, { tripId, id, fields }: Saving): Promise<void> {
  await (id ? updateExpense(tx, id, fields) : addExpense(tx, tripId, fields));
}

type ExpenseWrites = {
  save: Write<[Saving]>;
  addUndoably: UndoableWrite<[tripId: string, fields: ExpenseFields], string>;
  remove: UndoableWrite<[id: string]>;
};

export function useExpenseWrites(): ExpenseWrites {
  const save = useWrite(saveExpense);
  const noteSaved = useSetAtom(lastSaved);
  const add = useUndoableWrite(addExpense);
  return {
    async save(saving) {
      await save(saving);
      noteSaved(saving.fields);
    },
    async addUndoably(tripId, fields) {
      const { result, undo } = await add(tripId, fields);
      noteSaved(fields);
      return { result, undo: () => undo().then(() => noteSaved(null)) };
    },
    remove: useUndoableWrite(deleteExpense),
  };
}
