// Resolves the conflicts between trips that are being added and what the phone already holds.
import { inArray, sql, type Column } from 'drizzle-orm';

import type { Category } from '@/libs/records';
import type { OnProgress } from '@/libs/steps';
import { caseKey, MAX_LENGTH, nameKey } from '@/libs/text/text';

import { getCategories } from '@/db/categories';
import { newId } from '@/db/ids';
import { STORED_TABLES, type ListName, type Snapshot, type StoredTable } from '@/db/registry';
import type { AnyRecord } from '@/db/registry-entry';
import { trip } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { countRecords, mapLists, recordsOf, remapIds } from './links';

const ROWS_PER_PAGE = 250;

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
export function matchCategories(incoming: Category[], present: Category[]): Map<string, string> {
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

async function findTakenIds(
  tx: Transaction,
  { table, columns }: StoredTable,
  records: AnyRecord[],
): Promise<string[]> {
  const ids = sql`(select value from json_each(${JSON.stringify(records.map(({ id }) => id))}))`;
  const taken = await tx.values<[string]>(
    sql`select id from ${table} where ${inArray(columns.id as Column, ids)}`,
  );
  return taken.map(([id]) => id);
}

/**
 * Returns the records to insert. Each keeps its id unless that is taken, so a trip is recognised when
 * it is added again. A trip whose id is taken is a second copy, and is numbered.
 */
export async function resolveConflicts(
  tx: Transaction,
  incoming: Snapshot,
  onProgress?: OnProgress,
): Promise<Snapshot> {
  const matches = matchCategories(incoming.categories, await getCategories(tx));
  const categories = incoming.categories
    .filter(({ id }) => !matches.has(id))
    .map((category) => ({ ...category, isDefault: false }));
  const adding = { ...incoming, categories };

  const newIds = new Map<ListName, Map<string, string>>([['categories', matches]]);
  const idFor = (list: ListName, id: string): string => newIds.get(list)?.get(id) ?? id;
  const resolved = mapLists(adding, () => []);
  for (const stored of STORED_TABLES) {
    const ids = newIds.get(stored.list) ?? new Map<string, string>();
    newIds.set(stored.list, ids);
    const records = recordsOf(adding, stored.list);
    for (let start = 0; start < records.length; start += ROWS_PER_PAGE) {
      await onProgress?.(countRecords(resolved) / countRecords(adding));
      const page = records.slice(start, start + ROWS_PER_PAGE);
      for (const id of await findTakenIds(tx, stored, page)) ids.set(id, newId());
      recordsOf(resolved, stored.list).push(...page.map((each) => remapIds(each, stored, idFor)));
    }
  }

  const here = await tx.select({ title: trip.title }).from(trip);
  const titles = new Set([...here, ...incoming.trips].map(({ title }) => title));
  const secondCopies = new Set(newIds.get('trips')?.values());
  for (const copy of resolved.trips.filter(({ id }) => secondCopies.has(id))) {
    copy.title = numbered(copy.title, titles);
    titles.add(copy.title);
  }
  return resolved;
}
