import { useQuery, useQueryClient, type UseQueryResult } from '@tanstack/react-query';
import { atom, useAtomValue, useSetAtom } from 'jotai';

import {
  addAttachments,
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
import type { Day } from '@/libs/days/days';
import { dayAt } from '@/libs/days/zone';
import type { EarlierDescription } from '@/libs/expenses/suggestions';
import type { ExpenseFields, NewAttachment } from '@/libs/records';

import { useRepository } from './app-context';
import { useRegion } from './use-clock';
import { readOptions, tripReadOptions, useTripRead } from './use-read';
import { useUndoableWrite, useWrite, type UndoableWrite, type Write } from './use-write';

export type { ExpenseOpening, LinkablePlan };

/** The expense to edit, or the plan that a new one is for. */
export type WhichExpense = { id?: string; itemId?: string };

// A query is disabled once it has data, so that a save drops it from the cache and does not refetch it.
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

/** They are not read until they are `needed`, so that the editor opens sooner. */
export function useEarlierDescriptions(tripId: string, needed: boolean): EarlierDescription[] {
  const options = readOptions(useRepository(), listEarlierDescriptions, [tripId]);
  return useQuery({ ...options, enabled: needed && ONCE.enabled }).data ?? [];
}

export function useLinkablePlans(tripId: string): UseQueryResult<LinkablePlan[]> {
  return useTripRead(listLinkablePlans, tripId);
}

const lastSaved = atom<ExpenseFields | null>(null);

/** Lets the list say when its filter hides what has just been saved. */
export const useLastSavedExpense = (): ExpenseFields | null => useAtomValue(lastSaved);

async function addWithReceipts(
  tx: Transaction,
  tripId: string,
  fields: ExpenseFields,
  receipts: NewAttachment[],
  today: Day,
): Promise<string> {
  const expenseId = await addExpense(tx, tripId, fields, today);
  await addAttachments(tx, { tripId, expenseId }, receipts);
  return expenseId;
}

type ExpenseWrites = {
  add: UndoableWrite<[tripId: string, fields: ExpenseFields, receipts?: NewAttachment[]], string>;
  update: Write<[id: string, fields: ExpenseFields]>;
  remove: UndoableWrite<[id: string]>;
};

export function useExpenseWrites(): ExpenseWrites {
  const { zone } = useRegion();
  const setLastSaved = useSetAtom(lastSaved);
  const add = useUndoableWrite(addWithReceipts);
  const update = useWrite(updateExpense);
  return {
    async add(tripId, fields, receipts = []) {
      const { result, undo } = await add(tripId, fields, receipts, dayAt(new Date(), zone));
      setLastSaved(fields);
      return { result, undo: () => undo().then(() => setLastSaved(null)) };
    },
    async update(id, fields) {
      await update(id, fields);
      setLastSaved(fields);
    },
    remove: useUndoableWrite(deleteExpense),
  };
}
