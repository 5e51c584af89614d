// Which stored files the database names: in the registry's file fields, in drafts and in earlier data.
import { getTableName, isNotNull } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';

import type { Report, Row } from './changes';
import { STORED_TABLES } from './registry';
import { earlierCopy, tripDraft } from './schema';
import type { Transaction } from './session';

/** The files that the traveller's present records name. */
export async function listFilesOfRecords(tx: Transaction): Promise<string[]> {
  const names: string[] = [];
  for (const { table, columns, files } of STORED_TABLES) {
    for (const { field } of files) {
      const file = columns[field] as SQLiteColumn;
      for (const row of await tx.select({ file }).from(table).where(isNotNull(file))) {
        names.push(String(row.file));
      }
    }
  }
  return names;
}

export async function listFilesInUse(tx: Transaction): Promise<string[]> {
  const drafts = await tx.select().from(tripDraft);
  const copies = await tx.select({ files: earlierCopy.coverFiles }).from(earlierCopy);
  // A merged trip shares its unchanged files with the earlier copy that the merge made.
  const names = new Set([
    ...(await listFilesOfRecords(tx)),
    ...drafts.flatMap(({ changes }) => changes.coverFile ?? []),
    ...copies.flatMap(({ files }) => files),
  ]);
  return [...names];
}

const FILES_OF = new Map<string, (row: Row) => unknown[]>([
  ...STORED_TABLES.filter(({ files }) => files.length > 0).map(
    ({ name, files }) => [name, (row: Row) => files.map(({ field }) => row[field])] as const,
  ),
  [getTableName(tripDraft), (row) => [JSON.parse(String(row.changes)).coverFile]],
  [getTableName(earlierCopy), (row) => JSON.parse(String(row.coverFiles))],
]);

/** The files that a write's rows named before it, and no longer do. */
export function filesDroppedBy({ changes }: Report): string[] {
  const dropped = new Set<unknown>();
  for (const { table, before, after } of changes) {
    const filesOf = FILES_OF.get(table);
    if (!filesOf) continue;
    for (const name of before ? filesOf(before) : []) dropped.add(name);
    for (const name of after ? filesOf(after) : []) dropped.delete(name);
  }
  return [...dropped].filter((name) => typeof name === 'string');
}
