import { and, eq, isNull, type SQL } from 'drizzle-orm';

import { AppError } from '@/libs/app-error';
import {
  attachmentRecord,
  type Attachment,
  type AttachmentOwner,
  type NewAttachment,
} from '@/libs/records/attachment';

import { checked, ENTRY_ORDER, insertAll, requireTrip } from './helpers';
import { newId } from './ids';
import { attachment, expense, item } from './schema';
import type { Transaction } from './session';

const selectWhere = (tx: Transaction, where: SQL | undefined): Promise<Attachment[]> =>
  tx.select().from(attachment).where(where).orderBy(ENTRY_ORDER);

export async function getAttachment(
  tx: Transaction,
  tripId: string,
  id: string,
): Promise<Attachment | null> {
  const [stored] = await selectWhere(tx, and(eq(attachment.tripId, tripId), eq(attachment.id, id)));
  return stored ?? null;
}

/** Those of one plan or expense, or with neither those of the trip itself. */
export function listAttachments(
  tx: Transaction,
  tripId: string,
  itemId: string | null,
  expenseId: string | null,
): Promise<Attachment[]> {
  return selectWhere(
    tx,
    and(
      eq(attachment.tripId, tripId),
      itemId ? eq(attachment.itemId, itemId) : isNull(attachment.itemId),
      expenseId ? eq(attachment.expenseId, expenseId) : isNull(attachment.expenseId),
    ),
  );
}

async function requireInTrip(
  tx: Transaction,
  table: typeof item | typeof expense,
  tripId: string,
  id: string,
): Promise<void> {
  const count = await tx.$count(table, and(eq(table.id, id), eq(table.tripId, tripId)));
  if (count === 0) throw new AppError('missing');
}

/** Their files must be stored already. Returns their ids, in order. */
export async function addAttachments(
  tx: Transaction,
  { tripId, itemId = null, expenseId = null }: AttachmentOwner,
  added: NewAttachment[],
): Promise<string[]> {
  if (added.length === 0) return [];
  const rows = added.map((each) =>
    checked(attachmentRecord, { ...each, id: newId(), tripId, itemId, expenseId }),
  );
  await requireTrip(tx, tripId);
  if (itemId) await requireInTrip(tx, item, tripId, itemId);
  if (expenseId) await requireInTrip(tx, expense, tripId, expenseId);
  await insertAll(tx, attachment, rows);
  return rows.map(({ id }) => id);
}

export async function deleteAttachment(tx: Transaction, id: string): Promise<void> {
  await tx.delete(attachment).where(eq(attachment.id, id));
}
