import type { Attachment, Category, Expense } from '@/libs/records';

export type ReportedExpense = Pick<
  Expense,
  'id' | 'date' | 'lastDay' | 'amountMinor' | 'refundedMinor' | 'currency' | 'description'
> & { category: Pick<Category, 'name' | 'isDefault'> };

export type Receipt = Pick<Attachment, 'name' | 'type' | 'file'> & { expenseId: string };

/** Counted from 1, with both ends included. */
export type PhotoRange = { first: number; last: number };

// A phone renders a document from one string, with all of its photos in memory at once.
const MOST_PHOTOS = 100;
const PIXELS_PER_DOCUMENT = 80_000_000;
const LONGEST_SIDE = 1600;

export const isPhoto = ({ type }: Receipt): boolean => type === 'image';

/** More photos than one document can hold are printed in several. */
export function photoRanges(count: number): PhotoRange[] {
  return Array.from({ length: Math.ceil(count / MOST_PHOTOS) }, (_, index) => ({
    first: index * MOST_PHOTOS + 1,
    last: Math.min(count, (index + 1) * MOST_PHOTOS),
  }));
}

/** The longest side of each of `count` photos, so that together they stay within the limit. */
export function photoSide(count: number): number {
  return Math.min(LONGEST_SIDE, Math.floor(Math.sqrt(PIXELS_PER_DOCUMENT / count)));
}
