// The expense editor's payer and shares.
import * as z from 'zod/mini';

import { sharesOf, type Share } from '@/libs/balances/shares';
import { editableAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import { readSum } from '@/libs/money/read-sum';
import { meAmong, type Companion, type Sharing } from '@/libs/records/companion';
import { problem } from '@/libs/records/problems';

import { amountProblem, readOptionalAmount, type AmountForm } from './amount';

export const sharingFormShape = {
  /** Empty until a payer is known. */
  paidBy: z.string(),
  /** Null if the expense is not shared. Each `amount` is null while they share equally. */
  shares: z.nullable(
    z.array(z.object({ companionId: z.string(), amount: z.nullable(z.string()) })),
  ),
};
type SharingForm = z.infer<z.ZodMiniObject<typeof sharingFormShape>>;
export type SharedAmountForm = SharingForm & AmountForm & { refund: string };

export const NOT_SHARED: SharingForm = { paidBy: '', shares: null };

export const equalShares = (companions: Companion[]): SharingForm['shares'] =>
  companions.map(({ id }) => ({ companionId: id, amount: null }));

/** Paid by this phone's traveller and shared by everyone, once there is someone to share with. */
export function startingSharing(companions: Companion[]): SharingForm {
  if (companions.length < 2) return NOT_SHARED;
  return { paidBy: meAmong(companions)?.id ?? '', shares: equalShares(companions) };
}

export function formOfSharing(
  { paidBy, shares, currency }: Sharing & { currency: string },
  locale: string,
): SharingForm {
  const typed = shares?.map(({ companionId, amountMinor }) => ({
    companionId,
    amount: amountMinor === null ? null : editableAmount(money(amountMinor, currency), locale),
  }));
  return { paidBy: paidBy ?? '', shares: typed ?? null };
}

/** Someone whose amount is empty, zero or unreadable has no share. */
export function readSharing(form: SharingForm & { currency: string }, locale: string): Sharing {
  if (!form.shares) return { paidBy: null, shares: null };
  const shares = form.shares.map(({ companionId, amount }) => {
    if (amount === null) return { companionId, amountMinor: null };
    const reading = readOptionalAmount(amount, form.currency, locale);
    return { companionId, amountMinor: 'problem' in reading ? 0 : reading.amountMinor };
  });
  return { paidBy: form.paidBy, shares: shares.filter(({ amountMinor }) => amountMinor !== 0) };
}

/** What each person's share will be. Empty while the amount or the refund is not valid. */
export function previewShares(form: SharedAmountForm, locale: string): Share[] {
  const { currency } = form;
  const whole = readSum(form.amount, currency, locale);
  const refund = readOptionalAmount(form.refund, currency, locale);
  if ('problem' in whole || 'problem' in refund || refund.amountMinor > whole.amountMinor)
    return [];
  const amounts = { amountMinor: whole.amountMinor, refundedMinor: refund.amountMinor, currency };
  return sharesOf({ ...amounts, ...readSharing(form, locale) });
}

/** The amount less its typed shares. Null while the amount cannot be read. */
export function leftToShare(form: SharingForm & AmountForm, locale: string): bigint | null {
  const whole = readSum(form.amount, form.currency, locale);
  if ('problem' in whole) return null;
  return (readSharing(form, locale).shares ?? []).reduce(
    (left, { amountMinor }) => left - BigInt(amountMinor ?? 0),
    BigInt(whole.amountMinor),
  );
}

export function payerProblem({ paidBy, shares }: SharingForm): string | false {
  return shares !== null && paidBy === '' && problem({ code: 'no-payer' });
}

export function sharesProblem(form: SharingForm & AmountForm, locale: string): string | false {
  const { shares, currency } = form;
  if (shares?.length === 0) return problem({ code: 'no-sharers' });
  const typed = shares?.flatMap(({ amount }) => amount ?? []) ?? [];
  if (typed.length === 0) return false;
  const unreadable = typed
    .map((text) => amountProblem(readOptionalAmount(text, currency, locale), currency, locale))
    .find(Boolean);
  if (unreadable) return unreadable;
  const left = leftToShare(form, locale);
  return left ? problem({ code: 'shares-differ', leftMinor: `${left}`, currency, locale }) : false;
}
