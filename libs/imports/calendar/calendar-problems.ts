import type { AppError } from '@/libs/app-error';
import { fileError } from '@/libs/imports/file-refusal';

/** Why a calendar cannot be read, or a trip cannot be exported. */
export type CalendarProblem = {
  code: 'cut-short' | 'no-events' | 'too-many-events' | 'no-expenses' | 'no-plans';
};

export const calendarError = (problem: CalendarProblem): AppError =>
  fileError({ cause: 'calendar', problem });
