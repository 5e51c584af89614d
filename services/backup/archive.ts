// A backup's layout: trips.json, with folders of stored files beside it.
import { filesOf, readBackup, writeBackupJson, type BackupData, type NamedFile } from '@/db';
import { toAppError } from '@/libs/app-error';
import { FORMAT } from '@/libs/backup/format';
import { MAX_DATA_MB, MAX_FILE_MB, MAX_STORED_FILE_MB, MB } from '@/libs/backup/limits';
import { backupError, refusal } from '@/libs/backup/refusals';
import { finishWithProgress, stage, type OnProgress } from '@/libs/steps';
import type { Bytes, Source } from '@/services/file-transfer';

import {
  checkFiles,
  eachFile,
  recordsShare,
  type CheckedBackup,
  type FileReader,
} from './checked-backup';
import { readJson, type ByteStream } from './read-json';
import { readInPieces, startZip, unpack } from './zip';
import { listEntries, type ZipEntry } from './zip-directory';

const DATA_FILE = 'trips.json';
const HEAD_BYTES = 1000;
/** A byte of records takes about this many times as long to check as a byte of a stored file. */
const RECORDS_WEIGHT = 5;

const entryName = ({ folder, name }: NamedFile): string => `${folder}/${name}`;

/** Returns the number of stored files that it wrote. */
export async function writeArchive(
  data: BackupData,
  readFile: FileReader,
  append: (bytes: Bytes) => void,
  onProgress: OnProgress,
): Promise<number> {
  const share = recordsShare(data.snapshot);
  const zip = startZip(append);
  const json = zip.startEntry(DATA_FILE);
  const encoder = new TextEncoder();
  const writing = writeBackupJson(data, (text) => json.write(encoder.encode(text)));
  await finishWithProgress(writing, stage(onProgress, 0, share));
  json.end();

  let written = 0;
  await eachFile(
    filesOf(data.snapshot),
    stage(onProgress, share, 1),
    async (file, onFileProgress) => {
      const bytes = await readFile(file, stage(onFileProgress, 0, 0));
      if (!bytes?.length) return;
      await zip.add(entryName(file), bytes, onFileProgress);
      written += 1;
    },
  );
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

type Opened = { json: ByteStream; jsonSize: number; readFile: FileReader };

async function unpackWhole(
  source: Source,
  entry: ZipEntry,
  onProgress: OnProgress,
): Promise<Bytes> {
  const bytes = new Uint8Array(entry.size);
  let filled = 0;
  await unpack(source, entry, onProgress, (piece) => {
    bytes.set(piece, filled);
    filled += piece.length;
  });
  return bytes;
}

async function openZip(source: Source): Promise<Opened> {
  const entries = await listEntries(source);
  const dataEntry = findDataEntry(entries);
  if (isOver(dataEntry, MAX_DATA_MB)) throw refusal('too-large');

  const folder = dataEntry.name.slice(0, -DATA_FILE.length);
  const byName = new Map([
    ...entries.map((entry) => [entry.name.toLowerCase(), entry] as const),
    ...entries.map((entry) => [entry.name, entry] as const),
  ]);
  return {
    json: (onProgress, take) => unpack(source, dataEntry, onProgress, take),
    jsonSize: dataEntry.size,
    async readFile(file, onProgress) {
      const path = folder + entryName(file);
      const entry = byName.get(path) ?? byName.get(path.toLowerCase());
      if (!entry || isOver(entry, MAX_STORED_FILE_MB)) return null;
      return unpackWhole(source, entry, onProgress).catch((error: unknown) => {
        if (toAppError(error).backup) return null;
        throw error;
      });
    },
  };
}

/** Text before the JSON does not hide it, so that the error can be named with its line. */
async function startsAsJson(source: Source): Promise<boolean> {
  const head = String.fromCharCode(...(await source.read(0, Math.min(HEAD_BYTES, source.size))));
  return /^[^!-~]*\{/.test(head) || (!head.startsWith('PK') && head.includes(`"${FORMAT}"`));
}

/** Safari unzips what it downloads, which leaves trips.json apart from its files. */
function openBareJson(source: Source): Opened {
  return {
    json: (onProgress, take) => readInPieces(source, {}, onProgress, take),
    jsonSize: source.size,
    readFile: async () => null,
  };
}

export async function checkArchive(source: Source, onProgress: OnProgress): Promise<CheckedBackup> {
  if (source.size > MAX_FILE_MB * MB) throw refusal('too-large');
  await onProgress(0);
  const { json, jsonSize, readFile } = (await startsAsJson(source))
    ? openBareJson(source)
    : await openZip(source);
  if (jsonSize > MAX_DATA_MB * MB) throw refusal('too-large');

  const share = (jsonSize * RECORDS_WEIGHT) / (jsonSize * RECORDS_WEIGHT + source.size);
  const document = await readJson(json, stage(onProgress, 0, share / 2));
  const data = await finishWithProgress(readBackup(document), stage(onProgress, share / 2, share));
  return checkFiles(data, readFile, stage(onProgress, share, 1));
}
