import * as z from 'zod/mini';

import { datesProblem, MAX_TRIP_DAYS, tripLength, type TripDates } from '@/libs/days/days';
import { storable } from '@/libs/text/text';
import { MAX_DESTINATIONS } from '@/libs/trips/destinations';
import { staysProblem } from '@/libs/trips/stays';

import {
  currencyRule,
  dayRule,
  idRule,
  instantRule,
  lengthProblem,
  rule,
  storedNameRule,
  textRule,
} from './fields';

export const destinationRules = z.object({
  name: storedNameRule('destination'),
  startDate: z.nullable(dayRule),
  endDate: z.nullable(dayRule),
  currency: z.nullable(currencyRule),
});
export type Destination = z.infer<typeof destinationRules>;

export function destinationsProblem(destinations: Destination[]): string | null {
  if (destinations.length > MAX_DESTINATIONS) {
    return `A trip has at most ${MAX_DESTINATIONS} destinations.`;
  }
  const tooLong = destinations.map(({ name }) => lengthProblem('destination', name)).find(Boolean);
  return tooLong ?? staysProblem(destinations);
}

export const datesRule = rule<TripDates>((dates) => {
  const problem = datesProblem(dates);
  if (problem === 'end-before-start') return 'The end date is before the start date.';
  return (
    problem === 'too-long' &&
    `A trip lasts at most ${MAX_TRIP_DAYS} days, and this is ${tripLength(dates)}.`
  );
}, 'endDate');

export const tripShape = {
  title: textRule('tripTitle', 'Give the trip a title.'),
  startDate: dayRule,
  endDate: dayRule,
  destinations: z.array(destinationRules).check(rule(destinationsProblem)),
  homeCurrency: currencyRule,
  /** A file's name, never its path: iOS moves the app's folder on update. */
  coverFile: z.nullable(z.string().check(z.regex(/^[\w-]{1,64}\.jpg$/, 'Not a cover’s name.'))),
  notes: textRule('notes'),
  weeklyReminder: z.boolean(),
  nightlyReminder: z.boolean(),
};

/** What a traveller enters for a trip. */
export const tripRules = z.object(tripShape).check(datesRule);
export type TripFields = z.infer<typeof tripRules>;

export const tripRecord = z.safeExtend(tripRules, {
  id: idRule,
  title: storedNameRule('tripTitle'),
  /** Notes that are over the limit, kept until they are shortened. */
  notesDraft: z.nullable(z.string().check(z.overwrite(storable))),
  createdAt: instantRule,
  updatedAt: instantRule,
});
export type StoredTrip = z.infer<typeof tripRecord>;

/** A trip as its screens know it. The notes are read apart, so typing them draws nothing else. */
export type Trip = Omit<StoredTrip, 'notes' | 'notesDraft' | 'createdAt' | 'updatedAt'>;

/** The trip editor's changed fields, as typed. */
export type TripDraft = Partial<TripFields & { typedDestination: string }>;
