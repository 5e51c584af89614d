import { plural, t } from '@lingui/core/macro';

import { daysBetween, type Day } from '@/libs/days/days';
import { timeLabel } from '@/libs/days/times';
import { isJourney, kindOf } from '@/libs/itinerary/kinds';
import { nightsOf, partOn, type TimedSpan } from '@/libs/itinerary/spans';
import type { PlanKind } from '@/libs/records/item';

export function kindLabel(kind: PlanKind): string {
  const labels: Record<PlanKind, string> = {
    flight: t`Flight`,
    train: t`Train`,
    bus: t`Bus`,
    ferry: t`Ferry`,
    car: t`Car`,
    stay: t`Stay`,
    meal: t`Meal`,
    activity: t`Activity`,
    pass: t`Pass`,
    other: t`Other`,
  };
  return labels[kind];
}

/** The end of a plan that lasts into a later day, such as "Arrives 07:15". */
export function endLabel(plan: TimedSpan, uses24Hours: boolean): string {
  const time = plan.endTime && timeLabel(plan.endTime, uses24Hours);
  const kind = kindOf(plan);
  if (isJourney(kind)) return time ? t`Arrives ${time}` : t`Arrives`;
  if (kind === 'stay') return time ? t`Check-out ${time}` : t`Check-out`;
  if (kind === 'car') return time ? t`Drop-off ${time}` : t`Drop-off`;
  if (kind === 'pass') return time ? t`Valid until ${time}` : t`Last valid day`;
  return time ? t`Ends ${time}` : t`Ends`;
}

/** As `endLabel`, with the date: "Check-out 11:00 on Tue 15 Jun". */
export function endDayLabel(plan: TimedSpan, date: string, uses24Hours: boolean): string {
  const time = plan.endTime && timeLabel(plan.endTime, uses24Hours);
  const kind = kindOf(plan);
  if (isJourney(kind)) return time ? t`Arrives ${time} on ${date}` : t`Arrives on ${date}`;
  if (kind === 'stay') return time ? t`Check-out ${time} on ${date}` : t`Check-out on ${date}`;
  if (kind === 'car') return time ? t`Drop-off ${time} on ${date}` : t`Drop-off on ${date}`;
  if (kind === 'pass') return time ? t`Valid until ${time} on ${date}` : t`Valid until ${date}`;
  return time ? t`Ends ${time} on ${date}` : t`Ends on ${date}`;
}

/** Nobody sleeps in these, so their length is in days. */
export const countsDays = (kind: PlanKind): boolean =>
  ['pass', 'car', 'activity', 'meal'].includes(kind);

function lengthLabel(plan: TimedSpan, day: Day | null): string {
  const nights = nightsOf(plan);
  const number = day && plan.dayDate && daysBetween(plan.dayDate, day) + 1;
  if (countsDays(kindOf(plan))) {
    const length = nights + 1;
    return number
      ? t`Day ${number} of ${length}`
      : plural(length, { one: '# day', other: '# days' });
  }
  if (!number || nights === 1) return plural(nights, { one: '# night', other: '# nights' });
  const night = number;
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
