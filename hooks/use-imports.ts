import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { importExpenses, importPlans, listExpenseKeys, listPlanKeys } from '@/db';
import type { TripDates } from '@/libs/days/days';
import { checkFileSize, fileText, type FileKind } from '@/libs/imports/file-text';
import type { OfferedExpense, OfferedPlan } from '@/libs/imports/offers';
import { pickFile } from '@/services/file-transfer';

import { useRepository } from './app-context';
import { useLongWork } from './use-long-work';
import { useUndoableWrite } from './use-write';

export { loadFileFormats } from '@/services/file-formats';

/** Null if the traveller cancels. The picker's copy is gone by the time this settles. */
export async function pickText(kind: FileKind): Promise<{ name: string; text: string } | null> {
  const file = await pickFile();
  if (!file) return null;
  try {
    checkFileSize(file.size);
    return { name: file.name, text: fileText(await file.read(0, file.size), kind) };
  } finally {
    file.discard();
  }
}

/** What the trip holds as a preview opens. It is not read again when the preview adds to it. */
export function useStoredKeys(of: 'plans' | 'expenses', tripId: string): UseQueryResult<string[]> {
  const { read } = useRepository();
  return useQuery({
    queryKey: ['stored-keys', of, tripId],
    queryFn: () => read(of === 'plans' ? listPlanKeys : listExpenseKeys, tripId),
    gcTime: 0,
  });
}

/** Null if it was cancelled, and nothing was added. */
export type Imported = { undo(): Promise<unknown> } | null;

export function useImportPlans(
  tripId: string,
): (plans: OfferedPlan[], widenTo: TripDates | null) => Promise<Imported> {
  const write = useUndoableWrite(importPlans);
  const longWork = useLongWork();
  return (plans, widenTo) =>
    longWork('Adding plans', (report) => write(tripId, plans, widenTo, report));
}

export function useImportExpenses(
  tripId: string,
): (expenses: OfferedExpense[]) => Promise<Imported> {
  const write = useUndoableWrite(importExpenses);
  const longWork = useLongWork();
  return (expenses) => longWork('Adding expenses', (report) => write(tripId, expenses, report));
}
