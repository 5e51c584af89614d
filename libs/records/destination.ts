import * as z from 'zod/mini';

import { daysBetween, type TripDates } from '@/libs/days/days';
import { nameKey } from '@/libs/text/text';

import { currencyRule, dayRule, lengthProblem, storedNameRule } from './fields';
import { problem } from './problems';
import { byDates, isDated } from './stay-dates';

const MAX_DESTINATIONS = 20;

export const destinationRules = z.object({
  name: storedNameRule('destination'),
  startDate: z.nullable(dayRule),
  endDate: z.nullable(dayRule),
  currency: z.nullable(currencyRule),
});
export type Destination = z.infer<typeof destinationRules>;

type Stay = Destination & TripDates;

function overlapProblem(earlier: Stay, later: Stay): string | null {
  const names = { earlier: earlier.name, later: later.name };
  if (later.startDate < earlier.endDate) {
    const last = later.endDate < earlier.endDate ? later.endDate : earlier.endDate;
    const days = daysBetween(later.startDate, last) + 1;
    return problem(
      days === 1
        ? { code: 'destination-inside-another', ...names }
        : { code: 'destinations-overlap', ...names, days },
    );
  }
  const twice = byDates(earlier, later) === 0 && nameKey(earlier.name) === nameKey(later.name);
  return twice ? problem({ code: 'destination-twice', name: later.name }) : null;
}

/** With `only`, overlaps between other destinations are ignored, so each can be fixed in turn. */
export function staysProblem(destinations: Destination[], only?: Destination): string | null {
  for (const { name, startDate, endDate } of destinations) {
    if ((startDate === null) !== (endDate === null)) {
      return problem({ code: 'destination-half-dated', name });
    }
    if (startDate && endDate && endDate < startDate) {
      return problem({ code: 'destination-ends-first', name });
    }
  }
  const stays = destinations.filter(isDated).sort(byDates);
  const overlaps = stays.flatMap((later, index) =>
    stays
      .slice(0, index)
      .filter((earlier) => !only || only === earlier || only === later)
      .map((earlier) => overlapProblem(earlier, later)),
  );
  return overlaps.find(Boolean) ?? null;
}

export function destinationsProblem(destinations: Destination[]): string | null {
  if (destinations.length > MAX_DESTINATIONS) {
    return problem({ code: 'too-many-destinations', limit: MAX_DESTINATIONS });
  }
  const tooLong = destinations.map(({ name }) => lengthProblem('destination', name)).find(Boolean);
  return tooLong ?? staysProblem(destinations);
}
