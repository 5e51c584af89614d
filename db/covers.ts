import { getTableName, isNotNull } from 'drizzle-orm';

import type { Report, Row } from './changes';
import { earlierCopy, trip, tripDraft } from './schema';
import type { Transaction } from './session';

/** Every cover that a trip, a draft or an earlier copy points at. */
export async function listCoversInUse(tx: Transaction): Promise<string[]> {
  const trips = await tx
    .select({ file: trip.coverFile })
    .from(trip)
    .where(isNotNull(trip.coverFile));
  const drafts = await tx.select().from(tripDraft);
  const copies = await tx.select({ files: earlierCopy.coverFiles }).from(earlierCopy);
  return [
    ...trips.flatMap(({ file }) => file ?? []),
    ...drafts.flatMap(({ changes }) => changes.coverFile ?? []),
    ...copies.flatMap(({ files }) => files),
  ];
}

const COVERS_OF: Record<string, (row: Row) => unknown> = {
  [getTableName(trip)]: (row) => row.coverFile,
  [getTableName(tripDraft)]: (row) => JSON.parse(String(row.changes)).coverFile,
  [getTableName(earlierCopy)]: (row) => JSON.parse(String(row.coverFiles)),
};

/** The covers that a write's rows pointed at before it, and no longer do. */
export function coversDroppedBy({ changes }: Report): string[] {
  const dropped = new Set<string>();
  for (const { table, before, after } of changes) {
    const coversOf = (row: Row | null): string[] =>
      [(row && COVERS_OF[table]?.(row)) ?? []].flat() as string[];
    for (const name of coversOf(before)) dropped.add(name);
    for (const name of coversOf(after)) dropped.delete(name);
  }
  return [...dropped];
}
