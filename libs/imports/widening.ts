import { datesProblem, isTripDay, type Day, type TripDates } from '@/libs/days/days';

import type { OfferedPlan } from './offers';

export const startsOutside = (trip: TripDates, { dayDate }: OfferedPlan): boolean =>
  dayDate !== null && !isTripDay(trip, dayDate);

/** The trip's dates, widened to hold as many of the plans as a trip can, the nearest first. */
export function widenedFor(trip: TripDates, plans: OfferedPlan[]): TripDates {
  const outside = plans.filter((plan) => startsOutside(trip, plan));
  const distance = (day: Day): number =>
    Math.max(
      Date.parse(trip.startDate) - Date.parse(day),
      Date.parse(day) - Date.parse(trip.endDate),
    );
  let dates = { startDate: trip.startDate, endDate: trip.endDate };
  const include = (days: (Day | null)[]): void => {
    for (const day of [...new Set(days)]
      .filter((each) => each !== null)
      .sort((a, b) => distance(a) - distance(b))) {
      const wider = spanning(dates, { startDate: day, endDate: day });
      if (!datesProblem(wider)) dates = wider;
    }
  };
  include(outside.map(({ dayDate }) => dayDate));
  include(outside.filter((plan) => !startsOutside(dates, plan)).map(({ endDay }) => endDay));
  return dates;
}

export const spanning = (a: TripDates, b: TripDates): TripDates => ({
  startDate: a.startDate < b.startDate ? a.startDate : b.startDate,
  endDate: a.endDate > b.endDate ? a.endDate : b.endDate,
});
