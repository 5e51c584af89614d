import { and, eq, ne, or } from 'drizzle-orm';

import { checked, ENTRY_ORDER, found, placeholder, prepared, requireTrip } from '@/db/helpers';
import { derivedId, newId } from '@/db/ids';
import { companion, expense, payment } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { refused } from '@/libs/app-error';
import { companionForm, type CompanionForm } from '@/libs/forms/companion';
import type { Companion, Sharing } from '@/libs/records';
import { companionNamed } from '@/libs/records/companion';
import { nameKey } from '@/libs/text/text';

const ofTrip = prepared((tx) =>
  tx
    .select()
    .from(companion)
    .where(eq(companion.tripId, placeholder('tripId')))
    .orderBy(ENTRY_ORDER)
    .prepare(),
);

export function listCompanions(tx: Transaction, tripId: string): Promise<Companion[]> {
  return ofTrip(tx).all({ tripId });
}

const withId = (tx: Transaction, id: string): Promise<Companion[]> =>
  tx.select().from(companion).where(eq(companion.id, id));

export async function chooseMe(tx: Transaction, id: string): Promise<void> {
  const { tripId } = found(await withId(tx, id));
  const others = and(eq(companion.tripId, tripId), eq(companion.isMe, true), ne(companion.id, id));
  await tx.update(companion).set({ isMe: false }).where(others);
  await tx.update(companion).set({ isMe: true }).where(eq(companion.id, id));
}

/** The id follows from the name, so a name that two phones both add is one person after a merge. */
export async function addCompanion(
  tx: Transaction,
  tripId: string,
  input: { name: string; isMe?: boolean },
): Promise<string> {
  await requireTrip(tx, tripId);
  const rules = companionForm(await listCompanions(tx, tripId));
  const { name, isMe } = checked(rules, { isMe: false, ...input });
  const derived = derivedId(`${tripId} ${nameKey(name)}`);
  const id = (await withId(tx, derived)).length > 0 ? newId() : derived;
  await tx.insert(companion).values({ id, tripId, name, isMe });
  if (isMe) await chooseMe(tx, id);
  return id;
}

/** Returns each name's companion id, and adds those whom the trip lacks. */
export async function findOrAddCompanions(
  tx: Transaction,
  tripId: string,
  names: Iterable<string>,
): Promise<Map<string, string>> {
  const ids = new Map<string, string>();
  for (const name of new Set(names)) {
    const known = companionNamed(name, await listCompanions(tx, tripId));
    ids.set(name, known?.id ?? (await addCompanion(tx, tripId, { name })));
  }
  return ids;
}

export async function updateCompanion(
  tx: Transaction,
  id: string,
  input: CompanionForm,
): Promise<void> {
  const stored = found(await withId(tx, id));
  const fields = checked(companionForm(await listCompanions(tx, stored.tripId), stored), input);
  await tx.update(companion).set(fields).where(eq(companion.id, id));
  if (fields.isMe) await chooseMe(tx, id);
}

/**
 * The expenses that the others would share without this companion. Null if the companion cannot be
 * removed, because that would lose a sum that is theirs alone.
 */
export async function previewRemoval(
  tx: Transaction,
  id: string,
): Promise<{ id: string; shares: Sharing['shares'] }[] | null> {
  const { tripId } = found(await withId(tx, id));
  const theirs = or(eq(payment.fromId, id), eq(payment.toId, id));
  if ((await tx.select({ id: payment.id }).from(payment).where(theirs)).length > 0) return null;
  const expenses = await tx
    .select({ id: expense.id, paidBy: expense.paidBy, shares: expense.shares })
    .from(expense)
    .where(eq(expense.tripId, tripId));
  const resplit = [];
  for (const each of expenses) {
    if (each.paidBy === id) return null;
    const own = each.shares?.find(({ companionId }) => companionId === id);
    if (!own) continue;
    const shares = each.shares?.filter((share) => share !== own) ?? [];
    if (own.amountMinor !== null || shares.length === 0) return null;
    resplit.push({ id: each.id, shares });
  }
  return resplit;
}

export async function removeCompanion(tx: Transaction, id: string): Promise<void> {
  const resplit = await previewRemoval(tx, id);
  if (!resplit) throw refused('companion-in-use');
  for (const each of resplit) {
    await tx.update(expense).set({ shares: each.shares }).where(eq(expense.id, each.id));
  }
  await tx.delete(companion).where(eq(companion.id, id));
}
