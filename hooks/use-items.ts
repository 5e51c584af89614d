import type { UseQueryResult } from '@tanstack/react-query';
import { atom, useStore } from 'jotai';

import {
  addItem,
  deleteItem,
  getItem,
  listLeftBehind,
  moveItems,
  reorderItem,
  tickItem,
  updateItem,
  type Transaction,
} from '@/db';
import type { Day } from '@/libs/days/days';
import type { Item, ItemFields, ItemOutline } from '@/libs/records';

import { useRepository } from './app-context';
import { useTripRead } from './use-read';
import { useUndoableWrite, useWrite, type UndoableWrite, type Write } from './use-write';

export const useItem = (tripId: string, id: string): UseQueryResult<Item | null> =>
  useTripRead(getItem, tripId, id);

export function useReadLeftBehind(): (
  tripId: string,
  startDate: Day,
  today: Day,
) => Promise<ItemOutline[]> {
  const { read } = useRepository();
  return (...args) => read(listLeftBehind, ...args);
}

async function saveItem(
  tx: Transaction,
  tripId: string,
  id: string | undefined,
  fields: ItemFields,
): Promise<void> {
  await (id ? updateItem(tx, id, fields) : addItem(tx, tripId, fields));
}

type Saved = [tripId: string, id: string | undefined, fields: ItemFields];
type Moved = [tripId: string, ids: string[], day: Day | null];

export const useSaveItem = (): UndoableWrite<Saved> => useUndoableWrite(saveItem);
export const useMoveItems = (): UndoableWrite<Moved> => useUndoableWrite(moveItems);
export const useDeleteItem = (): UndoableWrite<[id: string]> => useUndoableWrite(deleteItem);
export const useTickItem = (): Write<[id: string], Item> => useWrite(tickItem);
export const useReorderItem = (): Write<[id: string, index: number]> => useWrite(reorderItem);

const handedText = atom('');

/** Hands lines from the plan editor to the paste sheet. A route's parameter would leave them in a browser's history. */
export function useHandedText(): { get(): string; set(text: string): void } {
  const atoms = useStore();
  return { get: () => atoms.get(handedText), set: (text) => atoms.set(handedText, text) };
}
