// What the schema's keys hold, for a whole set of records.
import type { Snapshot } from '@/libs/records';
import { caseKey } from '@/libs/text/text';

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
  if (repeats(categories.map(({ name }) => caseKey(name)))) return 'Two categories share a name.';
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
