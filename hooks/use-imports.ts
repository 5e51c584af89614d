import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { getStoredMoney, importExpenses } from '@/db';
import { checkFileSize } from '@/libs/imports/file-text';
import type { ExpenseChanges } from '@/libs/imports/expenses/outcome';
import type { StoredMoney } from '@/libs/imports/expenses/stored';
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
export function useStoredMoney(tripId: string): UseQueryResult<StoredMoney> {
  const { read } = useRepository();
  return useQuery({
    queryKey: ['stored-money', tripId],
    queryFn: () => read(getStoredMoney, tripId),
    gcTime: 0,
  });
}

/** Null if it was cancelled, and nothing was added. */
export type Imported = { undo(): Promise<unknown> } | null;

export function useImportExpenses(
  tripId: string,
  progressLabel: string,
): (changes: ExpenseChanges) => Promise<Imported> {
  const write = useUndoableWrite(importExpenses);
  const longWork = useLongWork();
  return (changes) => longWork(progressLabel, (onProgress) => write(tripId, changes, onProgress));
}
