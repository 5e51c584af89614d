// A `tripId` of null stands for the new trip.
import { sql, type SQL } from 'drizzle-orm';

import type { TripDraft } from '@/libs/records';

import { requireTrip } from './helpers';
import { tripDraft } from './schema';
import type { Transaction } from './session';

const draftOf = (tripId: string | null): SQL => sql`${tripDraft.tripId} is ${tripId}`;

export async function getTripDraft(tx: Transaction, tripId: string | null): Promise<TripDraft> {
  const [row] = await tx.select().from(tripDraft).where(draftOf(tripId));
  return row?.changes ?? {};
}

/** An empty draft removes the stored one. */
export async function saveTripDraft(
  tx: Transaction,
  tripId: string | null,
  changes: TripDraft,
): Promise<void> {
  await tx.delete(tripDraft).where(draftOf(tripId));
  if (Object.keys(changes).length === 0) return;
  if (tripId !== null) await requireTrip(tx, tripId);
  await tx.insert(tripDraft).values({ tripId, changes });
}
