// Tells whether two descriptions name the same purchase.
import { phrases, wordsOf } from './words';

const FILLER = new Set(
  phrases(`refund, refunded, return, returned, reversal, chargeback, credit, back, partial, cancelled,
    canceled, cancellation, money, card, payment, purchase, transaction, debit, pos, visa, mastercard,
    contactless, paypal, sq, sumup, cb, carte, ref, order, www, com, ltd, inc, gmbh, the, for, from, of,
    to, at, on, by, de, erstattung, rückerstattung, gutschrift, storno, retoure, zurück, kartenzahlung,
    remboursement, avoir, paiement, par, achat, reembolso, devolución, compra, rimborso, 返金, 返品, 取消`),
);

/** The words of a description that can name a merchant or a thing. */
export const merchantWords = (description: string): string[] => [
  ...new Set(
    wordsOf(description.toLowerCase())
      .split(' ')
      .filter((word) => word !== '' && !FILLER.has(word) && !/\d.*\d|^\d/.test(word))
      .slice(0, 6),
  ),
];

export const sharedWords = (a: string[], b: string[]): number =>
  a.filter((word) => b.includes(word)).length;

/** 3 for the same words, 2 if one has all of the other's, 1 if they share a word, and otherwise 0. */
export function likeness(a: string[], b: string[]): number {
  const shared = sharedWords(a, b);
  if (shared === 0) return 0;
  if (shared === a.length && shared === b.length) return 3;
  const startAlike = shared > 1 && a[0] === b[0] && a[1] === b[1];
  return shared === Math.min(a.length, b.length) || startAlike ? 2 : 1;
}
