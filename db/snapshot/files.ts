// The stored files that a snapshot's records name.
import { STORED_TABLES, type ListName, type Snapshot } from '@/db/registry';
import type { AnyRecord } from '@/db/registry-entry';

import { nameOf } from './check';
import { dropOrphans, mapLists, recordsOf } from './links';

export type NamedFile = {
  name: string;
  /** Its folder in a backup. */
  folder: string;
  list: ListName;
  /** The title or name of the record that it belongs to. */
  label: string;
};

export function filesOf(snapshot: Snapshot): NamedFile[] {
  const byName = new Map<string, NamedFile>();
  for (const { list, files } of STORED_TABLES) {
    for (const { field, folder } of files) {
      for (const record of recordsOf(snapshot, list)) {
        const name = record[field] as string | null;
        if (name) byName.set(name, { name, folder, list, label: nameOf(record) || name });
      }
    }
  }
  return [...byName.values()];
}

/**
 * Gives each file the name that `names` has for it. Where it has none, the field is cleared, or the
 * record is dropped if it cannot be without its file.
 */
export function renameFiles(snapshot: Snapshot, names: Map<string, string>): Snapshot {
  let dropped = false;
  const cleared = new Map<string, string>();
  const renamed = mapLists(snapshot, (records, { files, columns }) => {
    if (files.length === 0) return records;
    return records.flatMap((record) => {
      const copy: AnyRecord = { ...record };
      for (const { field } of files) {
        copy[field] = names.get(record[field] as string) ?? null;
        if (record[field] && !copy[field] && !columns[field]?.notNull)
          cleared.set(record.id, field);
      }
      const complete = files.every(({ field }) => copy[field] || !columns[field]?.notNull);
      dropped ||= !complete;
      return complete ? [copy] : [];
    });
  });
  if (cleared.size > 0) {
    // A lost file is no edit. With an empty version, its absence gives way to any other phone's file.
    renamed.stamps = renamed.stamps.map((stamp) => {
      const field = cleared.get(stamp.key);
      return field ? { ...stamp, versions: { ...stamp.versions, [field]: {} } } : stamp;
    });
  }
  return dropped ? dropOrphans(renamed) : renamed;
}
