// Keeps the payers and shares of a trip's expenses pointing at its companions.
import { and, eq, isNotNull, isNull, or } from 'drizzle-orm';

import type { Change } from '@/db/changes';
import { expense } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { AppError, refused } from '@/libs/app-error';
import { sharedEqually } from '@/libs/balances/shares';
import type { Sharing } from '@/libs/records';
import { isValidSharing, meAmong } from '@/libs/records/companion';

import { listCompanions } from './companions';

export const peopleIn = ({ paidBy, shares }: Sharing): string[] => [
  ...(paidBy ? [paidBy] : []),
  ...(shares ?? []).map(({ companionId }) => companionId),
];

async function areCompanions(tx: Transaction, tripId: string, ids: string[]): Promise<boolean> {
  if (ids.length === 0) return true;
  const known = new Set((await listCompanions(tx, tripId)).map(({ id }) => id));
  return ids.every((id) => known.has(id));
}

/** No foreign key can check ids inside JSON, or that they are of the same trip. */
export async function requireCompanions(
  tx: Transaction,
  tripId: string,
  ids: string[],
): Promise<void> {
  if (!(await areCompanions(tx, tripId, ids))) throw refused('companion-gone');
}

/** Every expense that is not shared becomes this phone's traveller's, shared equally by everyone. */
export async function shareEarlierExpenses(tx: Transaction, tripId: string): Promise<void> {
  const companions = await listCompanions(tx, tripId);
  const me = meAmong(companions);
  if (!me) throw refused('companion-gone');
  const everyone = companions.map(({ id }) => id);
  await tx
    .update(expense)
    .set(sharedEqually(me.id, everyone))
    .where(and(eq(expense.tripId, tripId), isNull(expense.paidBy)));
}

/** An undo keeps what was edited since, which could leave shares without a payer or a companion. */
export async function checkUndoneSharing(tx: Transaction, changes: Change[]): Promise<void> {
  const tripIds = changes.flatMap(({ table, before, after }) =>
    table === 'companion' || (table === 'expense' && before)
      ? String((before ?? after)?.tripId)
      : [],
  );
  const { amountMinor, paidBy, shares } = expense;
  for (const tripId of new Set(tripIds)) {
    const shared = await tx
      .select({ amountMinor, paidBy, shares })
      .from(expense)
      .where(and(eq(expense.tripId, tripId), or(isNotNull(paidBy), isNotNull(shares))));
    if (!shared.every(isValidSharing)) throw new AppError('conflict');
    if (await areCompanions(tx, tripId, shared.flatMap(peopleIn))) continue;
    const isRemovedByUndo = changes.some(({ table, before }) => table === 'companion' && !before);
    throw new AppError('conflict', isRemovedByUndo ? {} : { field: 'paidBy' });
  }
}
