import { newId } from '@/db/ids';
import { STORED_TABLES } from '@/db/registry';
import type { Transaction } from '@/db/session';

import { dropOrphans, mapLists, remapIds } from './links';
import { getSnapshot, insertRecords } from './records';

/** Copies the rows that the registry marks `duplicate` from one trip to another, under new ids. */
export async function duplicateTripRows(tx: Transaction, from: string, to: string): Promise<void> {
  const copied = STORED_TABLES.filter(({ ofTrip, duplicate }) => ofTrip && duplicate);
  const original = dropOrphans(
    mapLists(await getSnapshot(tx, [from]), (records, { ofTrip, duplicate }) =>
      ofTrip && !duplicate ? [] : records.map((record) => ({ ...record, ...duplicate })),
    ),
  );
  const newIds = new Map([[`trips ${from}`, to]]);
  for (const { list } of copied) {
    for (const { id } of original[list]) newIds.set(`${list} ${id}`, newId());
  }
  const copy = mapLists(original, (records, stored) =>
    copied.includes(stored)
      ? records.map((each) =>
          remapIds(each, stored, (list, id) => newIds.get(`${list} ${id}`) ?? id),
        )
      : [],
  );
  await insertRecords(tx, copy);
}
