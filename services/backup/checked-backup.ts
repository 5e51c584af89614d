import { coversOf, withCovers, type BackupData } from '@/libs/backup/format';
import { MAX_COVER_MB, MB } from '@/libs/backup/limits';
import { stage, type OnProgress } from '@/libs/steps';
import type { Snapshot } from '@/libs/records';
import type { Bytes } from '@/services/file-transfer';

/** Gives null for a cover that is missing or damaged. */
export type CoverReader = (name: string) => Promise<Bytes | null>;

/** A backup whose every record and cover has been read and found sound. */
export type CheckedBackup = BackupData & {
  /** The titles of the trips whose cover could not be read, and which now have none. */
  lostPhotos: string[];
  /** Reads a cover again, so that only one is in memory at a time. */
  readCover: CoverReader;
  /** It was kept on this phone, and is no file. */
  fromPhone?: boolean;
  /** Removes the copy of the file that it was read from. */
  discard?(): void;
};

/** Takes each cover in turn, with a reporter for its part of the work. */
export async function eachCover(
  snapshot: Snapshot,
  report: OnProgress,
  work: (name: string, report: OnProgress) => Promise<unknown>,
): Promise<void> {
  const names = coversOf(snapshot);
  for (const [index, name] of names.entries()) {
    await report(index / names.length);
    await work(name, stage(report, index / names.length, (index + 1) / names.length));
  }
}

/** A reader of the phone's own covers, of which one that cannot be read must not hold up the rest. */
export function storedCovers(read: (name: string) => Promise<Bytes>): CoverReader {
  return async (name) => {
    // A second try tells a passing failure from a lost file.
    const bytes = await read(name)
      .catch(() => read(name))
      .catch(() => null);
    return bytes && bytes.length <= MAX_COVER_MB * MB ? bytes : null;
  };
}

export async function checkCovers(
  data: BackupData,
  readCover: CoverReader,
  report: OnProgress,
): Promise<CheckedBackup> {
  const sound = new Map<string, string>();
  await eachCover(data.snapshot, report, async (name) => {
    // A power cut can leave a file empty.
    if ((await readCover(name))?.length) sound.set(name, name);
  });
  const lostPhotos = data.snapshot.trips
    .filter(({ coverFile }) => coverFile && !sound.has(coverFile))
    .map(({ title }) => title);
  return { ...data, snapshot: withCovers(data.snapshot, sound), lostPhotos, readCover };
}
