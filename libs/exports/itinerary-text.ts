import { isTripDay, tripDays, type Day, type TripDates } from '@/libs/days/days';
import type { OfferedPlan } from '@/libs/imports/offers';
import { entriesOn } from '@/libs/itinerary/day-order';

export type ItineraryWords = {
  dates: string;
  nothingPlanned: string;
  /** A day's heading. It may be outside the trip, and null is Unscheduled. */
  heading(day: Day | null): string;
  /** When a plan is on one of its days, such as "Night 2 of 4", or as a whole if `day` is null. */
  when(plan: OfferedPlan, day: Day | null): string;
};

const bullet = (when: string, { title }: OfferedPlan): string =>
  `• ${[when, title].filter(Boolean).join(' · ')}`;

function withDetails(when: string, plan: OfferedPlan): string[] {
  const details = [plan.location, ...(plan.note?.split('\n') ?? [])].filter(Boolean);
  return [bullet(when, plan), ...details.map((line) => `  ${line}`)];
}

/** The plans, in their order, as a message. With no `onlyDay` it is the whole trip. */
export function itineraryText(
  trip: TripDates & { title: string },
  plans: OfferedPlan[],
  onlyDay: Day | null,
  words: ItineraryWords,
): string {
  const isScheduled = ({ dayDate }: OfferedPlan): boolean => isTripDay(trip, dayDate ?? '');
  const lateEnds = plans
    .filter(isScheduled)
    .flatMap(({ endDay }) => (endDay && endDay > trip.endDate ? endDay : []));
  const days = onlyDay ? [onlyDay] : [...tripDays(trip), ...new Set(lateEnds.sort())];

  const sections = days.map((day) => [
    words.heading(day),
    ...entriesOn(day, isTripDay(trip, day) ? plans : plans.filter(isScheduled)).flatMap(
      ({ part, item }) => {
        if (part === 'start') return withDetails(words.when(item, null), item);
        // A day sent alone needs the address of its stay, which the whole trip gives on the first day.
        return onlyDay
          ? withDetails(words.when(item, day), { ...item, note: null })
          : bullet(words.when(item, day), item);
      },
    ),
  ]);
  if (!onlyDay) {
    const unscheduled = plans.filter((plan) => !isScheduled(plan));
    sections.push([
      words.heading(null),
      ...unscheduled.flatMap((plan) => withDetails(words.when(plan, null), plan)),
    ]);
  }
  const filled = sections.filter((lines) => lines.length > 1).map((lines) => lines.join('\n'));
  const heading = onlyDay ? trip.title : `${trip.title}\n${words.dates}`;
  return [heading, ...(filled.length > 0 ? filled : [words.nothingPlanned])].join('\n\n');
}
