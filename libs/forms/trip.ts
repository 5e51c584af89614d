import * as z from 'zod/mini';

import type { TripDraft, TripFields } from '@/libs/records';
import { lengthProblem, rule } from '@/libs/records/fields';
import { datesRule, destinationsProblem, tripShape, type Destination } from '@/libs/records/trip';
import { addDestinations } from '@/libs/trips/destinations';

export type TripForm = Required<TripDraft>;

const allDestinations = (
  form: Pick<TripForm, 'destinations' | 'typedDestination'>,
): Destination[] => addDestinations(form.destinations, form.typedDestination);

/** Notes that were already over the limit do not stand in the way of other changes. */
export function tripForm(notesBefore: string): z.ZodMiniType<TripFields, TripForm> {
  return z.pipe(
    z
      .object({
        ...tripShape,
        destinations: z.custom<Destination[]>(),
        typedDestination: z.string(),
        notes: z
          .string()
          .check(rule((notes) => notes !== notesBefore && lengthProblem('notes', notes))),
      })
      .check(
        datesRule,
        rule((form) => destinationsProblem(allDestinations(form)), 'destinations'),
      ),
    z.transform(({ typedDestination, ...form }) => ({
      ...form,
      destinations: allDestinations({ ...form, typedDestination }),
    })),
  );
}
