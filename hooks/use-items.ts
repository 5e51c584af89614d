import type { UseQueryResult } from '@tanstack/react-query';
import type { Href } from 'expo-router';
import { atom, useStore } from 'jotai';

import {
  addItem,
  deleteItem,
  getItem,
  listLeftBehind,
  moveItems,
  moveItemBack,
  reorderItem,
  tickItem,
  updateItem,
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

type ItemWrites = {
  add: Write<[tripId: string, fields: ItemFields], string>;
  update: Write<[id: string, fields: ItemFields]>;
  tick: Write<[id: string], Item>;
  reorder: Write<[id: string, index: number]>;
  move: UndoableWrite<[tripId: string, ids: string[], day: Day | null]>;
  moveBack: Write<[id: string, day: Day | null, position: number]>;
  remove: UndoableWrite<[id: string]>;
};

export function useItemWrites(): ItemWrites {
  return {
    add: useWrite(addItem),
    update: useWrite(updateItem),
    tick: useWrite(tickItem),
    reorder: useWrite(reorderItem),
    move: useUndoableWrite(moveItems),
    moveBack: useWrite(moveItemBack),
    remove: useUndoableWrite(deleteItem),
  };
}

const handedText = atom('');

/** Hands lines from the plan editor to the paste sheet. A route's parameter would leave them in a browser's history. */
export function useHandedText(): { get(): string; set(text: string): void } {
  const atoms = useStore();
  return { get: () => atoms.get(handedText), set: (text) => atoms.set(handedText, text) };
}

/** What a new plan's editor opens with, for the traveller to check. */
export type PlanDraft = {
  fields: Partial<ItemFields>;
  /** Says where the fields came from. */
  notice?: string;
  /** Offers another way to read the source. It replaces the editor with the screen at `href`. */
  alternative?: { label: string; href: Href; onPress?(): void };
  /** Saves in place of `addItem`, such as to attach a file in the same write. */
  add?(tripId: string, fields: ItemFields): Promise<unknown>;
};

const handedDraft = atom<PlanDraft | null>(null);

export function useHandedDraft(): { get(): PlanDraft | null; set(draft: PlanDraft | null): void } {
  const atoms = useStore();
  return { get: () => atoms.get(handedDraft), set: (draft) => atoms.set(handedDraft, draft) };
}
