import type { AppError } from '@/libs/app-error';
import { fileError } from '@/libs/imports/file-refusal';

/** Why a calendar cannot be read, or a trip cannot be exported. */
export type CalendarProblem = {
  code:
    | 'cut-short'
    | 'no-events'
    | 'too-many-events'
    | 'too-deep'
    | 'too-many-repeats'
    | 'no-expenses'
    | 'no-plans';
};

/** Why one event gives no plan. The rest of its file is still read. */
export type EventProblem =
  | 'damaged'
  | 'too-large'
  | 'long-line'
  | 'task'
  | 'cancelled'
  | 'no-start'
  | 'repeats-too-often'
  | 'long-interval'
  | 'long-rule'
  | 'no-repeat-in-trip';

export const calendarError = (problem: CalendarProblem): AppError =>
  fileError({ cause: 'calendar', problem });
