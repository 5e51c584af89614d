// Refuses a write that grows a table past its limit in the registry. A restore is never refused.
import { refused } from '@/libs/app-error';

import type { Report } from './changes';
import { STORED_TABLES } from './registry';
import type { Transaction } from './session';

type DataLimit = {
  /** For a write that has yet to commit. Returns the call to make once it has. */
  check(tx: Transaction, report: Report): Promise<() => void>;
};

const TABLES = new Map(STORED_TABLES.map((stored) => [stored.name, stored]));

export function dataLimit(): DataLimit {
  // Rows that were deleted can be added again, so an undo works in data that began over the limit.
  let growthSinceStart = new Map<string, number>();

  return {
    async check(tx, { changes, everything }) {
      const growth = new Map(everything ? [] : growthSinceStart);
      const nearLimit = new Set<(typeof STORED_TABLES)[number]>();
      for (const { table, rowid, before, after } of changes) {
        const stored = TABLES.get(table);
        if (!stored || (before && after)) continue;
        growth.set(table, (growth.get(table) ?? 0) + (after ? 1 : -1));
        // A new row gets the highest rowid, and a table has no more rows than that.
        if (after && rowid > stored.limit) nearLimit.add(stored);
      }
      for (const { name, table, limit } of nearLimit) {
        const grew = (growth.get(name) ?? 0) > Math.max(0, growthSinceStart.get(name) ?? 0);
        if (grew && (await tx.$count(table)) > limit) throw refused('data-limit');
      }
      return () => void (growthSinceStart = growth);
    },
  };
}
