// Who is owed what. Currencies are never converted or added.
import type { PaymentFields } from '@/libs/records';

import { sharesOf, type SharedAmount } from './shares';

type Transfer = Omit<PaymentFields, 'date'>;

/** Minor units by companion: above zero for someone who is owed, and below for someone who owes. */
export type Balances = Map<string, bigint>;

function add(balances: Balances, companionId: string, minor: bigint): void {
  balances.set(companionId, (balances.get(companionId) ?? 0n) + minor);
}

/** How an expense or a payment changes the balance of each person in it. */
export function effectOf(entry: SharedAmount | Transfer): Balances {
  const effect: Balances = new Map();
  if ('fromId' in entry) {
    add(effect, entry.fromId, BigInt(entry.amountMinor));
    add(effect, entry.toId, -BigInt(entry.amountMinor));
  } else if (entry.paidBy) {
    add(effect, entry.paidBy, BigInt(entry.amountMinor - entry.refundedMinor));
    for (const { companionId, amount } of sharesOf(entry)) add(effect, companionId, -amount.minor);
  }
  return effect;
}

export function balancesByCurrency(entries: (SharedAmount | Transfer)[]): Map<string, Balances> {
  const byCurrency = new Map<string, Balances>();
  for (const entry of entries) {
    for (const [companionId, minor] of effectOf(entry)) {
      const balances = byCurrency.get(entry.currency) ?? new Map();
      add(balances, companionId, minor);
      byCurrency.set(entry.currency, balances);
    }
  }
  return byCurrency;
}
