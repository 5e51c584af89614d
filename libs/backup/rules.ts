// What a whole set of records must satisfy: the editors' rules, and what the schema's keys hold.
import * as z from 'zod/mini';

import type { Snapshot } from '@/libs/records';
import {
  amountRules,
  categoryRules,
  datesRule,
  expenseRules,
  idRule,
  itemShape,
  reminderTimesRules,
  rule,
  timesRule,
  tripShape,
} from '@/libs/rules';
import { nameKey, storable } from '@/libs/text/text';

export const instantRule = z.iso.datetime('Not a date and time.');
const ofTrip = { id: idRule, tripId: idRule };

const trip = z
  .object({
    id: idRule,
    ...tripShape,
    notesDraft: z.nullable(z.string().check(z.overwrite(storable))),
    createdAt: instantRule,
    updatedAt: instantRule,
  })
  .check(datesRule);

const item = z
  .object({
    ...ofTrip,
    ...itemShape,
    position: z.int().check(z.nonnegative()),
    done: z.boolean(),
    doneAt: z.nullable(instantRule),
  })
  .check(
    timesRule,
    rule(({ done, doneAt }) => done !== (doneAt !== null) && 'Must agree with done.', 'doneAt'),
  );

export const snapshotShape = {
  trips: z.array(trip),
  budgetLines: z.array(z.object({ ...ofTrip, ...amountRules.shape })),
  items: z.array(item),
  categories: z
    .array(z.object({ id: idRule, ...categoryRules.shape, isDefault: z.boolean() }))
    .check(z.minLength(1, 'There must be at least one.')),
  expenses: z.array(z.object({ ...ofTrip, ...expenseRules.shape })),
  reminderTimes: reminderTimesRules,
};

const repeats = (keys: string[]): boolean => new Set(keys).size < keys.length;
const idsOf = (records: { id: string }[]): string[] => records.map(({ id }) => id);

export function linksProblem(snapshot: Snapshot): string | null {
  const { trips, budgetLines, items, categories, expenses } = snapshot;
  const tripIds = new Set(idsOf(trips));
  const categoryIds = new Set(idsOf(categories));
  const tripOfItem = new Map(items.map(({ id, tripId }) => [id, tripId]));

  if ([trips, budgetLines, items, categories, expenses].map(idsOf).some(repeats)) {
    return 'Two records share an id.';
  }
  if (repeats(categories.map(({ name }) => nameKey(name)))) return 'Two categories share a name.';
  if (repeats(trips.flatMap(({ coverFile }) => coverFile ?? []))) return 'Two trips share a cover.';
  if (repeats(budgetLines.map(({ tripId, currency }) => `${tripId} ${currency}`))) {
    return 'A trip has two budgets in one currency.';
  }
  if ([...budgetLines, ...items, ...expenses].some(({ tripId }) => !tripIds.has(tripId))) {
    return 'A record belongs to a trip that is missing.';
  }
  if (expenses.some(({ categoryId }) => !categoryIds.has(categoryId))) {
    return 'An expense’s category is missing.';
  }
  if (expenses.some(({ itemId, tripId }) => itemId !== null && tripOfItem.get(itemId) !== tripId)) {
    return 'An expense is linked to a plan that is not part of its trip.';
  }
  return null;
}
