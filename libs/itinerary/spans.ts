// Plans that end on a later day: night trains, stays and the like.
import { daysBetween, type Day, type Time } from '@/libs/days/days';

import type { Kinded } from './kinds';

export type Span = { dayDate: Day | null; endDay: Day | null };
export type TimedSpan = Span & Kinded & { startTime: Time | null; endTime: Time | null };

/** Which part of a plan falls on a day. A plan within one day is all `start`. */
export type Part = 'start' | 'night' | 'end';

export function nightsOf({ dayDate, endDay }: Span): number {
  return dayDate && endDay ? daysBetween(dayDate, endDay) : 0;
}

export function partOn({ dayDate, endDay }: Span, day: Day): Part | null {
  if (dayDate === day) return 'start';
  if (!dayDate || !endDay || day < dayDate || day > endDay) return null;
  return day === endDay ? 'end' : 'night';
}
