// What merging a file's trips would change, and what it has to ask.
import { strFromU8 } from 'fflate';

import { previewMerge, type Snapshot } from '@/db';
import { withAppErrors } from '@/libs/app-error';
import type { Conflict } from '@/libs/merge/merge-trip';
import type { MergeSummary } from '@/libs/merge/summary';
import type { OnProgress } from '@/libs/steps';
import type { Storage } from '@/services/storage';

import type { CheckedBackup } from './checked-backup';
import { readCover, tripsToMerge } from './incoming-trips';

export type TripPreview = {
  /** Without what depends on an answer. */
  summary: MergeSummary;
  conflicts: Conflict[];
  /** By id, the name of each category, plan, expense and companion on either side. */
  names: Map<string, string>;
  /** Where the two covers can be shown from, if they are in conflict. */
  covers?: { mine: string | null; theirs: string | null };
};

function namesIn({ categories, companions, items, expenses }: Snapshot): [string, string][] {
  return [
    ...[...categories, ...companions].map(({ id, name }): [string, string] => [id, name]),
    ...items.map(({ id, title }): [string, string] => [id, title]),
    ...expenses.map(({ id, description }): [string, string] => [id, description]),
  ];
}

/** By trip id. It changes nothing. */
export function previewTrips(
  storage: Storage,
  backup: CheckedBackup,
  tripIds: string[],
  onProgress: OnProgress,
): Promise<Map<string, TripPreview>> {
  return withAppErrors(async () => {
    const previews = new Map<string, TripPreview>();
    for (const [index, trip] of (
      await tripsToMerge(storage, backup, tripIds, onProgress)
    ).entries()) {
      const { summary, conflicts, here, newCategories } = await storage.repository.read(
        previewMerge,
        trip,
        {},
        onProgress,
      );
      const sides = [{ ...trip.snapshot, categories: newCategories }, here];
      const preview: TripPreview = { summary, conflicts, names: new Map(sides.flatMap(namesIn)) };
      if (conflicts.some(({ fields }) => fields.includes('coverFile'))) {
        const [mine, theirs] = [
          here.trips[0]?.coverFile,
          await readCover(backup, trip, onProgress),
        ];
        preview.covers = {
          mine: mine ? await storage.storedFiles.address(mine).catch(() => null) : null,
          theirs: theirs && `data:image/jpeg;base64,${btoa(strFromU8(theirs, true))}`,
        };
      }
      previews.set(tripIds[index] ?? '', preview);
    }
    return previews;
  });
}
