// Plans that end on a later day: night trains, stays and the like.
import { daysBetween, type Day, type Time } from '@/libs/days/days';

export type Span = { dayDate: Day | null; endDay: Day | null };
export type TimedSpan = Span & { title: string; startTime: Time | null; endTime: Time | null };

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

const KIND =
  /\b(?:(hotel|hostel|motel|inn|guest ?house|homestay|airbnb|b&b|apartment|resort|lodge|villa|ryokan|riad|bungalow|cabin|camp(?:site|ing)?|room|stay|check[- ]?in)|train|sleeper|nightjet|rail|bus|coach|flight|fly|plane|ferry|boat|cruise|drive|overnight|to)\b|→|->|✈/i;

/** Guesses from the title whether a plan is a stay, a journey or neither. */
export function endingOf(title: string): 'check-out' | 'arrival' | 'end' {
  const kind = KIND.exec(title.replace(/\bovernight(?= (stay|at|in)\b)/i, 'stay'));
  return kind ? (kind[1] ? 'check-out' : 'arrival') : 'end';
}
