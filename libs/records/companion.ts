import * as z from 'zod/mini';

import { nameKey } from '@/libs/text/text';

import {
  amountShape,
  dayRule,
  idRule,
  minorUnitsRule,
  nullByDefault,
  ofTripShape,
  rule,
  storedNameRule,
} from './fields';

/** The most that can be added to a trip on one phone. A merge can bring more. */
export const MAX_COMPANIONS = 50;

export const companionRecord = z.object({
  ...ofTripShape,
  name: storedNameRule('companionName'),
  /** This phone's traveller. */
  isMe: z.boolean(),
});
export type Companion = z.infer<typeof companionRecord>;

export function companionNamed(name: string, companions: Companion[]): Companion | undefined {
  return companions.find((each) => nameKey(each.name) === nameKey(name));
}

/** Null until the traveller has said. An Undo can leave two marked, and then they are asked again. */
export function meAmong(companions: Companion[]): Companion | null {
  const [me, another] = companions.filter(({ isMe }) => isMe);
  return me && !another ? me : null;
}

const shareRule = z.object({ companionId: idRule, amountMinor: z.nullable(minorUnitsRule) });

/** An expense's fields. Both are null if it is not shared. */
export const sharingShape = {
  paidBy: nullByDefault(idRule),
  /** Those who share it, in order: equally, or by amounts that add up to it before any refund. */
  shares: nullByDefault(z.array(shareRule)),
};
export type Sharing = z.infer<z.ZodMiniObject<typeof sharingShape>>;

export function isValidSharing(expense: Sharing & { amountMinor: number }): boolean {
  const { paidBy, shares } = expense;
  if (!paidBy || !shares) return !paidBy && !shares;
  const people = new Set(shares.map(({ companionId }) => companionId));
  if (people.size === 0 || people.size < shares.length) return false;
  const typed = shares.flatMap(({ amountMinor }) => amountMinor ?? []);
  const total = typed.reduce((sum, each) => sum + each, 0);
  return typed.length === 0 || (typed.length === shares.length && total === expense.amountMinor);
}

export const sharingRule = rule<Sharing & { amountMinor: number }>(
  (expense) => !isValidSharing(expense) && 'invalid-shares',
  'shares',
);

export const paymentRules = z
  .object({ ...amountShape, fromId: idRule, toId: idRule, date: dayRule })
  .check(rule(({ fromId, toId }) => fromId === toId && 'same-person', 'toId'));
export type PaymentFields = z.infer<typeof paymentRules>;

export const paymentRecord = z.safeExtend(paymentRules, ofTripShape);
export type Payment = z.infer<typeof paymentRecord>;
