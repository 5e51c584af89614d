import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { importExpenses, listExpenseKeys } from '@/db';
import { checkFileSize } from '@/libs/imports/file-text';
import type { OfferedExpense } from '@/libs/imports/offers';
import { pickFile } from '@/services/file-transfer';

import { useRepository } from './app-context';
import { useLongWork } from './use-long-work';
import { useUndoableWrite } from './use-write';

export { loadFileFormats } from '@/services/file-formats';

/** Null if the traveller cancels. The picker's copy is gone by the time this settles. */
export async function pickBytes(): Promise<{ name: string; bytes: Uint8Array } | null> {
  const file = await pickFile();
  if (!file) return null;
  try {
    checkFileSize(file.size);
    return { name: file.name, bytes: await file.read(0, file.size) };
  } finally {
    file.discard();
  }
}

/** What the trip holds as a preview opens. It is not read again when the preview adds to it. */
export function useStoredKeys(tripId: string): UseQueryResult<string[]> {
  const { read } = useRepository();
  return useQuery({
    queryKey: ['stored-keys', tripId],
    queryFn: () => read(listExpenseKeys, tripId),
    gcTime: 0,
  });
}

/** Null if it was cancelled, and nothing was added. */
export type Imported = { undo(): Promise<unknown> } | null;

export function useImportExpenses(
  tripId: string,
): (expenses: OfferedExpense[]) => Promise<Imported> {
  const write = useUndoableWrite(importExpenses);
  const longWork = useLongWork();
  return (expenses) =>
    longWork('Adding expenses', (onProgress) => write(tripId, expenses, onProgress));
}
