import { eq } from 'drizzle-orm';

import { checked, found, requireTrip } from '@/db/helpers';
import { newId } from '@/db/ids';
import { payment } from '@/db/schema';
import type { Transaction } from '@/db/session';
import type { PaymentFields } from '@/libs/records';
import { paymentRules } from '@/libs/records/companion';

import { requireCompanions } from './sharing';

export async function addPayment(
  tx: Transaction,
  tripId: string,
  input: PaymentFields,
): Promise<string> {
  const fields = checked(paymentRules, input);
  await requireTrip(tx, tripId);
  await requireCompanions(tx, tripId, [fields.fromId, fields.toId]);
  const id = newId();
  await tx.insert(payment).values({ ...fields, id, tripId });
  return id;
}

export async function updatePayment(
  tx: Transaction,
  id: string,
  input: PaymentFields,
): Promise<void> {
  const fields = checked(paymentRules, input);
  const { tripId } = found(await tx.select().from(payment).where(eq(payment.id, id)));
  await requireCompanions(tx, tripId, [fields.fromId, fields.toId]);
  await tx.update(payment).set(fields).where(eq(payment.id, id));
}

export async function deletePayment(tx: Transaction, id: string): Promise<void> {
  await tx.delete(payment).where(eq(payment.id, id));
}
