import { plural, t } from '@lingui/core/macro';

import { daysBetween, type Day } from '@/libs/days/days';
import { timeLabel } from '@/libs/days/times';
import { endingOf, nightsOf, partOn, type TimedSpan } from '@/libs/itinerary/spans';

/** The end of a plan that lasts into a later day, such as "Arrives 07:15". */
export function endLabel({ title, endTime }: TimedSpan, uses24Hours: boolean): string {
  const time = endTime && timeLabel(endTime, uses24Hours);
  switch (endingOf(title)) {
    case 'check-out':
      return time ? t`Check-out ${time}` : t`Check-out`;
    case 'arrival':
      return time ? t`Arrives ${time}` : t`Arrives`;
    case 'end':
      return time ? t`Ends ${time}` : t`Ends`;
  }
}

/** As `endLabel`, with the date: "Check-out 11:00 on Tue 15 Jun". */
export function endDayLabel(plan: TimedSpan, date: string, uses24Hours: boolean): string {
  const time = plan.endTime && timeLabel(plan.endTime, uses24Hours);
  switch (endingOf(plan.title)) {
    case 'check-out':
      return time ? t`Check-out ${time} on ${date}` : t`Check-out on ${date}`;
    case 'arrival':
      return time ? t`Arrives ${time} on ${date}` : t`Arrives on ${date}`;
    case 'end':
      return time ? t`Ends ${time} on ${date}` : t`Ends on ${date}`;
  }
}

function lengthLabel(plan: TimedSpan, day: Day | null): string {
  const nights = nightsOf(plan);
  if (!day || !plan.dayDate || nights === 1) {
    return plural(nights, { one: '# night', other: '# nights' });
  }
  const night = daysBetween(plan.dayDate, day) + 1;
  return t`Night ${night} of ${nights}`;
}

/** When a plan is, as one of its days shows it. With no `day`, it is shown whole. */
export function whenLabel(plan: TimedSpan, day: Day | null, uses24Hours: boolean): string {
  const start = plan.startTime && timeLabel(plan.startTime, uses24Hours);
  const end = plan.endTime && timeLabel(plan.endTime, uses24Hours);
  const nights = nightsOf(plan);
  if (nights === 0) {
    if (!end) return start ?? '';
    return start ? `${start} – ${end}` : t`Until ${end}`;
  }
  const part = day && partOn(plan, day);
  if (part === 'end') return endLabel(plan, uses24Hours);
  if (nights === 1 && end) return start ? t`${start} – ${end} next day` : t`Until ${end} next day`;
  const length = lengthLabel(plan, day);
  return start && part !== 'night' ? `${start} · ${length}` : length;
}
