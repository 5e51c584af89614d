import { filesOf, renameFiles, type BackupData, type NamedFile, type Snapshot } from '@/db';
import { MAX_STORED_FILE_MB, MB } from '@/libs/backup/limits';
import { stage, type OnProgress } from '@/libs/steps';
import type { Bytes } from '@/services/file-transfer';

/** Returns null for a file that is missing or damaged. */
export type FileReader = (file: NamedFile, onProgress: OnProgress) => Promise<Bytes | null>;

export type LostFile = Pick<NamedFile, 'list' | 'label'>;

/** A backup whose every record and file has been read and found sound. */
export type CheckedBackup = BackupData & {
  /** The files that could not be read, and that the snapshot no longer names. */
  lostFiles: LostFile[];
  /** Reads a file again, so that only one is in memory at a time. */
  readFile: FileReader;
  /** It was kept on this phone, and is no file. */
  fromPhone?: boolean;
  /** It is an earlier state of this phone's trips, which merging would seldom change. */
  isEarlierCopy?: boolean;
  /** Removes the copy of the file that it was read from. */
  discard?(): void;
};

/** The share of a job's progress that goes to the records, against the files. */
export const recordsShare = (snapshot: Snapshot): number =>
  Math.max(0.2, 0.95 - filesOf(snapshot).length / 100);

/** Takes each file in turn, with its part of the progress. */
export async function eachFile(
  files: NamedFile[],
  onProgress: OnProgress,
  work: (file: NamedFile, onProgress: OnProgress) => Promise<unknown>,
): Promise<void> {
  for (const [index, file] of files.entries()) {
    await onProgress(index / files.length);
    await work(file, stage(onProgress, index / files.length, (index + 1) / files.length));
  }
}

/** A reader of the phone's own files, of which one that cannot be read must not hold up the rest. */
export function storedFileReader(read: (name: string) => Promise<Bytes>): FileReader {
  return async ({ name }) => {
    // A second try tells a passing failure from a lost file.
    const bytes = await read(name)
      .catch(() => read(name))
      .catch(() => null);
    return bytes && bytes.length <= MAX_STORED_FILE_MB * MB ? bytes : null;
  };
}

export async function checkFiles(
  data: BackupData,
  readFile: FileReader,
  onProgress: OnProgress,
): Promise<CheckedBackup> {
  const sound = new Map<string, string>();
  const lostFiles: LostFile[] = [];
  await eachFile(filesOf(data.snapshot), onProgress, async (file, onFileProgress) => {
    // A power cut can leave a file empty.
    if ((await readFile(file, onFileProgress))?.length) sound.set(file.name, file.name);
    else lostFiles.push({ list: file.list, label: file.label });
  });
  return { ...data, snapshot: renameFiles(data.snapshot, sound), lostFiles, readFile };
}
