// A backup's layout: trips.json, with a folder of covers beside it.
import { toAppError } from '@/libs/app-error';
import { coversOf, FORMAT, readBackup, toBackupJson, type BackupData } from '@/libs/backup/format';
import { decodeJson, parseJson } from '@/libs/backup/json';
import { MAX_COVER_MB, MAX_COVERS, MAX_DATA_MB, MAX_FILE_MB, MB } from '@/libs/backup/limits';
import { backupError, refusal } from '@/libs/backup/refusals';
import { stage, type OnProgress } from '@/libs/steps';
import type { Bytes, Source } from '@/services/file-transfer';

import { checkCovers, eachCover, type CheckedBackup, type CoverReader } from './checked-backup';
import { startZip, unpack } from './zip';
import { listEntries, type ZipEntry } from './zip-directory';

const DATA_FILE = 'trips.json';
const HEAD_BYTES = 1000;
const coverEntry = (name: string): string => `covers/${name}`;

/** The share of the work that the records take, against the covers. */
const DATA_SHARE = 0.3;

/** Gives the number of covers that it wrote. */
export async function writeArchive(
  data: BackupData,
  readCover: CoverReader,
  append: (bytes: Bytes) => void,
  report: OnProgress,
): Promise<number> {
  const zip = startZip(append);
  const json = new TextEncoder().encode(toBackupJson(data, 2));
  await zip.add(DATA_FILE, json, 6, stage(report, 0, DATA_SHARE));
  let written = 0;
  await eachCover(data.snapshot, stage(report, DATA_SHARE, 1), async (name, reportCover) => {
    const bytes = await readCover(name);
    if (!bytes?.length) return;
    await zip.add(coverEntry(name), bytes, 0, reportCover);
    written += 1;
  });
  zip.end();
  return written;
}

const baseName = ({ name }: ZipEntry): string => name.slice(name.lastIndexOf('/') + 1);
const isOver = ({ size, packedSize }: ZipEntry, megabytes: number): boolean =>
  Math.max(size, packedSize / 1.01) > megabytes * MB;

/** It may lie in any folder. */
function findDataEntry(allEntries: ZipEntry[]): ZipEntry {
  // macOS adds a twin of each file, whose name starts with "._".
  const entries = allEntries.filter((entry) => !baseName(entry).startsWith('._'));
  const [entry, second] = entries.filter((each) => baseName(each).toLowerCase() === DATA_FILE);
  if (second) throw refusal('several');
  if (entry) return entry;
  const inner = entries.find(({ name }) => /\.zip$/i.test(name));
  throw inner ? backupError({ cause: 'nested', name: baseName(inner) }) : refusal('foreign');
}

type Opened = { json: string; readCover: CoverReader };

async function openZip(source: Source, report: OnProgress): Promise<Opened> {
  const entries = await listEntries(source);
  const dataEntry = findDataEntry(entries);
  if (isOver(dataEntry, MAX_DATA_MB)) throw refusal('too-large');

  const folder = dataEntry.name.slice(0, -DATA_FILE.length);
  const byName = new Map([
    ...entries.map((entry) => [entry.name.toLowerCase(), entry] as const),
    ...entries.map((entry) => [entry.name, entry] as const),
  ]);
  return {
    json: decodeJson(await unpack(source, dataEntry, report)),
    async readCover(name) {
      const path = folder + coverEntry(name);
      const entry = byName.get(path) ?? byName.get(path.toLowerCase());
      if (!entry || isOver(entry, MAX_COVER_MB)) return null;
      return unpack(source, entry).catch((error: unknown) => {
        if (toAppError(error).backup) return null;
        throw error;
      });
    },
  };
}

/** Text before the JSON does not hide it, so that the slip can be named with its line. */
async function startsAsJson(source: Source): Promise<boolean> {
  const head = String.fromCharCode(...(await source.read(0, Math.min(HEAD_BYTES, source.size))));
  return /^[^!-~]*\{/.test(head) || (!head.startsWith('PK') && head.includes(`"${FORMAT}"`));
}

/** Safari unzips what it downloads, which leaves trips.json apart from its covers. */
async function openBareJson(source: Source): Promise<Opened> {
  if (source.size > MAX_DATA_MB * MB) throw refusal('too-large');
  return { json: decodeJson(await source.read(0, source.size)), readCover: async () => null };
}

export async function checkArchive(source: Source, report: OnProgress): Promise<CheckedBackup> {
  if (source.size > MAX_FILE_MB * MB) throw refusal('too-large');
  await report(0);
  const isJson = await startsAsJson(source);
  const { json, readCover } = await (isJson
    ? openBareJson(source)
    : openZip(source, stage(report, 0, DATA_SHARE)));
  const data = readBackup(parseJson(json));
  if (coversOf(data.snapshot).length > MAX_COVERS) throw refusal('too-large');
  return checkCovers(data, readCover, stage(report, DATA_SHARE, 1));
}
