// SQLite reads nothing of a file whose first page is damaged, and nothing of a table whose top page
// is. Its own recovery tool is not part of expo-sqlite, so a repair reads the file itself, by
// https://www.sqlite.org/fileformat2.html.

/** A database's file and its write-ahead log. One that is missing is empty. */
export type DatabaseBytes = { file: Uint8Array; log: Uint8Array };

export type Pages = {
  /** By page number, as of the last commit. A page that was cut off is absent. */
  byNumber: Map<number, DataView>;
  /** The header's `user_version`, unless the header is damaged. */
  format: number | null;
};

const SIGNATURE = 'SQLite format 3\0';
const HEADER = { pageSize: 16, userVersion: 60, length: 100 };
const LOG_SIGNATURES = [0x377f0682, 0x377f0683];
const LOG_HEADER = { pageSize: 8, checksum: 24, length: 32 };
const FRAME_HEADER = { pageCount: 4, salt: 8, checksum: 16, length: 24 };

const viewOf = (bytes: Uint8Array, start = 0, length = bytes.length): DataView =>
  new DataView(bytes.buffer, bytes.byteOffset + start, length);

const isPageSize = (size: number): boolean => size >= 512 && Number.isInteger(Math.log2(size));

function hasHeader(page: DataView | undefined): page is DataView {
  return (
    page !== undefined &&
    page.byteLength >= HEADER.length &&
    [...SIGNATURE].every((letter, at) => page.getUint8(at) === letter.charCodeAt(0))
  );
}

/** Lays each transaction of the log over the pages, up to the first whose checksum is wrong. */
function applyLog(pages: Map<number, DataView>, bytes: Uint8Array, pageSize: number): void {
  const log = viewOf(bytes);
  const littleEndian = log.getUint32(0) === LOG_SIGNATURES[0];
  let [first, second] = [0, 0];
  function addUp(start: number, length: number): void {
    for (let at = start; at < start + length; at += 8) {
      first = (first + log.getUint32(at, littleEndian) + second) >>> 0;
      second = (second + log.getUint32(at + 4, littleEndian) + first) >>> 0;
    }
  }

  addUp(0, LOG_HEADER.checksum);
  const frameSize = FRAME_HEADER.length + pageSize;
  const uncommitted = new Map<number, DataView>();
  let pageCount = Infinity;
  for (let at = LOG_HEADER.length; at + frameSize <= bytes.length; at += frameSize) {
    addUp(at, FRAME_HEADER.salt);
    addUp(at + FRAME_HEADER.length, pageSize);
    const checksum = at + FRAME_HEADER.checksum;
    if (log.getUint32(checksum) !== first || log.getUint32(checksum + 4) !== second) break;

    uncommitted.set(log.getUint32(at), viewOf(bytes, at + FRAME_HEADER.length, pageSize));
    const countAtCommit = log.getUint32(at + FRAME_HEADER.pageCount);
    if (countAtCommit === 0) continue;
    pageCount = countAtCommit;
    uncommitted.forEach((page, number) => pages.set(number, page));
    uncommitted.clear();
  }
  for (const number of pages.keys()) if (number > pageCount) pages.delete(number);
}

/** `usualPageSize` is taken when neither the file nor its log still states one. */
export function readPages({ file, log }: DatabaseBytes, usualPageSize: number): Pages {
  const [fileView, logView] = [viewOf(file), viewOf(log)];
  const hasLog = log.length >= LOG_HEADER.length && LOG_SIGNATURES.includes(logView.getUint32(0));
  const stated = [
    hasHeader(fileView) ? fileView.getUint16(HEADER.pageSize) : 0,
    hasLog ? logView.getUint32(LOG_HEADER.pageSize) : 0,
  ];
  const pageSize = stated.find(isPageSize) ?? usualPageSize;

  const byNumber = new Map<number, DataView>();
  for (let number = 1; number * pageSize <= file.length; number++) {
    byNumber.set(number, viewOf(file, (number - 1) * pageSize, pageSize));
  }
  if (hasLog) applyLog(byNumber, log, pageSize);

  const firstPage = byNumber.get(1);
  return { byNumber, format: hasHeader(firstPage) ? firstPage.getInt32(HEADER.userVersion) : null };
}

/** Where a page's own header starts. The first page has the file's header before it. */
export const pageStart = (number: number): number => (number === 1 ? HEADER.length : 0);
