import { pageStart, type Pages } from './pages';
import { readRecord, readVarint, type Found, type Span } from './record';

/** A table's row, or an index's entry, whose values are those of the indexed columns. */
export type Entry = { rowid: number; values: Found[] };

export type Tree = {
  entries: Entry[];
  /** Whether every page and cell of it could be read. */
  whole: boolean;
  pageNumbers: Set<number>;
};

const PAGE_TYPES = { table: { leaf: 13, interior: 5 }, index: { leaf: 10, interior: 2 } };
const PAGE_HEADER = { cellCount: 3, lastChild: 8, ofLeaf: 8, ofInterior: 12 };
const POINTER = 4;
/** The least that a disk loses at once. */
const SECTOR = 512;
/** UTF-8 has no byte this high, and a sector of random bytes has about 22. */
const NOISE = { lowestByte: 0xf5, count: 6 };

type Kind = keyof typeof PAGE_TYPES;

function bytesAt(page: DataView, start: number, length: number): Uint8Array {
  if (start + length > page.byteLength) throw new RangeError('The cell runs past its page.');
  return new Uint8Array(page.buffer, page.byteOffset + start, length);
}

/** How much of a record the file format keeps in its cell. The rest is on overflow pages. */
function lengthInCell(kind: Kind, length: number, pageSize: number): number {
  const share = (parts: number): number => Math.floor(((pageSize - 12) * parts) / 255) - 23;
  const [least, most] = [share(32), kind === 'table' ? pageSize - 35 : share(64)];
  if (length <= most) return length;
  const toFillPages = least + ((length - least) % (pageSize - POINTER));
  return toFillPages <= most ? toFillPages : least;
}

/** A piece of a record, with its place on its page. */
type Part = { page: DataView; start: number; bytes: Uint8Array };

const partAt = (page: DataView, start: number, length: number): Part => ({
  page,
  start,
  bytes: bytesAt(page, start, length),
});

/** The `length` bytes on a record's overflow pages, up to the first whose link to the next is wrong. */
function overflowParts(pages: Pages, first: number, length: number): Part[] {
  const parts: Part[] = [];
  const followed = new Set<number>();
  for (let [number, left] = [first, length]; left > 0 && !followed.has(number);) {
    const page = pages.byNumber.get(number);
    if (!page) break;
    followed.add(number);
    number = page.getUint32(0);
    const part = partAt(page, POINTER, Math.min(page.byteLength - POINTER, left));
    left -= part.bytes.length;
    if (left === 0 ? number !== 0 : !pages.byNumber.has(number)) break;
    parts.push(part);
  }
  return parts;
}

function joined(parts: Part[]): Uint8Array {
  const whole = new Uint8Array(parts.reduce((sum, { bytes }) => sum + bytes.length, 0));
  let at = 0;
  for (const { bytes } of parts) {
    whole.set(bytes, at);
    at += bytes.length;
  }
  return whole;
}

const sectorOf = (at: number): number => Math.floor(at / SECTOR);

const looksSpoilt = (sector: Uint8Array): boolean =>
  sector.every((byte) => byte === 0) ||
  sector.filter((byte) => byte >= NOISE.lowestByte).length >= NOISE.count;

/** Where a record lies on sectors of zeros or noise. The sector that its cell starts in was sound. */
function spoiltSpans(parts: Part[]): Span[] {
  const spans: Span[] = [];
  let before = 0;
  for (const { page, start, bytes } of parts) {
    const end = start + bytes.length;
    const inRecord = (at: number): number => before + Math.min(Math.max(at, start), end) - start;
    for (let at = SECTOR * Math.ceil((start - POINTER) / SECTOR); at < end; at += SECTOR) {
      if (looksSpoilt(bytesAt(page, at, SECTOR))) spans.push([inRecord(at), inRecord(at + SECTOR)]);
    }
    before += bytes.length;
  }
  return spans;
}

