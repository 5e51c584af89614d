// The JSON inside a backup or an earlier copy. Every release reads every earlier version of it.
import * as z from 'zod/mini';

import { BACKUP_VERSION, FORMAT } from '@/libs/backup/format';
import { inUtc } from '@/libs/backup/instants';
import { refusal } from '@/libs/backup/refusals';
import type { Steps } from '@/libs/steps';

import { STORED_TABLES, type Snapshot } from '@/db/registry';
import { checkDocument, checkField, isFields } from './check';
import { countRecords } from './links';
import { upgradeDocument } from './upgrade';

export type BackupData = {
  savedAt: string;
  /** It holds some trips and nothing else of a phone, so it can be added, but replaces nothing. */
  partial: boolean;
  snapshot: Snapshot;
};

const RECORDS_PER_PIECE = 250;

/** Writes one record to a line, which a person can still read and search. */
export function* writeBackupJson(
  { savedAt, partial, snapshot }: BackupData,
  write: (text: string) => void,
): Steps<void> {
  const { reminderTimes } = snapshot;
  const head = { format: FORMAT, version: BACKUP_VERSION, savedAt, partial, reminderTimes };
  write(JSON.stringify(head, null, 2).slice(0, -'\n}'.length));
  const total = countRecords(snapshot);
  let done = 0;
  for (const { list } of STORED_TABLES) {
    write(`,\n  "${list}": [`);
    for (let start = 0; start < snapshot[list].length; start += RECORDS_PER_PIECE) {
      yield done / total;
      const records = snapshot[list].slice(start, start + RECORDS_PER_PIECE);
      const lines = records.map((record) => JSON.stringify(record));
      write(`${start > 0 ? ',' : ''}\n    ${lines.join(',\n    ')}`);
      done += records.length;
    }
    write('\n  ]');
  }
  write('\n}\n');
}

/** Checks every record and every link between them, and throws a refusal that names the cause. */
export function* readBackup(document: unknown): Steps<BackupData> {
  if (!isFields(document) || document.format !== FORMAT) throw refusal('foreign');
  const version = checkField(document, 'version', z.int().check(z.positive()));
  if (version > BACKUP_VERSION) throw refusal('newer');
  const partial = checkField(document, 'partial', z._default(z.boolean(), false));
  const savedAt = checkField(document, 'savedAt', z.pipe(z.transform(inUtc), z.iso.datetime()));
  // A phone always has a category.
  if (!partial) checkField(document, 'categories', z.array(z.unknown()).check(z.minLength(1)));

  if (version < BACKUP_VERSION) upgradeDocument(document, version);
  return { savedAt, partial, snapshot: yield* checkDocument(document) };
}
