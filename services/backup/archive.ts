// A backup's layout: trips.json, with a folder of covers beside it.
import { contentsOf, coversOf, fromBackupJson, toBackupJson } from '@/libs/backup/format';
import type { BackupData, Contents } from '@/libs/backup/format';
import { MAX_BACKUP_MB, MAX_ENTRY_MB, refusal } from '@/libs/backup/refusals';

import type { Bytes, Source } from './file-dialogs-types';
import { stage, type Reporter } from './progress';
import { startZip, unpack } from './zip';
import { listEntries, type ZipEntry } from './zip-directory';

const DATA_FILE = 'trips.json';
const coverEntry = (name: string): string => `covers/${name}`;
const MB = 1_000_000;

/** A backup whose every record and cover has been read and found sound. */
export type CheckedBackup = BackupData & {
  contents: Contents;
  /** Reads a cover from the file again, so that only one is in memory at a time. */
  readCover(name: string, report: Reporter): Promise<Bytes>;
};

/** The share of the work that the records take, against the covers. */
const DATA_SHARE = 0.3;

/** Takes each cover in turn, with a reporter for its part of the work. */
export async function eachCover(
  { snapshot }: BackupData,
  report: Reporter,
  work: (name: string, report: Reporter) => Promise<unknown>,
): Promise<void> {
  const names = coversOf(snapshot);
  for (const [index, name] of names.entries()) {
    await work(name, stage(report, index / names.length, (index + 1) / names.length));
  }
}

export async function writeArchive(
  data: BackupData,
  readCover: (name: string) => Promise<Bytes>,
  append: (bytes: Bytes) => void,
  report: Reporter,
): Promise<void> {
  const zip = startZip(append);
  const json = new TextEncoder().encode(toBackupJson(data));
  await zip.add(DATA_FILE, json, 6, stage(report, 0, DATA_SHARE));
  await eachCover(data, stage(report, DATA_SHARE, 1), async (name, reportCover) =>
    zip.add(coverEntry(name), await readCover(name), 0, reportCover),
  );
  zip.end();
}

function refuseOversized(entries: ZipEntry[]): void {
  const sizes = entries.map(({ size, packedSize }) => Math.max(size, packedSize));
  const total = sizes.reduce((sum, size) => sum + size, 0);
  if (total > MAX_BACKUP_MB * MB || sizes.some((size) => size > MAX_ENTRY_MB * MB)) {
    throw refusal('too-large');
  }
}

/** It may lie in any folder. The twin that macOS adds is named `._trips.json`, and is passed over. */
function findDataEntry(entries: ZipEntry[]): ZipEntry {
  const [entry, second] = entries.filter(({ name }) => name.split('/').pop() === DATA_FILE);
  if (!entry) throw refusal('foreign');
  if (second) throw refusal('several');
  return entry;
}

function decode(bytes: Bytes): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw refusal('damaged', 'Its trip data is not UTF-8 text.');
  }
}

export async function checkArchive(source: Source, report: Reporter): Promise<CheckedBackup> {
  if (source.size > MAX_BACKUP_MB * MB) throw refusal('too-large');
  const entries = await listEntries(source);
  const dataEntry = findDataEntry(entries);
  refuseOversized(entries);
  const data = fromBackupJson(
    decode(await unpack(source, dataEntry, stage(report, 0, DATA_SHARE))),
  );

  const folder = dataEntry.name.slice(0, -DATA_FILE.length);
  const byName = new Map(entries.map((entry) => [entry.name, entry]));
  async function readCover(name: string, reportCover: Reporter): Promise<Bytes> {
    const entry = byName.get(folder + coverEntry(name));
    if (!entry) throw refusal('damaged', 'A cover photo is missing from it.');
    return unpack(source, entry, reportCover);
  }
  await eachCover(data, stage(report, DATA_SHARE, 1), readCover);
  return { ...data, contents: contentsOf(data.snapshot), readCover };
}
