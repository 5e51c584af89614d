import { rangeLabel, tripDayLabel } from '@/libs/days/day-labels';
import { isTripDay, tripDays, type Day, type TripDates } from '@/libs/days/days';
import type { OfferedPlan } from '@/libs/imports/offers';
import { endLabel, whenLabel } from '@/libs/itinerary/spans';

type Wording = { locale: string; uses24Hours: boolean };
type NamedTrip = TripDates & { title: string };

function linesOf(plan: OfferedPlan, { uses24Hours }: Wording): string[] {
  const when = whenLabel(plan, null, uses24Hours);
  const details = [plan.location, ...(plan.note?.split('\n') ?? [])].filter(Boolean);
  return [
    `• ${[when, plan.title].filter(Boolean).join(' · ')}`,
    ...details.map((line) => `  ${line}`),
  ];
}

/** The plans, in their order, as a message. With no `onlyDay` it is the whole trip. */
export function itineraryText(
  trip: NamedTrip,
  plans: OfferedPlan[],
  onlyDay: Day | null,
  wording: Wording,
): string {
  const { locale, uses24Hours } = wording;
  const days = (onlyDay ? [onlyDay] : tripDays(trip)).map((day) => [
    tripDayLabel(trip, day, locale),
    ...plans
      .filter(({ endDay }) => endDay === day)
      .map((plan) => `• ${endLabel(plan, uses24Hours)} · ${plan.title}`),
    ...plans.filter(({ dayDate }) => dayDate === day).flatMap((plan) => linesOf(plan, wording)),
  ]);
  const unscheduled = onlyDay ? [] : plans.filter(({ dayDate }) => !isTripDay(trip, dayDate ?? ''));
  const sections = [
    ...days,
    ['Unscheduled', ...unscheduled.flatMap((plan) => linesOf(plan, wording))],
  ];
  const filled = sections.filter((lines) => lines.length > 1).map((lines) => lines.join('\n'));
  const heading = onlyDay ? trip.title : `${trip.title}\n${rangeLabel(trip, locale)}`;
  return [heading, ...(filled.length > 0 ? filled : ['Nothing is planned yet.'])].join('\n\n');
}
