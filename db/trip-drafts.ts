// A `tripId` of null stands for the new trip.
import { sql, type Placeholder, type SQL } from 'drizzle-orm';

import type { TripDraft } from '@/libs/records';

import { placeholder, prepared, requireTrip } from './helpers';
import { tripDraft } from './schema';
import type { Transaction } from './session';

const draftOf = (tripId: string | null | Placeholder): SQL => sql`${tripDraft.tripId} is ${tripId}`;

export async function getTripDraft(tx: Transaction, tripId: string | null): Promise<TripDraft> {
  const [row] = await tx.select().from(tripDraft).where(draftOf(tripId));
  return row?.changes ?? {};
}

// This runs at every key.
const replaceDraft = prepared((tx) =>
  tx
    .update(tripDraft)
    .set({ changes: sql`${placeholder('changes')}` })
    .where(draftOf(placeholder('tripId')))
    .returning({ tripId: tripDraft.tripId })
    .prepare(),
);

/** An empty draft removes the stored one. */
export async function saveTripDraft(
  tx: Transaction,
  tripId: string | null,
  changes: TripDraft,
): Promise<void> {
  if (Object.keys(changes).length === 0) {
    await tx.delete(tripDraft).where(draftOf(tripId));
    return;
  }
  if ((await replaceDraft(tx).all({ tripId, changes: JSON.stringify(changes) })).length > 0) return;
  if (tripId !== null) await requireTrip(tx, tripId);
  await tx.insert(tripDraft).values({ tripId, changes });
}
