import { isTripDay, type Day, type TripDates } from '@/libs/days/days';
import type { OfferedPlan } from '@/libs/imports/offers';
import { entriesOn } from '@/libs/itinerary/day-order';
import { daysToWrite, isScheduledIn } from '@/libs/trips/written-out';

export type ItineraryWords = {
  dates: string;
  nothingPlanned: string;
  bookingCode(code: string): string;
  /** A day's heading. It may be outside the trip, and null is Unscheduled. */
  heading(day: Day | null): string;
  /** When a plan is on one of its days, such as "Night 2 of 4", or as a whole if `day` is null. */
  when(plan: OfferedPlan, day: Day | null): string;
};

const bullet = (when: string, { title }: OfferedPlan): string =>
  `• ${[when, title].filter(Boolean).join(' · ')}`;

/** The plans, in their order, as a message. With no `onlyDay` it is the whole trip. */
export function itineraryText(
  trip: TripDates & { title: string },
  plans: OfferedPlan[],
  onlyDay: Day | null,
  words: ItineraryWords,
): string {
  function withDetails(when: string, plan: OfferedPlan): string[] {
    const code = plan.bookingCode && words.bookingCode(plan.bookingCode);
    const details = [plan.location, code, ...(plan.note?.split('\n') ?? [])].filter(Boolean);
    return [bullet(when, plan), ...details.map((line) => `  ${line}`)];
  }

  const isScheduled = (plan: OfferedPlan): boolean => isScheduledIn(trip, plan);
  const days = onlyDay ? [onlyDay] : daysToWrite(trip, plans);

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
