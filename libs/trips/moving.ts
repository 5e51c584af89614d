// When a trip's start moves, its plans and destinations either move with it or keep their dates.
import { planOutcome, planShift, type DayCount } from '@/libs/itinerary/itinerary';

import type { Destinations } from './destinations';
import { isDated } from './route';
import { isOutside, isAsStored, shiftStay } from './stays';

type Counts = { inside: number; outside: number };
export type MoveOutcome = { answer: 'move' | 'keep'; plans: Counts; stays: Counts };

function counts(inTrip: boolean[]): Counts {
  const inside = inTrip.filter(Boolean).length;
  return { inside, outside: inTrip.length - inside };
}

/** What each answer leads to, the better one first. Null where there is nothing to choose. */
export function moveOutcomes(
  days: DayCount[],
  from: Destinations,
  to: Destinations,
): [MoveOutcome, MoveOutcome] | null {
  const shift = planShift(from, to, true);
  const stays = to.destinations.filter(
    (each) => isDated(each) && isAsStored(each, from.destinations),
  );
  if (shift === 0 || days.length + stays.length === 0) return null;

  const outcome = (answer: MoveOutcome['answer'], by: number): MoveOutcome => ({
    answer,
    plans: planOutcome(days, from, to, by),
    stays: counts(stays.map((stay) => !isOutside(shiftStay(stay, by), to))),
  });
  const [move, keep] = [outcome('move', shift), outcome('keep', 0)];
  const gain = move.plans.inside - keep.plans.inside || move.stays.inside - keep.stays.inside;
  // A trip whose end has stayed has been lengthened or shortened, not moved.
  return gain > 0 || (gain === 0 && from.endDate !== to.endDate) ? [move, keep] : [keep, move];
}