/** A cell that reaches into one of the `spoilt` sectors is read only as far as that. */
function readCell(pages: Pages, kind: Kind, page: DataView, at: number, spoilt: number[]): Entry {
  const [length, afterLength] = readVarint(page, at);
  const [cellRowid, start] = kind === 'table' ? readVarint(page, afterLength) : [0, afterLength];
  const inCell = lengthInCell(kind, length, page.byteLength);
  const soundUpTo = SECTOR * Math.min(...spoilt.filter((sector) => sector > sectorOf(at)));
  const head = bytesAt(page, start, inCell).subarray(0, Math.max(0, soundUpTo - start));
  const goesOn = head.length === inCell && inCell < length;
  const parts = [
    { page, start, bytes: head },
    ...(goesOn ? overflowParts(pages, page.getUint32(start + inCell), length - inCell) : []),
  ];
  const bytes = goesOn ? joined(parts) : head;
  let values = readRecord(bytes, length);
  // The damage that spoilt one value can also have taken a few bytes of its neighbours.
  if (values.includes(undefined)) values = readRecord(bytes, length, spoiltSpans(parts));
  const rowid = kind === 'table' ? cellRowid : values.pop();
  if (typeof rowid !== 'number') throw new RangeError('The entry names no row.');
  return { rowid, values };
}

function unlessDamaged<T>(read: () => T): T | undefined {
  try {
    return read();
  } catch (error) {
    if (error instanceof RangeError) return undefined;
    throw error;
  }
}

/** Noise at the end of a cell can pass for a value, but the cell that follows it gives it away. */
function readCells(pages: Pages, kind: Kind, page: DataView, starts: number[]): Entry[] {
  const readAll = (spoilt: number[]): (Entry | undefined)[] =>
    starts.map((at) => unlessDamaged(() => readCell(pages, kind, page, at, spoilt)));
  const entries = readAll([]);
  const spoilt = new Set(starts.filter((_, cell) => !entries[cell]).map(sectorOf));
  return (spoilt.size > 0 ? readAll([...spoilt]) : entries).filter((entry) => entry !== undefined);
}

/** Reads what it can of a table or an index, and steps over each page or cell that it cannot. */
export function readTree(pages: Pages, kind: Kind, root: number): Tree {
  const entries: Entry[] = [];
  const pageNumbers = new Set<number>();

  /** Says whether the page, and all below it, could be read. */
  function readPage(number: number): boolean {
    const page = pages.byNumber.get(number);
    const start = pageStart(number);
    const isLeaf = page?.getUint8(start) === PAGE_TYPES[kind].leaf;
    const isInterior = page?.getUint8(start) === PAGE_TYPES[kind].interior;
    if (!page || !(isLeaf || isInterior) || pageNumbers.has(number)) return false;
    pageNumbers.add(number);

    const pointers = start + (isLeaf ? PAGE_HEADER.ofLeaf : PAGE_HEADER.ofInterior);
    const length = page.getUint16(start + PAGE_HEADER.cellCount);
    if (pointers + 2 * length > page.byteLength) return false;
    const cells = Array.from({ length }, (_, cell) => page.getUint16(pointers + 2 * cell));

    // An index keeps entries on its interior pages too, where a table has only signposts.
    const starts = isLeaf ? cells : kind === 'index' ? cells.map((at) => at + POINTER) : [];
    const found = readCells(pages, kind, page, starts);
    entries.push(...found);
    const links = isLeaf ? [] : [...cells, start + PAGE_HEADER.lastChild];
    const below = links.map((at) => unlessDamaged(() => readPage(page.getUint32(at))));
    return found.length === starts.length && below.every(Boolean);
  }

  return { whole: readPage(root), entries, pageNumbers };
}

/** The rows of each table page that none of `trees` leads to. Freed pages are zeroed, so none is stale. */
export function readStrayPages(pages: Pages, trees: Tree[]): Entry[][] {
  return [...pages.byNumber]
    .filter(([number, page]) => page.getUint8(pageStart(number)) === PAGE_TYPES.table.leaf)
    .filter(([number]) => !trees.some(({ pageNumbers }) => pageNumbers.has(number)))
    .map(([number]) => readTree(pages, 'table', number).entries);
}
