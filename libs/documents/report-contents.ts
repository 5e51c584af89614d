import type { Attachment, Category, Expense } from '@/libs/records';

export type ReportedExpense = Pick<
  Expense,
  'id' | 'date' | 'lastDay' | 'amountMinor' | 'refundedMinor' | 'currency' | 'description'
> & { category: Pick<Category, 'name' | 'isDefault'> };

export type Receipt = Pick<Attachment, 'name' | 'type' | 'file'> & { expenseId: string };

/** Counted from 1, with both ends included. */
export type ReceiptRange = { first: number; last: number };

// A phone renders a document from one string, with all of its photos in memory at once.
const MOST_RECEIPTS = 100;
const PIXELS_PER_DOCUMENT = 80_000_000;
const LONGEST_SIDE = 1600;

export const isPrintable = ({ type }: Receipt): boolean => type !== 'pass';

/** More receipts than one document can hold are printed in several. */
export function receiptRanges(count: number): ReceiptRange[] {
  return Array.from({ length: Math.ceil(count / MOST_RECEIPTS) }, (_, index) => ({
    first: index * MOST_RECEIPTS + 1,
    last: Math.min(count, (index + 1) * MOST_RECEIPTS),
  }));
}

/** The longest side of each of `count` photos, so that together they stay within the limit. */
export function photoSide(count: number): number {
  return Math.min(LONGEST_SIDE, Math.floor(Math.sqrt(PIXELS_PER_DOCUMENT / count)));
}
