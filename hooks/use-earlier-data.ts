import type { UseQueryResult } from '@tanstack/react-query';

import { deleteEarlierCopy, listEarlierCopies, listEarlierCopiesOf, type EarlierCopy } from '@/db';

import { useRepository } from './app-context';
import { useRead } from './use-read';
import { useWrite, type Write } from './use-write';

export type { EarlierCopy };

export const useEarlierCopies = (): UseQueryResult<EarlierCopy[]> => useRead(listEarlierCopies);

export const useDeleteEarlierCopy = (): Write<[id: string]> => useWrite(deleteEarlierCopy);

export function useCountEarlierCopiesOf(): (tripId: string) => Promise<number> {
  const { read } = useRepository();
  return async (tripId) => (await read(listEarlierCopiesOf, tripId)).length;
}
