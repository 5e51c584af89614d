import type { Perk } from '@/libs/premium/premium';

export type StorageFault =
  /** The input breaks a rule. The message is a `Refusal`. */
  | 'invalid'
  /** The record has been deleted. */
  | 'missing'
  /** Something that was entered since stands in the way of an undo. */
  | 'conflict'
  | 'needs-premium'
  | 'disk-full'
  | 'damaged'
  | 'locked'
  | 'open-elsewhere'
  | 'newer'
  | 'upgrade-failed'
  /** Delete all data removed the records, but not yet every file. */
  | 'erase-unfinished'
  | 'failed';

/** Why a write was refused as invalid. The screens have the words for each. */
export type Refusal =
  | 'field-rule'
  | 'second-budget'
  | 'name-taken'
  | 'last-category'
  | 'needs-replacement'
  | 'category-gone'
  | 'plan-gone'
  | 'time-order'
  | 'unreadable-photo'
  | 'not-kept'
  | 'data-limit';

/** The only error that the repository throws. It never quotes a statement or its values. */
export class StorageError extends Error {
  override readonly name = 'StorageError';
  /** The field that broke its rule. */
  field?: string;

  constructor(
    readonly fault: StorageFault,
    message: string = fault,
    readonly perk?: Perk,
  ) {
    super(message);
  }
}

export function refused(cause: Refusal, field?: string): StorageError {
  return Object.assign(new StorageError('invalid', cause), { field });
}

const SIGNS: [StorageFault, RegExp][] = [
  ['disk-full', /disk is full|ENOSPC|no space left|(out of|enough) space|QuotaExceeded/i],
  ['damaged', /malformed|not a database/i],
  ['open-elsewhere', /NoModificationAllowed|Access Handle|Invalid VFS state/i],
  ['conflict', /(UNIQUE|FOREIGN KEY) constraint failed/i],
  ['locked', /is locked/i],
];

/** Names what went wrong in SQLite or the file system. Both report it only in words. */
export function toStorageError(error: unknown): StorageError {
  if (error instanceof StorageError) return error;
  // Drizzle's wrapper quotes the traveller's text, which must not be read as a sign.
  if (error instanceof Error && error.cause) return toStorageError(error.cause);
  return new StorageError(SIGNS.find(([, sign]) => sign.test(String(error)))?.[0] ?? 'failed');
}

export async function withStorageErrors<T>(work: () => Promise<T>): Promise<T> {
  try {
    return await work();
  } catch (error) {
    throw toStorageError(error);
  }
}
