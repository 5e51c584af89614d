// Fits trips from a file in beside those on the phone.
import type { Category, Snapshot } from '@/libs/records';
import { caseKey, MAX_LENGTH, nameKey } from '@/libs/text/text';

/** What the phone holds that the file's records could clash with. */
type Present = { categories: Category[]; titles: string[]; takenIds: Set<string> };

/** "Lisbon (2)", cut short where the number would not fit. */
function numbered(title: string, taken: Set<string>): string {
  for (let number = 2; ; number++) {
    const suffix = ` (${number})`;
    const stem = [...title].slice(0, MAX_LENGTH.tripTitle - suffix.length).join('');
    const candidate = stem.trimEnd() + suffix;
    if (!taken.has(candidate)) return candidate;
  }
}

/** By the id of each of the file's categories, that of the phone's category with its name. */
function matchCategories(incoming: Category[], present: Category[]): Map<string, string> {
  const byCase = new Map(present.map(({ id, name }) => [caseKey(name), id]));
  const byName = new Map(present.map(({ id, name }) => [nameKey(name), id]));
  // The closer match comes first, since format 1 allowed names that differ only in spacing.
  return new Map(
    incoming.flatMap(({ id, name }) => {
      const match = byCase.get(caseKey(name)) ?? byName.get(nameKey(name));
      return match ? [[id, match] as const] : [];
    }),
  );
}

/**
 * Gives the records to insert. Each keeps its id unless that is taken, so a trip is recognised when
 * it is added again. A trip whose id is taken is a second copy, and is numbered.
 */
export function fitIn(incoming: Snapshot, present: Present, newId: () => string): Snapshot {
  const freshIds = new Map([...present.takenIds].map((id) => [id, newId()]));
  const free = (id: string): string => freshIds.get(id) ?? id;
  const moved = <T extends { id: string; tripId: string }>(record: T): T => ({
    ...record,
    id: free(record.id),
    tripId: free(record.tripId),
  });
  const matches = matchCategories(incoming.categories, present.categories);
  const titles = new Set([...present.titles, ...incoming.trips.map(({ title }) => title)]);

  return {
    ...incoming,
    trips: incoming.trips.map((trip) => {
      if (!freshIds.has(trip.id)) return trip;
      const title = numbered(trip.title, titles);
      titles.add(title);
      return { ...trip, id: free(trip.id), title };
    }),
    budgetLines: incoming.budgetLines.map(moved),
    items: incoming.items.map(moved),
    categories: incoming.categories
      .filter(({ id }) => !matches.has(id))
      .map((category) => ({ ...category, id: free(category.id), isDefault: false })),
    expenses: incoming.expenses.map((expense) => ({
      ...moved(expense),
      categoryId: matches.get(expense.categoryId) ?? free(expense.categoryId),
      itemId: expense.itemId && free(expense.itemId),
    })),
  };
}
