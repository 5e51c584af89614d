import * as z from 'zod/mini';

import { datesProblem, MAX_TRIP_DAYS, tripLength, type TripDates } from '@/libs/days/days';
import { storable } from '@/libs/text/text';

import { destinationRules, destinationsProblem } from './destination';
import {
  currencyRule,
  dayRule,
  idRule,
  instantRule,
  rule,
  storedNameRule,
  textRule,
} from './fields';
import { problem } from './problems';

export type { Destination } from './destination';

export const datesRule = rule<TripDates>((dates) => {
  const cause = datesProblem(dates);
  if (cause === 'end-before-start') return problem({ code: cause });
  return (
    cause === 'too-long' &&
    problem({ code: 'trip-too-long', days: tripLength(dates), limit: MAX_TRIP_DAYS })
  );
}, 'endDate');

export const tripShape = {
  title: textRule('tripTitle', problem({ code: 'no-trip-title' })),
  startDate: dayRule,
  endDate: dayRule,
  destinations: z.array(destinationRules).check(rule(destinationsProblem)),
  homeCurrency: currencyRule,
  /** A file's name, never its path: iOS moves the app's folder on update. */
  coverFile: z.nullable(z.string().check(z.regex(/^[\w-]{1,64}\.jpg$/))),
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

/** A trip as its screens know it. The notes are read separately, so typing them renders nothing else. */
export type Trip = Omit<StoredTrip, 'notes' | 'notesDraft' | 'createdAt' | 'updatedAt'>;

/** The trip editor's changed fields, as typed. */
export type TripDraft = Partial<TripFields & { typedDestination: string }>;
