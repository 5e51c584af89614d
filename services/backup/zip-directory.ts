// Reads a zip's table of contents from a file that is not in memory, which no library does on a
// phone. docs/backups.md says what rules each one out.
import { refusal } from '@/libs/backup/refusals';
import type { Source } from '@/services/file-transfer';

export type ZipEntry = {
  name: string;
  encrypted: boolean;
  method: number;
  crc: number;
  size: number;
  packedSize: number;
  headerAt: number;
};

const SIGNATURE = { entry: 0x04034b50, listing: 0x02014b50, end: 0x06054b50, end64: 0x07064b50 };
const LENGTH = { entry: 30, listing: 46, end: 22, end64Locator: 20, end64: 56, comment: 0xffff };
const IN_ZIP64_FIELD = 0xffffffff;
const MAX_DIRECTORY_BYTES = 16_000_000;

/** Little-endian numbers at their offsets. One that lies past the end means a damaged file. */
type Fields = { bytes: Uint8Array; at(offset: number, width: 2 | 4 | 8): number };

function fieldsOf(bytes: Uint8Array): Fields {
  return {
    bytes,
    at(offset, width) {
      if (offset + width > bytes.length) throw refusal('damaged');
      return bytes.subarray(offset, offset + width).reduceRight((sum, byte) => sum * 256 + byte, 0);
    },
  };
}

async function readFields(source: Source, start: number, length: number): Promise<Fields> {
  if (start + length > source.size) throw refusal('damaged');
  return fieldsOf(await source.read(start, length));
}

async function readListings(source: Source): Promise<Fields> {
  const tailLength = Math.min(source.size, LENGTH.end64Locator + LENGTH.end + LENGTH.comment);
  const tail = await readFields(source, source.size - tailLength, tailLength);
  let end = tailLength - LENGTH.end;
  while (end >= 0 && tail.at(end, 4) !== SIGNATURE.end) end--;
  if (end < 0) {
    const began = source.size < 4 || (await readFields(source, 0, 4)).at(0, 4) === SIGNATURE.entry;
    throw refusal(began ? 'cut-off' : 'not-backup');
  }

  let [length, start] = [tail.at(end + 12, 4), tail.at(end + 16, 4)];
  const locator = end - LENGTH.end64Locator;
  if (locator >= 0 && tail.at(locator, 4) === SIGNATURE.end64) {
    const end64 = await readFields(source, tail.at(locator + 8, 8), LENGTH.end64);
    [length, start] = [end64.at(40, 8), end64.at(48, 8)];
  }
  if (length > MAX_DIRECTORY_BYTES) throw refusal('too-large');
  return readFields(source, start, length);
}

/** Some tools move sizes and offsets to a Zip64 extra field, however small they are. */
function widen(entry: ZipEntry, extra: Fields): ZipEntry {
  let at = 0;
  for (const key of ['size', 'packedSize', 'headerAt'] as const) {
    if (entry[key] !== IN_ZIP64_FIELD) continue;
    let field = 0;
    while (extra.at(field, 2) !== 1) field += 4 + extra.at(field + 2, 2);
    entry[key] = extra.at(field + 4 + at, 8);
    at += 8;
  }
  return entry;
}

export async function listEntries(source: Source): Promise<ZipEntry[]> {
  const { at, bytes } = await readListings(source);
  const entries: ZipEntry[] = [];
  for (let start = 0; start < bytes.length;) {
    if (at(start, 4) !== SIGNATURE.listing) throw refusal('damaged');
    const nameAt = start + LENGTH.listing;
    const extraAt = nameAt + at(start + 28, 2);
    const commentAt = extraAt + at(start + 30, 2);
    const entry = {
      // Some Windows tools separate folders with backslashes.
      name: new TextDecoder().decode(bytes.subarray(nameAt, extraAt)).replace(/\\/g, '/'),
      encrypted: (at(start + 8, 2) & 1) === 1,
      method: at(start + 10, 2),
      crc: at(start + 16, 4),
      packedSize: at(start + 20, 4),
      size: at(start + 24, 4),
      headerAt: at(start + 42, 4),
    };
    entries.push(widen(entry, fieldsOf(bytes.subarray(extraAt, commentAt))));
    start = commentAt + at(start + 32, 2);
  }
  return entries;
}

/** Where an entry's packed bytes start. */
export async function locateData(source: Source, entry: ZipEntry): Promise<number> {
  const { at } = await readFields(source, entry.headerAt, LENGTH.entry);
  const start = entry.headerAt + LENGTH.entry + at(26, 2) + at(28, 2);
  if (start + entry.packedSize > source.size) throw refusal('damaged');
  return start;
}
