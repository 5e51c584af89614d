// Who paid for a row and who shares it, from a file with a column for each person.
import { sharedEqually, sharesOf } from '@/libs/balances/shares';
import { cutToFit } from '@/libs/imports/fit-text';
import type { StoredAmount } from '@/libs/money/money';
import type { Sharing } from '@/libs/records';
import { isBlank, nameKey } from '@/libs/text/text';

export type Part = { person: string; amountMinor: number };

export type Split = {
  payer: string;
  /** What each person's share costs. */
  parts: Part[];
  /** An expense has one payer, so what others put in counts as their payments to that one. */
  contributions: Part[];
};

export type Transfer = { from: string; to: string };

export const personNamed = (text: string): string => cutToFit('companionName', text)[0];

const sumOf = (parts: Part[]): number => parts.reduce((sum, each) => sum + each.amountMinor, 0);

/** Two columns with one name are one companion. None are left if a column has no name. */
export function byPerson(parts: Part[]): Part[] {
  const merged = new Map<string, Part>();
  for (const { person: heading, amountMinor } of parts) {
    const person = personNamed(heading);
    if (isBlank(person) || !Number.isSafeInteger(amountMinor)) return [];
    const known = merged.get(nameKey(person)) ?? { person, amountMinor: 0 };
    merged.set(nameKey(person), { ...known, amountMinor: known.amountMinor + amountMinor });
  }
  return [...merged.values()];
}

/** Splitwise gives each person's balance for a row: what they paid, less their share. */
export function splitOfBalances(balances: Part[], costMinor: number): Split | null {
  const [payer, ...contributions] = balances
    .filter(({ amountMinor }) => amountMinor > 0)
    .sort((a, b) => b.amountMinor - a.amountMinor);
  const owedMinor = -sumOf(balances.filter(({ amountMinor }) => amountMinor < 0));
  if (!payer || owedMinor === 0 || owedMinor > costMinor) return null;
  const parts = balances
    .map((each) => ({
      person: each.person,
      amountMinor: each === payer ? costMinor - owedMinor : -each.amountMinor,
    }))
    .filter(({ amountMinor }) => amountMinor > 0);
  return { payer: payer.person, parts, contributions };
}

/** A payment raises the balance of whoever made it. */
export function transferOfBalances(balances: Part[]): Transfer | null {
  const [to, from, third] = [...balances].sort((a, b) => a.amountMinor - b.amountMinor);
  return to && from && !third && to.amountMinor < 0 && from.amountMinor > 0
    ? { from: from.person, to: to.person }
    : null;
}

/**
 * An equal split where that gives the file's figures. Otherwise the shares are typed amounts, scaled
 * to the whole amount, since the file's may be after a refund or before a correction.
 */
export function sharingOf({ payer, parts }: Split, amount: StoredAmount): Sharing {
  const equal = sharedEqually(
    payer,
    parts.map(({ person }) => person),
  );
  const total = sumOf(parts);
  const isEqual = sharesOf({ ...amount, ...equal, amountMinor: total, refundedMinor: 0 }).every(
    (share, at) => Number(share.amount.minor) === parts[at]?.amountMinor,
  );
  if (isEqual) return equal;
  const weights = parts.map(({ person, amountMinor }) => ({ companionId: person, amountMinor }));
  return {
    paidBy: payer,
    shares: sharesOf({ ...amount, refundedMinor: 0, paidBy: payer, shares: weights })
      .filter((share) => share.amount.minor > 0n)
      .map((share) => ({
        companionId: share.companionId,
        amountMinor: Number(share.amount.minor),
      })),
  };
}
