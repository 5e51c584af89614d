// The files of a database's second copy: its spare, its journal and the journal's head.
import { currentFormat } from '@/db';
import { AppError } from '@/libs/app-error';
import { createQueue } from '@/libs/queue';
import { readSpare, replay, spareFrames } from '@/libs/repair/copy';
import type { Commit, Copy, Entry, Position, SpareFrame } from '@/libs/repair/copy';
import { decodeFrames, digestOf, encodeFrames, NEWLINE, sameBytes } from '@/libs/repair/frames';
import { finish } from '@/libs/steps';
import { files } from '@/services/files';

import { inBackground } from './background';
import { headFile, journalFile, repairFolder, spareFile } from './names';

type Bytes = Uint8Array<ArrayBuffer>;

/**
 * The last write's number shows a journal or a database that has lost its end. The digest of all
 * rows, where it is `known`, checks the database even if the spare or the journal is damaged.
 */
type Head = Position & { digest: number; known: boolean };

const NO_HEAD: Head = { sequence: 0, format: 0, digest: 0, known: false };

type StoredCopy = {
  copy: Copy;
  journal: Entry[];
  /** The number of the last write that any of the files knows of. */
  latest: number;
  /** Whether the copy is known to hold that write and every earlier one. */
  complete: boolean;
  /** Whether there is one spare, and no file shows damage. */
  intact: boolean;
};

/** Orders all access to the journal and its head. */
const inTurn = createQueue();

async function readIfPresent(path: string): Promise<Bytes> {
  return (await files.sizeOf(path)) > 0 ? files.read(path) : new Uint8Array();
}

/** Reads a small file that `writeValue` wrote. Returns nothing if it is absent or damaged. */
export async function readValue<T>(path: string): Promise<T | undefined> {
  return finish(decodeFrames<T>(await readIfPresent(path))).frames[0];
}

export const writeValue = (path: string, value: unknown): Promise<void> =>
  files.write(path, finish(encodeFrames([value])));

export const readHead = (number: number): Promise<Head | undefined> => readValue(headFile(number));

/** Newest first. */
async function listSpares(number: number): Promise<number[]> {
  const names = await files.list(repairFolder(number));
  return names
    .flatMap((name) => /^spare-(\d+)$/.exec(name)?.[1] ?? [])
    .map(Number)
    .sort((a, b) => b - a);
}

/** Includes exactly the entries whose `append` was called before this. */
export async function readCopy(number: number): Promise<StoredCopy> {
  const [head, journalBytes] = await inTurn(() =>
    Promise.all([readHead(number), readIfPresent(journalFile(number))]),
  );
  const journal = await inBackground(decodeFrames<Entry>(journalBytes));
  const spares = await listSpares(number);
  let copy = finish(readSpare([], currentFormat()));
  let intact = journal.intact && spares.length === 1;
  // There are two only if a renewal was interrupted, and then the newer may be unfinished.
  for (const generation of spares) {
    const spare = await inBackground(
      decodeFrames<SpareFrame>(await files.read(spareFile(number, generation))),
    );
    copy = await inBackground(readSpare(spare.frames, currentFormat()));
    intact &&= spare.intact;
    if (copy.sequence >= 0) break;
  }
  await inBackground(replay(copy, journal.frames));
  const latest = Math.max(head?.sequence ?? 0, copy.sequence, journal.frames.at(-1)?.sequence ?? 0);
  const complete = head !== undefined && copy.sequence === latest;
  return { copy, journal: journal.frames, latest, complete, intact: intact && complete };
}

export type CopyWriter = {
  /** Never rejects. What it fails to write shows as a gap when the copy is next read. */
  append(commit: Commit): Promise<void>;
  /** Takes the digest of rows that were just read. `matches` is false if it contradicts the head's. */
  digest(copy: Copy): Promise<{ matches: boolean; correction: number }>;
  /**
   * Stores `copy` as the spare. The old one goes only once the new one has been read back. `since`
   * collects the writes that are made meanwhile, and they become the journal.
   */
  writeSpare(copy: Copy, correction: number, since: Entry[]): Promise<void>;
};

export function copyWriter(number: number): CopyWriter {
  let head: Head | undefined;

  const withHead = <T>(work: (current: Head) => Promise<T>): Promise<T> =>
    inTurn(async () => work((head ??= (await readHead(number).catch(() => undefined)) ?? NO_HEAD)));

  /** Overwrites in place, which is quicker than truncating and needs no room. */
  function writeHead(next: Head): Promise<void> {
    head = next;
    const bytes = finish(encodeFrames([next]));
    // The line break ends the frame, in case the last one was longer.
    const ended = new Uint8Array(bytes.length + 1).fill(NEWLINE);
    ended.set(bytes);
    // A stale head would vouch for a journal that lacks a write.
    return files.writeAt(headFile(number), ended, 0).catch(() => files.remove(headFile(number)));
  }

  return {
    append: ({ entry, removed, added }) =>
      withHead(async (last) => {
        const { sequence, format, changes } = entry;
        const growth =
          (await inBackground(digestOf(added))) - (await inBackground(digestOf(removed)));
        const follows =
          sequence === last.sequence + 1 && format === last.format && changes !== null;
        const bytes = await inBackground(encodeFrames([entry]));
        await Promise.allSettled([
          writeHead({
            sequence,
            format,
            digest: (last.digest + growth) | 0,
            known: last.known && follows,
          }),
          files.writeAt(journalFile(number), bytes, 'end'),
        ]);
      }),

    async digest({ tables, sequence, format }) {
      const stated = await withHead(async (current) => current);
      let digest = 0;
      for (const rows of Object.values(tables))
        digest += await inBackground(digestOf(rows.values()));
      const correction = (digest - stated.digest) | 0;
      const comparable = stated.known && stated.sequence === sequence && stated.format === format;
      return { matches: !comparable || correction === 0, correction };
    },

    async writeSpare(copy, correction, since) {
      const old = await listSpares(number);
      const path = spareFile(number, (old[0] ?? 0) + 1);
      const bytes = await inBackground(encodeFrames(spareFrames(copy)));
      try {
        await files.write(path, bytes);
        const readBack = await files.read(path);
        if (!(await inBackground(sameBytes(readBack, bytes)))) throw new AppError('failed');
      } catch (error) {
        await files.remove(path).catch(() => undefined);
        throw error;
      }
      const entries = [...since];
      await withHead(async (last) => {
        await files.write(journalFile(number), await inBackground(encodeFrames(entries)));
        await writeHead({
          sequence: entries.at(-1)?.sequence ?? copy.sequence,
          format: copy.format,
          digest: (last.digest + correction) | 0,
          known: entries.every(({ changes }) => changes),
        });
      });
      for (const generation of old) await files.remove(spareFile(number, generation));
    },
  };
}

export const removeCopy = (number: number): Promise<void> =>
  inTurn(() => files.remove(repairFolder(number)));
