// The registry's entries as rules for merging.
import { STORED_TABLES, type StoredTable } from '@/db/registry';
import { linkedIds } from '@/db/snapshot/links';
import type { MergeRules } from '@/libs/merge/rules';

export type MergedTable = MergeRules & { stored: StoredTable };

function rulesOf(stored: StoredTable): MergedTable {
  const { list, columns, links, files, merge } = stored;
  const { key = 'id', together = [], own = {}, fixed = [], silent = [], ...rest } = merge || {};
  const apart = ['id', 'tripId', key, ...fixed, ...Object.keys(own), ...together.flat()];
  const single = Object.keys(columns).filter((field) => !apart.includes(field));
  const phoneSpecific = [...files, ...links.filter(({ to }) => to === 'categories')];
  return {
    stored,
    list,
    key,
    own,
    keptWhileLinked: rest.keptWhileLinked ?? false,
    reorder: rest.reorder,
    groups: [...together, ...single.map((field) => [field])].map((fields) => ({
      name: fields[0] ?? '',
      fields,
      asked: fields.filter((field) => !silent.includes(field)),
      phoneSpecific: phoneSpecific.some(({ field }) => fields.includes(field)),
    })),
    links: links
      .filter(({ to }) => to !== 'trips')
      .map((link) => ({ ...link, idsIn: (record) => linkedIds(record, link) })),
  };
}

export const MERGED_TABLES = STORED_TABLES.filter(
  ({ list, ofTrip, merge }) => (ofTrip || list === 'trips') && merge !== false,
).map(rulesOf);
