// Adds, replaces and merges the trips of one file in one write, which one Undo reverses.
import type { Snapshot } from '@/db/registry';
import type { Transaction } from '@/db/session';
import { addTrips, type AddOptions } from '@/db/snapshot/restore';
import type { MergeSummary } from '@/libs/merge/summary';
import { stage, type OnProgress } from '@/libs/steps';

import { applyMerge, type IncomingTrip, type MergeChoices } from './merge';

type Received = {
  adding: Snapshot;
  options: AddOptions;
  merging: IncomingTrip[];
  choices: MergeChoices;
};

/** Returns what each merge changed. */
export async function receiveTrips(
  tx: Transaction,
  { adding, options, merging, choices }: Received,
  onProgress: OnProgress,
): Promise<MergeSummary[]> {
  const total = adding.trips.length + merging.length;
  // Only the end of the whole write reaches 1, which ends the chance to cancel.
  const part = (from: number, to: number): OnProgress =>
    stage(onProgress, (0.99 * from) / total, (0.99 * to) / total);
  const summaries = [];
  for (const [index, trip] of merging.entries()) {
    summaries.push(await applyMerge(tx, trip, choices, part(index, index + 1)));
  }
  if (adding.trips.length > 0) await addTrips(tx, adding, options, part(merging.length, total));
  await onProgress(1);
  return summaries;
}
