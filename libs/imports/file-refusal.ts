import { AppError } from '@/libs/app-error';

import type { CalendarProblem } from './calendar/calendar-problems';

export type FileKind = 'calendar' | 'expenses';

/** What a file turned out to be, when it is not what was asked for. */
export type FoundFormat = 'zip' | 'old-workbook' | 'pdf' | 'picture' | 'markup' | 'other-kind';

/** Why a file cannot be imported or exported. */
export type FileProblem =
  | { cause: 'too-large' | 'empty' }
  | { cause: 'not-utf8'; wanted: FileKind }
  | { cause: 'wrong-format'; wanted: FileKind; found: FoundFormat }
  | { cause: 'too-many-rows' | 'no-rows' | 'no-columns' | 'bad-workbook' | 'too-many-cells' }
  | { cause: 'open-quote' | 'long-cell' | 'long-line'; row: number }
  | { cause: 'calendar'; problem: CalendarProblem };

export const fileError = (file: FileProblem): AppError => new AppError('invalid', { file });
