// fflate's synchronous streams, fed in pieces so that the screen can paint between them. Its
// asynchronous API needs workers, which Hermes lacks.
import { buf as crc32 } from 'crc-32';
import { Inflate, Zip, ZipDeflate } from 'fflate';

import { refusal } from '@/libs/backup/refusals';
import type { OnProgress } from '@/libs/steps';
import type { Bytes, Source } from '@/services/file-transfer';

import { readPacked, type ZipEntry } from './zip-directory';

const STORED = 0;
const DEFLATED = 8;
const PACK_BYTES = 1 << 18;
// Smaller, since a piece can unpack to a thousand times its size.
const UNPACK_BYTES = 1 << 16;

async function inPieces(
  bytes: Uint8Array,
  length: number,
  report: OnProgress | undefined,
  take: (piece: Uint8Array, last: boolean) => void,
): Promise<void> {
  let start = 0;
  do {
    await report?.(start / Math.max(1, bytes.length));
    take(bytes.subarray(start, start + length), start + length >= bytes.length);
    start += length;
  } while (start < bytes.length);
}

export type ZipWriter = {
  /** Level 0 is for what is compressed already. */
  add(name: string, bytes: Uint8Array, level: 0 | 6, report: OnProgress): Promise<void>;
  end(): void;
};

export function startZip(append: (bytes: Bytes) => void): ZipWriter {
  // Collected, so that a failing `append` is never thrown through fflate.
  const output: Bytes[] = [];
  const zip = new Zip((error, bytes) => {
    if (error) throw error;
    if (bytes.length > 0) output.push(bytes);
  });
  const flush = (): void => output.splice(0).forEach((bytes) => append(bytes));
  return {
    async add(name, bytes, level, report) {
      const entry = new ZipDeflate(name, { level });
      zip.add(entry);
      await inPieces(bytes, PACK_BYTES, report, (piece, last) => entry.push(piece, last));
      flush();
    },
    end() {
      zip.end();
      flush();
    },
  };
}

/** Gives an entry's bytes, once they match its stated size and checksum. */
export async function unpack(source: Source, entry: ZipEntry, report?: OnProgress): Promise<Bytes> {
  if (entry.encrypted) throw refusal('password');
  if (entry.method !== STORED && entry.method !== DEFLATED) throw refusal('compression');

  const bytes = new Uint8Array(entry.size);
  let filled = 0;
  let crc = 0;
  function keep(piece: Uint8Array): void {
    // Throws as soon as an entry outgrows its stated size.
    bytes.set(piece, filled);
    filled += piece.length;
    crc = crc32(piece, crc);
  }
  const unpacker = entry.method === STORED ? { push: keep } : new Inflate(keep);
  await inPieces(await readPacked(source, entry), UNPACK_BYTES, report, (piece, last) => {
    try {
      unpacker.push(piece, last);
    } catch {
      throw refusal('damaged');
    }
  });
  if (filled !== entry.size || crc >>> 0 !== entry.crc) throw refusal('damaged');
  return bytes;
}
