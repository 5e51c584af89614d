// Plans that end on a later day: night trains, stays and the like.
import { daysBetween, type Day, type Time } from '@/libs/days/days';
import { timeLabel, timeSpanLabel } from '@/libs/days/times';
import { countOf } from '@/libs/text/text';

export type Span = { dayDate: Day | null; endDay: Day | null };
export type TimedSpan = Span & { title: string; startTime: Time | null; endTime: Time | null };

/** What a day holds of a plan: its start, which is all of most plans, a night between, or its end. */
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

/** Such as "Arrives 07:15". */
export function endLabel({ title, endTime }: TimedSpan, uses24Hours: boolean): string {
  const word = { 'check-out': 'Check-out', arrival: 'Arrives', end: 'Ends' }[endingOf(title)];
  return endTime ? `${word} ${timeLabel(endTime, uses24Hours)}` : word;
}

/** When a plan is, as one of its days shows it. With no `day`, it is shown whole. */
export function whenLabel(plan: TimedSpan, day: Day | null, uses24Hours: boolean): string {
  const { dayDate, startTime, endTime } = plan;
  const nights = nightsOf(plan);
  if (!dayDate || nights === 0) return timeSpanLabel(plan, uses24Hours) ?? '';
  const part = day && partOn(plan, day);
  if (part === 'end') return endLabel(plan, uses24Hours);
  if (nights === 1 && endTime && part !== 'night') {
    return `${timeSpanLabel(plan, uses24Hours)} next day`;
  }
  const length =
    day && nights > 1
      ? `Night ${daysBetween(dayDate, day) + 1} of ${nights}`
      : countOf(nights, 'night');
  return startTime && part !== 'night'
    ? `${timeLabel(startTime, uses24Hours)} · ${length}`
    : length;
}
