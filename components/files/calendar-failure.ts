import { t } from '@lingui/core/macro';

import type { CalendarProblem, EventProblem } from '@/libs/imports/calendar/calendar-problems';

export function explainCalendarProblem(problem: CalendarProblem): string {
  switch (problem.code) {
    case 'cut-short':
      return t`This calendar file is cut short. Download or export it again.`;
    case 'no-events':
      return t`This calendar file has no events.`;
    case 'too-many-events':
      return t`This file has more than 50,000 events. Export a shorter period, or split it.`;
    case 'too-deep':
      return t`This calendar file nests its parts more than 10 deep, so it is damaged. Download or export it again.`;
    case 'too-many-repeats':
      return t`This file has too many repeating events to follow. Export a shorter period, or split it.`;
    case 'no-expenses':
      return t`There are no expenses to put in it.`;
    case 'no-plans':
      return t`No day of this trip has a plan yet.`;
  }
}

export function explainEventProblem(problem: EventProblem): string {
  switch (problem) {
    case 'damaged':
      return t`This event is damaged`;
    case 'too-large':
      return t`It is larger than 5 MB or 10,000 lines`;
    case 'long-line':
      return t`It has a line of more than 100,000 characters, or with more than 1,000 in its parameters`;
    case 'task':
      return t`A task, not an event`;
    case 'cancelled':
      return t`Cancelled`;
    case 'no-start':
      return t`It has no start that can be read`;
    case 'repeats-too-often':
      return t`It repeats too often`;
    case 'long-interval':
      return t`Its repeat has an interval of more than 1,000`;
    case 'long-rule':
      return t`Its repeat rule is longer than 500 characters`;
    case 'no-repeat-in-trip':
      return t`None of its repeats falls in the trip`;
  }
}
