import type { UseQueryResult } from '@tanstack/react-query';

import { addItem, deleteItem, listItems, reorderItem, tickItem, updateItem } from '@/db';
import type { Item, ItemFields } from '@/libs/records';

import { useTripRead } from './use-read';
import { useWrite, type Write } from './use-write';

export const useItems = (tripId: string): UseQueryResult<Item[]> => useTripRead(listItems, tripId);

export function useTickItem(): Write<[Item]> {
  return useWrite(async (tx, { id, done }) => void (await tickItem(tx, id, !done)));
}

type ItemWrites = {
  save: Write<[{ id?: string; fields: ItemFields }]>;
  reorder: Write<[{ id: string; index: number }]>;
  remove: Write<[id: string]>;
};

export function useItemWrites(tripId: string): ItemWrites {
  return {
    save: useWrite(async (tx, { id, fields }) => {
      await (id ? updateItem(tx, id, fields) : addItem(tx, tripId, fields));
    }),
    reorder: useWrite((tx, { id, index }) => reorderItem(tx, id, index)),
    remove: useWrite(deleteItem),
  };
}
