import type { BackupProblem } from '@/libs/backup/refusals';
import type { FileProblem } from '@/libs/imports/file-refusal';
import type { Perk } from '@/libs/premium/premium';

export type Fault =
  /** The input breaks a rule. The error's `refusal`, `backup` or `file` says which. */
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
  | 'not-attachable'
  | 'camera-denied'
  | 'companion-gone'
  | 'companion-in-use'
  | 'data-limit';

type Details = Partial<Pick<AppError, 'refusal' | 'field' | 'perk' | 'backup' | 'file' | 'cause'>>;

/** The app's only error class: a code and its details. The screens hold the wording. */
export class AppError extends Error {
  override readonly name = 'AppError';
  readonly refusal?: Refusal;
  /** The field that broke its rule. */
  readonly field?: string;
  /** What Premium would have to unlock. */
  readonly perk?: Perk;
  /** Why a backup cannot be read. */
  readonly backup?: BackupProblem;
  /** Why a file cannot be imported or exported. */
  readonly file?: FileProblem;

  constructor(
    readonly fault: Fault,
    details: Details = {},
  ) {
    super(details.refusal ?? details.backup?.cause ?? details.file?.cause ?? fault);
    Object.assign(this, details);
  }
}

export function refused(refusal: Refusal, field?: string): AppError {
  return new AppError('invalid', { refusal, field });
}

const PATTERNS: [Fault, RegExp][] = [
  ['disk-full', /disk is full|ENOSPC|no space left|(out of|enough) space|QuotaExceeded/i],
  ['damaged', /malformed|not a database/i],
  ['open-elsewhere', /NoModificationAllowed|Access Handle|Invalid VFS state/i],
  ['conflict', /(UNIQUE|FOREIGN KEY) constraint failed/i],
  ['locked', /is locked/i],
];

/** Names what went wrong in SQLite or the file system. Both report it only in words. */
export function toAppError(error: unknown): AppError {
  if (error instanceof AppError) return error;
  // Drizzle's wrapper quotes the statement's values, which must not be matched against the patterns.
  if (error instanceof Error && error.cause) return toAppError(error.cause);
  const fault = PATTERNS.find(([, pattern]) => pattern.test(String(error)))?.[0] ?? 'failed';
  // The original error can quote stored text, so a release build drops it.
  return new AppError(fault, process.env.NODE_ENV === 'production' ? {} : { cause: error });
}

export async function withAppErrors<T>(work: () => Promise<T>): Promise<T> {
  try {
    return await work();
  } catch (error) {
    throw toAppError(error);
  }
}
