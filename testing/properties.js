import fc from 'fast-check';

import { shiftDay } from '@/libs/days/days';

/** Checks a property on the same inputs at every run. */
export function forAll(arbitraries, check, numRuns = 200) {
  fc.assert(
    fc.property(...arbitraries, (...values) => void check(...values)),
    { seed: 4217, numRuns },
  );
}

export const dates = (startDate, endDate) => ({ startDate, endDate });

export const anyDay = fc.integer({ min: 0, max: 200 }).map((by) => shiftDay('2027-10-01', by));

export const anyDates = fc
  .tuple(anyDay, fc.integer({ min: 0, max: 89 }))
  .map(([start, nights]) => dates(start, shiftDay(start, nights)));

export const anyTime = fc
  .integer({ min: 0, max: 1439 })
  .map((minute) => new Date(minute * 60_000).toISOString().slice(11, 16));
