// When a trip's start moves, its plans and destinations either move with it or keep their dates.
import { isTripDay, tripDays, type TripDates } from '@/libs/days/days';
import {
  planOutcome,
  planShift,
  type DayCount,
  type PlanOutcome,
} from '@/libs/itinerary/itinerary';
import { isDated } from '@/libs/records/stay-dates';

import type { Destinations } from './destinations';
import { isAsStored, isOutside, shiftStay } from './stays';

type NamedRange = TripDates & { name: string };

/** What a change of a trip's dates can affect, besides its destinations. */
export type DatedContents = {
  days: DayCount[];
  /** Plans that end on a later day, such as a hotel. */
  stays: NamedRange[];
  /** Expenses that are linked to a dated plan, and dated within the trip. */
  linkedCosts: number;
};

export type MoveOutcome = {
  answer: 'move' | 'keep';
  plans: PlanOutcome;
  destinations: { inside: number; outside: number };
  /** The stays and destinations that lose days to the new dates. */
  cut: { stays: string[]; destinations: string[] };
};

const isWithin = (range: TripDates, trip: TripDates): boolean =>
  trip.startDate <= range.startDate && range.endDate <= trip.endDate;

function daysWithin(range: TripDates, trip: TripDates): number {
  return tripDays(trip).filter((day) => isTripDay(range, day)).length;
}

export function moveOutcome(
  answer: MoveOutcome['answer'],
  { days, stays }: Omit<DatedContents, 'linkedCosts'>,
  from: Destinations,
  to: Destinations,
): MoveOutcome {
  const shift = planShift(from, to, answer === 'move');
  const losesDays = (range: TripDates): boolean =>
    daysWithin(shiftStay(range, shift), to) < daysWithin(range, from);
  const dated = to.destinations.filter(isDated);
  const stored = dated.filter((each) => isAsStored(each, from.destinations));
  const outside = stored.filter((each) => isOutside(shiftStay(each, shift), to)).length;
  return {
    answer,
    plans: planOutcome(days, from, to, shift),
    destinations: { inside: stored.length - outside, outside },
    cut: {
      // A stay whose first day leaves the trip is counted with the unscheduled plans.
      stays: stays
        .filter((each) => isTripDay(to, shiftStay(each, shift).startDate) && losesDays(each))
        .map(({ name }) => name),
      destinations: dated
        .filter((each) => (stored.includes(each) ? losesDays(each) : !isWithin(each, to)))
        .map(({ name }) => name),
    },
  };
}

/** What each answer leads to, the better one first. Null where there is nothing to choose. */
export function moveOutcomes(
  contents: Omit<DatedContents, 'linkedCosts'>,
  from: Destinations,
  to: Destinations,
): [MoveOutcome, MoveOutcome] | null {
  const move = moveOutcome('move', contents, from, to);
  const keep = moveOutcome('keep', contents, from, to);
  const movable = contents.days.length + keep.destinations.inside + keep.destinations.outside;
  if (from.startDate === to.startDate || movable === 0) return null;
  const gain =
    move.plans.inside - keep.plans.inside || move.destinations.inside - keep.destinations.inside;
  // A trip whose end has stayed has been lengthened or shortened, not moved.
  return gain > 0 || (gain === 0 && from.endDate !== to.endDate) ? [move, keep] : [keep, move];
}
