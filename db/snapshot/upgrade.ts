// Brings the unchecked document of an older backup up to today's format, as the database's
// migrations do. New lists and new fields with a default need no code here.
import { STORED_TABLES } from '@/db/registry';

import { isFields, type Fields } from './check';

const COLOURS_IN_FORMAT_2 = 8;

const recordsIn = (list: unknown): Fields[] => (Array.isArray(list) ? list.filter(isFields) : []);

function upgradeFormat1({ trips, categories }: Fields): void {
  const undated = { startDate: null, endDate: null, currency: null };
  for (const trip of recordsIn(trips)) {
    if (!Array.isArray(trip.destinations)) continue;
    trip.destinations = trip.destinations.map((name) => ({ name, ...undated }));
  }
  for (const [place, category] of recordsIn(categories).entries()) {
    category.colour = place % COLOURS_IN_FORMAT_2;
  }
}

/** Changes the document in place. */
export function upgradeDocument(document: Fields, version: number): void {
  if (version === 1) upgradeFormat1(document);
  for (const { list, since, columns } of STORED_TABLES) {
    if (version < since) document[list] = [];
    const records = recordsIn(document[list]);
    for (const [field, column] of Object.entries(columns)) {
      // A field that only some records lack was in that format, and is reported as missing.
      if ((column.notNull && !column.hasDefault) || records.some((each) => field in each)) continue;
      for (const record of records) record[field] = column.default ?? null;
    }
  }
}
