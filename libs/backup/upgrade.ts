// One step from each format to the next. A step gives what the database's migration gives.
import type { Snapshot } from '@/libs/records';

import type { Format1 } from './format-1';

const COLOURS_IN_FORMAT_2 = 8;

export function upgradeFormat1({ trips, items, categories, expenses, ...same }: Format1): Snapshot {
  const undated = { startDate: null, endDate: null, currency: null };
  return {
    ...same,
    trips: trips.map((trip) => ({
      ...trip,
      destinations: trip.destinations.map((name) => ({ name, ...undated })),
    })),
    items: items.map((item) => ({ ...item, endDay: null, calendarUid: null })),
    categories: categories.map((each, place) => ({ ...each, colour: place % COLOURS_IN_FORMAT_2 })),
    expenses: expenses.map((expense) => ({
      ...expense,
      refundedMinor: 0,
      lastDay: null,
      enteredOn: null,
    })),
  };
}
