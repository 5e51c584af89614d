import type { UseQueryResult } from '@tanstack/react-query';
import { atom, useStore } from 'jotai';

import {
  addAttachments,
  addItem,
  deleteItem,
  getItem,
  insertDayAfter,
  listLeftBehind,
  moveDayPlans,
  moveItems,
  moveItemBack,
  reorderItem,
  swapDays,
  tickItem,
  updateItem,
  type DayChange,
  type Transaction,
} from '@/db';
import type { Day } from '@/libs/days/days';
import type { Item, ItemFields, ItemOutline } from '@/libs/records';
import type { NewAttachment } from '@/libs/records/attachment';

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

async function addItemWithFiles(
  tx: Transaction,
  tripId: string,
  fields: ItemFields,
  files: NewAttachment[],
): Promise<void> {
  await addAttachments(tx, { tripId, itemId: await addItem(tx, tripId, fields) }, files);
}

type ItemWrites = {
  add: Write<[tripId: string, fields: ItemFields, files: NewAttachment[]]>;
  update: Write<[id: string, fields: ItemFields]>;
  tick: Write<[id: string], Item>;
  reorder: Write<[id: string, index: number]>;
  move: UndoableWrite<[tripId: string, ids: string[], day: Day | null]>;
  moveBack: Write<[id: string, day: Day | null, position: number]>;
  remove: UndoableWrite<[id: string]>;
};

export function useItemWrites(): ItemWrites {
  return {
    add: useWrite(addItemWithFiles),
    update: useWrite(updateItem),
    tick: useWrite(tickItem),
    reorder: useWrite(reorderItem),
    move: useUndoableWrite(moveItems),
    moveBack: useWrite(moveItemBack),
    remove: useUndoableWrite(deleteItem),
  };
}

type DayWrites = Record<
  'swap' | 'move',
  UndoableWrite<[tripId: string, day: Day, other: Day, today: Day], DayChange>
> & {
  insertAfter: UndoableWrite<[tripId: string, day: Day, today: Day], string[]>;
};

export function useDayWrites(): DayWrites {
  return {
    swap: useUndoableWrite(swapDays),
    move: useUndoableWrite(moveDayPlans),
    insertAfter: useUndoableWrite(insertDayAfter),
  };
}

const handedText = atom('');

/** Hands lines from the plan editor to the paste sheet. A route's parameter would leave them in a browser's history. */
export function useHandedText(): { get(): string; set(text: string): void } {
  const atoms = useStore();
  return { get: () => atoms.get(handedText), set: (text) => atoms.set(handedText, text) };
}
