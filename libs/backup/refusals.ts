import type { Snapshot } from '@/libs/records';
import { AppError } from '@/libs/app-error';

export type ListName = Exclude<keyof Snapshot, 'reminderTimes'>;

/** A record in a file, with whatever a traveller would know it by. */
export type Place = { list: ListName; index: number; name?: string; tripTitle?: string };

export type BrokenLink =
  'same-id' | 'same-name' | 'same-cover' | 'second-budget' | 'no-trip' | 'no-category' | 'no-plan';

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
  | { cause: 'field'; place?: Place; path: PropertyKey[]; missing: boolean }
  | { cause: 'link'; place: Place; link: BrokenLink };

/** Why a file cannot be restored. The screens have the words for each cause. */
export const backupError = (backup: BackupProblem): AppError => new AppError('invalid', { backup });

export const refusal = (cause: PlainCause): AppError => backupError({ cause });
