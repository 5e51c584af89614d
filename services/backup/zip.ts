// fflate's synchronous streams, fed in pieces so that the screen can paint between them. Its
// asynchronous API needs workers, which Hermes lacks.
import { buf as crc32 } from 'crc-32';
import { Inflate, Zip, ZipDeflate } from 'fflate';

import { refusal } from '@/libs/backup/refusals';
import type { OnProgress } from '@/libs/steps';
import type { Bytes, Source } from '@/services/file-transfer';

import { locateData, type ZipEntry } from './zip-directory';

const STORED = 0;
const DEFLATED = 8;
const PIECE_BYTES = 1 << 17;
// A compressed piece is smaller, since it can unpack to a thousand times its size.
const COMPRESSED_PIECE_BYTES = 1 << 13;

type Range = { start?: number; length?: number; pieceLength?: number };

/** Reads a range of the source a piece at a time. */
export async function readInPieces(
  source: Source,
  { start = 0, length = source.size, pieceLength = PIECE_BYTES }: Range,
  onProgress: OnProgress,
  take: (piece: Bytes, last: boolean) => void,
): Promise<void> {
  for (let done = 0; done < length; done += pieceLength) {
    await onProgress(done / length);
    const piece = await source.read(start + done, Math.min(pieceLength, length - done));
    take(piece, done + pieceLength >= length);
  }
}

type EntryWriter = { write(bytes: Uint8Array): void; end(): void };

type ZipWriter = {
  /** The entry must be ended before the next one starts. */
  startEntry(name: string): EntryWriter;
  add(name: string, bytes: Bytes, onProgress: OnProgress): Promise<void>;
  end(): void;
};

/** Nothing is compressed: photos and PDFs are already, and deflating takes Hermes seconds. */
export function startZip(append: (bytes: Bytes) => void): ZipWriter {
  // Collected, so that a failing `append` is never thrown through fflate.
  const output: Bytes[] = [];
  const zip = new Zip((error, bytes) => {
    if (error) throw error;
    if (bytes.length > 0) output.push(bytes);
  });
  const flush = (): void => output.splice(0).forEach((bytes) => append(bytes));

  function startEntry(name: string): EntryWriter {
    // Some unzippers refuse a stored entry whose size follows it, so this is deflate's level 0.
    const entry = new ZipDeflate(name, { level: 0 });
    zip.add(entry);
    function push(bytes: Uint8Array, last: boolean): void {
      entry.push(bytes, last);
      flush();
    }
    return { write: (bytes) => push(bytes, false), end: () => push(new Uint8Array(0), true) };
  }

  return {
    startEntry,
    async add(name, bytes, onProgress) {
      const entry = startEntry(name);
      for (let start = 0; start < bytes.length; start += PIECE_BYTES) {
        await onProgress(start / bytes.length);
        entry.write(bytes.subarray(start, start + PIECE_BYTES));
      }
      entry.end();
    },
    end() {
      zip.end();
      flush();
    },
  };
}

/** Passes an entry's bytes to `take` in pieces, and then throws if its size or checksum is wrong. */
export async function unpack(
  source: Source,
  entry: ZipEntry,
  onProgress: OnProgress,
  take: (piece: Uint8Array) => void,
): Promise<void> {
  if (entry.encrypted) throw refusal('password');
  if (entry.method !== STORED && entry.method !== DEFLATED) throw refusal('compression');

  const unpacked: Uint8Array[] = [];
  const keep = (piece: Uint8Array): void => void unpacked.push(piece);
  const unpacker = entry.method === STORED ? { push: keep } : new Inflate(keep);
  const range = {
    start: await locateData(source, entry),
    length: entry.packedSize,
    pieceLength: entry.packedSize < entry.size ? COMPRESSED_PIECE_BYTES : PIECE_BYTES,
  };
  let size = 0;
  let crc = 0;
  await readInPieces(source, range, onProgress, (packed, last) => {
    try {
      unpacker.push(packed, last);
    } catch {
      throw refusal('damaged');
    }
    for (const piece of unpacked.splice(0)) {
      size += piece.length;
      if (size > entry.size) throw refusal('damaged');
      crc = crc32(piece, crc);
      take(piece);
    }
  });
  if (size !== entry.size || crc >>> 0 !== entry.crc) throw refusal('damaged');
}
