// What a change to a whole day does to plans and destinations.
import { shiftDay, type Day } from '@/libs/days/days';
import type { Destination } from '@/libs/records';
import { isDated } from '@/libs/records/stay-dates';
import { shiftStay } from '@/libs/trips/stays';
import { destinationsOn, type Route } from '@/libs/trips/route';

import { isHeld, isJourney, kindOf, type Kinded } from './kinds';
import { nightsOf, type Span } from './spans';

type Plan = Span & Kinded;

/** A stay, a pass or a hired car frames its days, so it stays when the plans of its first day move. */
export function keepsItsDates(plan: Plan): boolean {
  const nights = nightsOf(plan);
  const kind = kindOf(plan);
  if (nights === 0 || isJourney(kind)) return false;
  return nights > 1 || isHeld(kind);
}

/** Whether a plan lasts a day longer when one is inserted after `day`. A pass's validity is fixed. */
export function growsWithTrip(plan: Plan, day: Day): boolean {
  const spansIt = plan.dayDate && plan.endDay && plan.dayDate <= day && day < plan.endDay;
  return Boolean(spansIt) && keepsItsDates(plan) && kindOf(plan) !== 'pass';
}

/** The new day is spent where `day` ends, and later destinations move one day on. */
export function destinationsWithDayAfter(trip: Route<Destination>, day: Day): Destination[] {
  const host = destinationsOn(trip, day).at(-1);
  return trip.destinations.map((each) => {
    if (!isDated(each)) return each;
    if (each.startDate > day) return shiftStay(each, 1);
    return each === host || each.endDate > day
      ? { ...each, endDate: shiftDay(each.endDate, 1) }
      : each;
  });
}
