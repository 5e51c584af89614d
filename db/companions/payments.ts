import { eq } from 'drizzle-orm';

import { checked, found, requireTrip } from '@/db/helpers';
import { derivedId } from '@/db/ids';
import { payment } from '@/db/schema';
import type { Transaction } from '@/db/session';
import type { PaymentFields } from '@/libs/records';
import { paymentRules } from '@/libs/records/companion';

import { requireCompanions } from './sharing';

/** Both people may record one payment, each on their own phone. A merge then finds the same id. */
async function paymentId(tx: Transaction, tripId: string, fields: PaymentFields): Promise<string> {
  const { fromId, toId, amountMinor, currency } = fields;
  for (let repeat = 0; ; repeat++) {
    const id = derivedId([tripId, fromId, toId, amountMinor, currency, repeat].join(' '));
    if ((await tx.$count(payment, eq(payment.id, id))) === 0) return id;
  }
}

export async function addPayment(
  tx: Transaction,
  tripId: string,
  input: PaymentFields,
): Promise<string> {
  const fields = checked(paymentRules, input);
  await requireTrip(tx, tripId);
  await requireCompanions(tx, tripId, [fields.fromId, fields.toId]);
  const id = await paymentId(tx, tripId, fields);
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
