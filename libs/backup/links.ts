// What the schema's keys hold, checked for a whole set of records.
import type { Snapshot } from '@/libs/records';
import { caseKey } from '@/libs/text/text';

import { placeIn } from './records';
import { backupError, type BrokenLink, type ListName } from './refusals';

/** Gives a test that is true of a key that it has been given before. */
function repeats(): (key: string | null) => boolean {
  const seen = new Set<string>();
  return (key) => key !== null && seen.size === seen.add(key).size;
}

export function checkLinks(snapshot: Snapshot): void {
  function refuseAny<L extends ListName>(
    list: L,
    link: BrokenLink,
    isBroken: (record: Snapshot[L][number]) => boolean,
  ): void {
    const index = snapshot[list].findIndex(isBroken);
    if (index >= 0)
      throw backupError({ cause: 'link', link, place: placeIn(snapshot, list, index) });
  }

  const tripIds = new Set(snapshot.trips.map(({ id }) => id));
  const categoryIds = new Set(snapshot.categories.map(({ id }) => id));
  const tripOfItem = new Map(snapshot.items.map(({ id, tripId }) => [id, tripId]));
  const [nameRepeats, coverRepeats, budgetRepeats] = [repeats(), repeats(), repeats()];

  for (const list of ['trips', 'budgetLines', 'items', 'categories', 'expenses'] as const) {
    const idRepeats = repeats();
    refuseAny(list, 'same-id', ({ id }) => idRepeats(id));
  }
  refuseAny('categories', 'same-name', ({ name }) => nameRepeats(caseKey(name)));
  refuseAny('trips', 'same-cover', ({ coverFile }) => coverRepeats(coverFile));
  refuseAny('budgetLines', 'second-budget', ({ tripId, currency }) =>
    budgetRepeats(`${tripId} ${currency}`),
  );
  for (const list of ['budgetLines', 'items', 'expenses'] as const) {
    refuseAny(list, 'no-trip', ({ tripId }) => !tripIds.has(tripId));
  }
  refuseAny('expenses', 'no-category', ({ categoryId }) => !categoryIds.has(categoryId));
  refuseAny(
    'expenses',
    'no-plan',
    ({ itemId, tripId }) => itemId !== null && tripOfItem.get(itemId) !== tripId,
  );
}
