import fc from 'fast-check';

import { shiftDay, type Day, type TripDates } from '@/libs/days/days';

/** Checks a property on the same inputs at every run. */
export function forAll<Values extends [unknown, ...unknown[]]>(
  arbitraries: { [Index in keyof Values]: fc.Arbitrary<Values[Index]> },
  check: (...values: Values) => unknown,
  numRuns = 200,
): void {
  fc.assert(
    fc.property(fc.tuple<Values>(...arbitraries), (values) => void check(...values)),
    { seed: 4217, numRuns },
  );
}

export const dates = (startDate: Day, endDate: Day): TripDates => ({ startDate, endDate });

export const anyDay = fc.integer({ min: 0, max: 200 }).map((by) => shiftDay('2027-10-01', by));

export const anyDates = fc
  .tuple(anyDay, fc.integer({ min: 0, max: 89 }))
  .map(([start, nights]) => dates(start, shiftDay(start, nights)));

export const anyTime = fc
  .integer({ min: 0, max: 1439 })
  .map((minute) => new Date(minute * 60_000).toISOString().slice(11, 16));
