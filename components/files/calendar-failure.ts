import { t } from '@lingui/core/macro';

import type { CalendarProblem } from '@/libs/imports/calendar/calendar-problems';

export function explainCalendarProblem(problem: CalendarProblem): string {
  switch (problem.code) {
    case 'cut-short':
      return t`This calendar file is cut short. Download or export it again.`;
    case 'no-events':
      return t`This calendar file has no events.`;
    case 'too-many-events':
      return t`This file has more than 50,000 events. Export a shorter period, or split it.`;
    case 'no-expenses':
      return t`There are no expenses to put in it.`;
    case 'no-plans':
      return t`No day of this trip has a plan yet.`;
  }
}
