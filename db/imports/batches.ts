import type { OnProgress } from '@/libs/steps';

const ROWS_PER_BATCH = 1000;

/** If `onProgress` rejects, as it does on Cancel, the whole transaction rolls back. */
export async function inBatches<T>(
  rows: T[],
  onProgress: OnProgress,
  add: (batch: T[]) => Promise<unknown>,
): Promise<void> {
  for (let start = 0; start < rows.length; start += ROWS_PER_BATCH) {
    await onProgress(start / rows.length);
    await add(rows.slice(start, start + ROWS_PER_BATCH));
  }
  await onProgress(1);
}
