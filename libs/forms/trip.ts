import * as z from 'zod/mini';

import { localCurrency } from '@/libs/money/currencies';
import type { Trip, TripDraft, TripFields } from '@/libs/records';
import { destinationsProblem, type Destination } from '@/libs/records/destination';
import { lengthProblem, rule } from '@/libs/records/fields';
import { datesRule, tripShape } from '@/libs/records/trip';
import { isBlank } from '@/libs/text/text';
import { addDestinations, LIST_COMMA } from '@/libs/trips/destinations';

export type TripForm = Required<TripDraft>;
export type CopyForm = Pick<TripFields, 'title' | 'startDate'>;

export function formOf(trip: Trip | null, notes: string, locale: string): TripForm {
  return {
    title: trip?.title ?? '',
    startDate: trip?.startDate ?? '',
    endDate: trip?.endDate ?? '',
    destinations: trip?.destinations ?? [],
    typedDestination: '',
    homeCurrency: trip?.homeCurrency ?? localCurrency(locale),
    coverFile: trip?.coverFile ?? null,
    notes,
    weeklyReminder: trip?.weeklyReminder ?? false,
    nightlyReminder: trip?.nightlyReminder ?? false,
  };
}

export function hasNoDestination({
  destinations,
  typedDestination,
}: Pick<TripForm, 'destinations' | 'typedDestination'>): boolean {
  return destinations.length === 0 && isBlank(typedDestination);
}

/** What is still in the destination field counts as added. */
export function fieldsOf({ typedDestination, ...form }: TripForm): TripFields {
  return { ...form, destinations: addDestinations(form.destinations, typedDestination, form) };
}

/** Destinations are always written, since Save gives them the currencies that the editor showed. */
export function changedFields(fields: TripFields, changed: Partial<TripForm>): Partial<TripFields> {
  return Object.fromEntries(
    Object.entries(fields).filter(([name]) => name in changed || name === 'destinations'),
  );
}

/** Only the list of places can tell whether commas separate names, so a long list passes here. */
function typedDestinationsProblem(form: TripForm): string | null {
  const problemWith = (typedDestination: string): string | null =>
    destinationsProblem(fieldsOf({ ...form, typedDestination }).destinations);
  const typed = form.typedDestination;
  return problemWith(typed) && problemWith(typed.split(LIST_COMMA).join('\n'));
}

/** Notes that were already over the limit do not stand in the way of other changes. */
export function tripForm(notesBefore: string): z.ZodMiniType<TripForm, TripForm> {
  return z
    .object({
      ...tripShape,
      destinations: z.custom<Destination[]>(),
      typedDestination: z.string(),
      notes: z
        .string()
        .check(rule((notes) => notes !== notesBefore && lengthProblem('notes', notes))),
    })
    .check(datesRule, rule(typedDestinationsProblem, 'destinations'));
}

export const copyForm = z.object({ title: tripShape.title, startDate: tripShape.startDate });
