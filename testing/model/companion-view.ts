// The model's account of companions and payments. It knows a companion by name.
import { listCompanions, listPayments } from '@/db';
import type { Companion, PaymentFields, Sharing } from '@/libs/records';
import type { Storage } from '@/services/storage';

export type ModelCompanion = Pick<Companion, 'name' | 'isMe'>;
export type ModelSharing = { companions?: ModelCompanion[]; payments?: PaymentFields[] };
export type Rename = (who: string) => string;

export const renamedIn = ({ paidBy, shares }: Sharing, rename: Rename): Sharing => ({
  paidBy: paidBy ? rename(paidBy) : null,
  shares: shares?.map((each) => ({ ...each, companionId: rename(each.companionId) })) ?? null,
});

export const renamedPayment = (payment: PaymentFields, rename: Rename): PaymentFields => ({
  ...payment,
  fromId: rename(payment.fromId),
  toId: rename(payment.toId),
});

export const latestFirst = <T extends PaymentFields>(payments: T[]): T[] =>
  [...payments].sort((a, b) => a.date.localeCompare(b.date)).reverse();

export const expectedSharing = ({ companions = [], payments = [] }: ModelSharing) => ({
  companions,
  payments: latestFirst(payments),
});

/** `byName` puts names in place of the ids in an expense's payer and shares. */
export async function actualSharing({ repository }: Storage, tripId: string) {
  const companions = await repository.read(listCompanions, tripId);
  const payments = await repository.read(listPayments, tripId);
  const nameOf: Rename = (id) => companions.find((each) => each.id === id)?.name ?? id;
  return {
    companions: companions.map(({ name, isMe }) => ({ name, isMe })),
    payments: payments.map(({ id, tripId, ...payment }) => renamedPayment(payment, nameOf)),
    byName: (sharing: Sharing) => renamedIn(sharing, nameOf),
  };
}
