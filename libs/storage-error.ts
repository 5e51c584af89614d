import type { Perk } from '@/libs/premium/premium';

export type StorageFault =
  /** The input breaks a rule. The message says which, and is fit to show. */
  | 'invalid'
  /** The record has been deleted. */
  | 'missing'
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

/** The only error that the repository throws. It never quotes a statement or its values. */
export class StorageError extends Error {
  override readonly name = 'StorageError';

  constructor(
    readonly fault: StorageFault,
    message: string = fault,
    readonly perk?: Perk,
  ) {
    super(message);
  }
}

const SIGNS: [StorageFault, RegExp][] = [
  ['disk-full', /disk is full|ENOSPC|no space left|(out of|enough) space|QuotaExceeded/i],
  ['damaged', /malformed|not a database|no such (table|column)/i],
  ['open-elsewhere', /NoModificationAllowed|Access Handle|Invalid VFS state/i],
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

const EXPLANATIONS: Partial<Record<StorageFault, string>> = {
  'disk-full': 'This phone’s storage is full. Free some space, then try again.',
  damaged: 'The trip data on this phone is damaged.',
  missing: 'It has been deleted.',
  'erase-unfinished': 'Your trips are deleted, but some of their files are left. Try again.',
};

export function explainFailure(error: unknown): string {
  const { fault, message } = toStorageError(error);
  return fault === 'invalid' ? message : (EXPLANATIONS[fault] ?? 'Nothing was changed. Try again.');
}
