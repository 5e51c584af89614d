import { smallestPayment } from '@/libs/money/currencies';
import { money, type Money, type StoredAmount } from '@/libs/money/money';
import type { Sharing } from '@/libs/records';

export type SharedAmount = StoredAmount & Sharing & { refundedMinor: number };
export type Share = { companionId: string; amount: Money };

export function sharedEqually(paidBy: string, companionIds: string[]): Sharing {
  return {
    paidBy,
    shares: companionIds.map((companionId) => ({ companionId, amountMinor: null })),
  };
}

/**
 * Each person's part of an expense less its refund, in their order. The parts add up to it exactly.
 * A refund lowers typed shares in proportion. An expense that is not shared has none.
 */
export function sharesOf(expense: SharedAmount): Share[] {
  const { paidBy, shares, currency } = expense;
  if (!shares) return [];
  const net = BigInt(expense.amountMinor - expense.refundedMinor);
  const total = BigInt(shares.reduce((sum, { amountMinor }) => sum + (amountMinor ?? 1), 0));
  const isAsTyped = shares[0]?.amountMinor !== null && total === net;
  const unit = isAsTyped ? 1n : smallestPayment(currency);
  const parts = shares.map(({ companionId, amountMinor }, index) => {
    const weighted = net * BigInt(amountMinor ?? 1);
    const minor = (weighted / (total * unit)) * unit;
    const turn = companionId === paidBy ? -1 : index;
    return { companionId, minor, turn, roundedOff: weighted - minor * total };
  });

  // Odd units go to whoever was rounded down most, then to the payer, then to the others in order.
  let left = parts.reduce((rest, { minor }) => rest - minor, net);
  const queue = [...parts].sort((a, b) => Number(b.roundedOff - a.roundedOff) || a.turn - b.turn);
  for (const part of queue) {
    const odd = left < unit ? left : unit;
    part.minor += odd;
    left -= odd;
  }
  return parts.map(({ companionId, minor }) => ({ companionId, amount: money(minor, currency) }));
}
