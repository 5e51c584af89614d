// The model's account of cash. A fee is an expense whose `feeOf` is its entry's description.
import { getCashOnHand, listCashEntries } from '@/db';
import type { CashMove } from '@/libs/records';
import type { Storage } from '@/services/storage';

import type { ModelTrip } from './world';

export type ModelCash = { cash?: CashMove[] };

export function expectedOnHand({
  cash = [],
  companions,
  expenses,
}: Omit<ModelTrip, 'key'>): Record<string, number> {
  const onHand: Record<string, number> = {};
  for (const { gotMinor, gotCurrency } of cash) {
    if (gotCurrency) onHand[gotCurrency] = (onHand[gotCurrency] ?? 0) + gotMinor!;
  }
  const take = (currency: string | null, minor: number | null): void => {
    if (currency && currency in onHand) onHand[currency]! -= minor!;
  };
  for (const { gaveCurrency, gaveMinor } of cash) take(gaveCurrency, gaveMinor);
  const me = companions?.find(({ isMe }) => isMe)?.name;
  for (const { paidInCash, paidBy, currency, amountMinor, refundedMinor } of expenses) {
    if (paidInCash && (!paidBy || paidBy === me)) take(currency, amountMinor - refundedMinor);
  }
  return onHand;
}

export const expectedCash = (trip: Omit<ModelTrip, 'key'>) => ({
  cash: [...(trip.cash ?? [])].sort((a, b) => a.date.localeCompare(b.date)).reverse(),
  onHand: expectedOnHand(trip),
});

export async function actualCash({ repository }: Pick<Storage, 'repository'>, tripId: string) {
  const entries = await repository.read(listCashEntries, tripId);
  const onHand = await repository.read(getCashOnHand, tripId);
  return {
    cash: entries.map(({ id, tripId, feeId, fee, ...move }) => move),
    onHand: Object.fromEntries(onHand.map(({ currency, minor }) => [currency, Number(minor)])),
    feeOf: (expenseId: string) => entries.find(({ feeId }) => feeId === expenseId)?.description,
  };
}
