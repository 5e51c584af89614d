// Reads an .xlsx workbook. It is unpacked here first, so that the library is given a bounded input.
import { strFromU8, strToU8, Unzip, UnzipInflate, unzipSync, zipSync } from 'fflate';
import readXlsxFile from 'read-excel-file/universal';

import { AppError } from '@/libs/app-error';
import { fileError } from '@/libs/imports/file-refusal';

import { MAX_CELLS, MAX_SHEET_ROWS, rowCollector, type Row } from './grid';

const MAX_UNPACKED_BYTES = 40 * 1024 * 1024;
const MAX_PARTS = 500;
const NEEDED = /^xl\/(_rels\/)?[^/]+\.(xml|rels)$|^xl\/worksheets\/[^/]+\.xml$/;
// Deflate expands at most about a thousandfold, so one chunk unpacks to 16 MB at worst.
const CHUNK_BYTES = 16 * 1024;

function unpack(bytes: Uint8Array): Record<string, Uint8Array> {
  // The sizes that an archive declares may be false, so a first pass counts what really comes out.
  let unpacked = 0;
  const counter = new Unzip((file) => {
    if (!NEEDED.test(file.name)) return;
    file.ondata = (error, chunk) => {
      if (error) throw error;
      unpacked += chunk.length;
    };
    file.start();
  });
  counter.register(UnzipInflate);
  for (let at = 0; at < bytes.length; at += CHUNK_BYTES) {
    counter.push(bytes.subarray(at, at + CHUNK_BYTES), at + CHUNK_BYTES >= bytes.length);
    if (unpacked > MAX_UNPACKED_BYTES) throw fileError({ cause: 'too-many-cells' });
  }
  let declared = 0;
  let parts = 0;
  return unzipSync(bytes, {
    filter({ name, originalSize, size }) {
      if (!NEEDED.test(name)) return false;
      if ((declared += Math.max(originalSize, size)) > MAX_UNPACKED_BYTES || ++parts > MAX_PARTS)
        throw fileError({ cause: 'too-many-cells' });
      return true;
    },
  });
}

/** The library fills the rectangle up to a sheet's last value, however far off that is. */
function areaOf(sheet: string): number {
  let [rows, columns, rowTags] = [0, 1, 0];
  const tags = /<(?:\w{1,20}:)?(row|c)(\s[^<>]{0,1000})?>/g;
  for (let tag = tags.exec(sheet); tag; tag = tags.exec(sheet)) {
    const [, letters = '', number = '0'] =
      /\sr\s*=\s*["']([A-Z]*)([^"']*)/.exec(tag[2] ?? '') ?? [];
    rowTags = Math.max(rowTags + Number(tag[1] === 'row'), Number(number));
    if (!(rowTags <= MAX_SHEET_ROWS)) return Infinity;
    if (tag[0].endsWith('/>') || tag[1] === 'row') continue;
    rows = rowTags;
    const column = [...letters].reduce((sum, letter) => sum * 26 + letter.charCodeAt(0) - 64, 0);
    columns = Math.max(columns, column);
  }
  return Math.max(rows * columns, rowTags);
}

/** The currency sign in each cell style's number format, as in `[$฿-41E]#,##0` or `0.00 "kr"`. */
function currencySigns(styles: string): (string | undefined)[] {
  const attribute = (tag: string, name: string): string =>
    new RegExp(`\\s${name}="([^"]*)"`).exec(tag)?.[1] ?? '';
  const signs = new Map(
    (styles.match(/<numFmt\s[^<>]{0,1000}>/g) ?? []).map((tag) => {
      const [, ...found] =
        /\[\$([^\]&-]+)|&quot; ?([A-Z]{3}|[A-Z]{0,2}\p{Sc}|kr|Kč|zł|Ft|Rp)\.? ?&quot;|(?:^|[^[])(\p{Sc})/u.exec(
          attribute(tag, 'formatCode'),
        ) ?? [];
      return [attribute(tag, 'numFmtId'), found.find(Boolean)];
    }),
  );
  const cellStyles = styles.slice(styles.indexOf('<cellXfs'), styles.indexOf('</cellXfs>'));
  return (cellStyles.match(/<xf\b[^<>]{0,1000}>/g) ?? []).map((tag) =>
    signs.get(attribute(tag, 'numFmtId')),
  );
}

/** Three decimals get a fourth, so that they cannot pass for a group of thousands. */
const numberText = (value: number): string =>
  String(Number(value.toPrecision(15))).replace(/\.\d{3}$/, '$&0');

/** The library returns a number without its format, which may be all that names its currency. */
const withCurrencySigns = (sheet: string, signs: (string | undefined)[]): string =>
  sheet.replace(
    /<c (r="\w{1,12}") s="(\d{1,6})"(?: t="n")?>(?:<f[^<]{0,9000}(?:<\/f>)?)?<v>([^<]{1,40})<\/v>/g,
    (cell, address: string, style: string, value: string) => {
      const sign = signs[Number(style)];
      return sign ? `<c ${address} t="str"><v>${numberText(Number(value))} ${sign}</v>` : cell;
    },
  );

/** An archive with nothing compressed, which the library reads without a worker. Hermes has none. */
function repack(bytes: Uint8Array): ArrayBuffer {
  const parts = unpack(bytes);
  if (!parts['xl/workbook.xml'])
    throw fileError({ cause: 'wrong-format', wanted: 'expenses', found: 'zip' });
  const signs = currencySigns(strFromU8(parts['xl/styles.xml'] ?? new Uint8Array()));
  let area = 0;
  for (const [name, part] of Object.entries(parts)) {
    const xml = strFromU8(part);
    if (!xml.includes('sheetData')) continue;
    if ((area += areaOf(xml)) > MAX_CELLS) throw fileError({ cause: 'too-many-cells' });
    if (signs.some(Boolean)) parts[name] = strToU8(withCurrencySigns(xml, signs));
  }
  return zipSync(parts, { level: 0 }).buffer as ArrayBuffer;
}

function cellText(value: unknown): string {
  if (typeof value === 'number') return numberText(value);
  if (!(value instanceof Date)) return String(value ?? '').trim();
  // A time with no date counts from the last days of 1899.
  return value.getUTCFullYear() > 1904 ? value.toISOString().slice(0, 10) : '';
}

export async function readWorkbook(bytes: Uint8Array): Promise<{ name: string; rows: Row[] }[]> {
  try {
    return (await readXlsxFile(repack(bytes))).map(({ sheet, data }) => {
      const { rows, add } = rowCollector();
      for (const values of data) add(values, cellText);
      return { name: sheet, rows };
    });
  } catch (error) {
    throw error instanceof AppError ? error : fileError({ cause: 'bad-workbook' });
  }
}
