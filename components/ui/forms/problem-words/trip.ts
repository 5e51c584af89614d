import { plural, t } from '@lingui/core/macro';

import type { TripProblem } from '@/libs/records/problems/trip';

import type { ProblemWords } from './types';

export const TRIP_WORDS: ProblemWords<TripProblem> = {
  'no-trip-title': () => t`Give the trip a title.`,
  'end-before-start': () => t`The end date is before the start date.`,
  'trip-too-long': ({ days, limit }) => t`A trip lasts at most ${limit} days, and this is ${days}.`,
  'too-many-destinations': ({ limit }) => t`A trip has at most ${limit} destinations.`,
  'destination-half-dated': ({ name }) => t`${name} needs a first and a last day.`,
  'destination-ends-first': ({ name }) => t`${name} ends before it starts.`,
  'destination-twice': ({ name }) => t`${name} is there twice on the same day.`,
  'destination-inside-another': ({ earlier, later }) =>
    t`${later} lies in the middle of ${earlier}. End ${earlier} on that day, and add it again afterwards.`,
  'destinations-overlap': ({ earlier, later, days }) =>
    t`${earlier} and ${later} overlap by ${plural(days, { one: '# day', other: '# days' })}. They can share only the day that you travel.`,
};
