export type Value = string | number | null;

/** A value as it was found in a damaged file, where `undefined` is one that cannot be read. */
export type Found = Value | undefined;

/** No stored text holds a NUL, so this many in a row are a part of the disk that was zeroed. */
export const ZEROED_BYTES = 16;

const ZEROED_TEXT = '\0'.repeat(ZEROED_BYTES);
const FIRST_TEXT_TYPE = 13;
/** The bytes taken by each of SQLite's serial types below the blobs and texts. */
const FIXED_SIZES = [0, 1, 2, 3, 4, 6, 8, 8, 0, 0, 0, 0];
const CONSTANTS: Record<number, Value> = { 0: null, 8: 0, 9: 1 };
const LAST_INTEGER_TYPE = 6;

const utf8 = new TextDecoder('utf-8', { fatal: true, ignoreBOM: true });

/** Throws a RangeError where the number runs past the end of `view`. */
export function readVarint(view: DataView, start: number): [value: number, end: number] {
  let value = 0;
  for (let at = start; at < start + 8; at++) {
    const byte = view.getUint8(at);
    value = value * 128 + (byte & 0x7f);
    if (byte < 0x80) return [value, at + 1];
  }
  return [value * 256 + view.getUint8(start + 8), start + 9];
}

function readText(bytes: Uint8Array): Found {
  try {
    const text = utf8.decode(bytes);
    return text.includes(ZEROED_TEXT) ? undefined : text;
  } catch {
    return undefined;
  }
}

/** The app stores neither fractions nor blobs, so one of them is a sign of damage. */
function readValue(type: number, bytes: Uint8Array): Found {
  if (type >= FIRST_TEXT_TYPE) return type % 2 === 1 ? readText(bytes) : undefined;
  if (type === 0 || type > LAST_INTEGER_TYPE) return CONSTANTS[type];
  return bytes.reduce((sum, byte) => sum * 256 + byte, (bytes[0] ?? 0) >= 0x80 ? -1 : 0);
}

export type Span = [start: number, end: number];

/**
 * The values of a record of `length` bytes, of which `bytes` is the start that survives. One that
 * touches a `spoilt` span cannot be read. Throws a RangeError for what is no record.
 */
export function readRecord(bytes: Uint8Array, length: number, spoilt: Span[] = []): Found[] {
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  const values: Found[] = [];
  const [headerEnd, firstType] = readVarint(view, 0);
  let start = headerEnd;
  for (let at = firstType; at < headerEnd;) {
    const [type, nextType] = readVarint(view, at);
    const size = FIXED_SIZES[type] ?? Math.floor((type - FIXED_SIZES.length) / 2);
    const end = start + size;
    const survives =
      size === 0 || (end <= bytes.length && !spoilt.some(([from, to]) => from < end && start < to));
    values.push(survives ? readValue(type, bytes.subarray(start, end)) : undefined);
    start = end;
    at = nextType;
  }
  if (start !== length) throw new RangeError('The values do not fill the record.');
  return values;
}
