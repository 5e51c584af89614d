import * as z from 'zod/mini';

import { CATEGORY_COLOUR_COUNT } from '@/libs/records/category';
import { addDestinations } from '@/libs/trips/destinations';

const records = z.array(z.looseObject({}));
const format1 = z.looseObject({
  trips: z.array(z.looseObject({ destinations: z.array(z.string()) })),
  items: records,
  categories: records,
  expenses: records,
});

/** A document that is not of format 1's shape is left for the rules to refuse. */
export function upgradeFormat1(document: unknown): unknown {
  const { data } = format1.safeParse(document);
  if (!data) return document;
  return {
    ...data,
    trips: data.trips.map((trip) => ({
      ...trip,
      destinations: addDestinations([], trip.destinations.join('\n')),
    })),
    items: data.items.map((item) => ({ ...item, endDay: null })),
    categories: data.categories.map((each, place) => ({
      ...each,
      colour: place % CATEGORY_COLOUR_COUNT,
    })),
    expenses: data.expenses.map((expense) => ({ ...expense, refundedMinor: 0, lastDay: null })),
  };
}
