import { AppError } from '@/libs/app-error';

/** A record in a file, with whatever a traveller would know it by. */
export type Place = { list: string; index: number; name?: string; tripTitle?: string };

/** A `duplicate` repeats an earlier record's value, and a `dangling` link leads to no record. */
export type FieldFlaw = 'missing' | 'invalid' | 'duplicate' | 'dangling';

export type PlainCause =
  | 'not-backup'
  | 'foreign'
  | 'cut-off'
  | 'damaged'
  | 'newer'
  | 'several'
  | 'password'
  | 'compression'
  | 'too-large'
  | 'not-utf8';

export type BackupProblem =
  | { cause: PlainCause }
  | { cause: 'nested'; name: string }
  | { cause: 'json'; line: number; column: number }
  /** `path` leads from the record to the field, or from the top of the file if there is no place. */
  | { cause: 'field'; place?: Place; path: PropertyKey[]; flaw: FieldFlaw };

/** Why a file cannot be restored. The screens have the words for each cause. */
export const backupError = (backup: BackupProblem): AppError => new AppError('invalid', { backup });

export const refusal = (cause: PlainCause): AppError => backupError({ cause });
