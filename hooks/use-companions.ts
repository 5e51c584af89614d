import type { UseQueryResult } from '@tanstack/react-query';

import {
  addCompanion,
  chooseMe,
  listCompanions,
  previewRemoval,
  removeCompanion,
  shareEarlierExpenses,
  updateCompanion,
} from '@/db';
import type { CompanionForm } from '@/libs/forms/companion';
import type { Companion } from '@/libs/records';

import { useRepository } from './app-context';
import { useTripRead } from './use-read';
import { useUndoableWrite, useWrite, type UndoableWrite, type Write } from './use-write';

export const useCompanions = (tripId: string): UseQueryResult<Companion[]> =>
  useTripRead(listCompanions, tripId);

/** Counts the expenses that would be shared anew. Null if the companion cannot be removed. */
export function usePreviewRemoval(): (id: string) => Promise<number | null> {
  const { read } = useRepository();
  return async (id) => (await read(previewRemoval, id))?.length ?? null;
}

type CompanionWrites = {
  add: Write<[tripId: string, fields: CompanionForm], string>;
  update: Write<[id: string, fields: CompanionForm]>;
  chooseMe: Write<[id: string]>;
  remove: UndoableWrite<[id: string]>;
  shareEarlier: UndoableWrite<[tripId: string]>;
};

export function useCompanionWrites(): CompanionWrites {
  return {
    add: useWrite(addCompanion),
    update: useWrite(updateCompanion),
    chooseMe: useWrite(chooseMe),
    remove: useUndoableWrite(removeCompanion),
    shareEarlier: useUndoableWrite(shareEarlierExpenses),
  };
}
