// The spare and the journal are lines of JSON, each after its CRC-32. Damage to one line leaves the
// others readable.
import CRC32 from 'crc-32';

import type { Steps } from '@/libs/steps';

export const NEWLINE = 10;
const CHECKSUM_LENGTH = 8;
const BYTES_PER_STEP = 64 * 1024;

function* checksumOf(bytes: Uint8Array): Steps<string> {
  let sum = 0;
  for (let start = 0; start < bytes.length; start += BYTES_PER_STEP) {
    yield start / bytes.length;
    sum = CRC32.buf(bytes.subarray(start, start + BYTES_PER_STEP), sum);
  }
  return (sum >>> 0).toString(16).padStart(CHECKSUM_LENGTH, '0');
}

/** Compares four bytes at a time, which is several times quicker on an interpreter. */
export function* sameBytes(a: Uint8Array, b: Uint8Array): Steps<boolean> {
  if (a.length !== b.length) return false;
  const wordsAt = (bytes: Uint8Array, start: number): Int32Array => {
    const words = new Int32Array(BYTES_PER_STEP / 4);
    new Uint8Array(words.buffer).set(bytes.subarray(start, start + BYTES_PER_STEP));
    return words;
  };
  for (let start = 0; start < a.length; start += BYTES_PER_STEP) {
    yield start / a.length;
    const [left, right] = [wordsAt(a, start), wordsAt(b, start)];
    for (let at = 0; at < left.length; at++) if (left[at] !== right[at]) return false;
  }
  return true;
}

/** Each frame starts its own line, so one that is appended after a torn frame stays readable. */
export function* encodeFrames(values: Iterable<unknown>): Steps<Uint8Array<ArrayBuffer>> {
  const encoder = new TextEncoder();
  const parts: Uint8Array[] = [];
  for (const value of values) {
    const json = encoder.encode(JSON.stringify(value));
    parts.push(encoder.encode(`\n${yield* checksumOf(json)}`), json);
  }
  const bytes = new Uint8Array(parts.reduce((length, part) => length + part.length, 0));
  let offset = 0;
  for (const part of parts) {
    bytes.set(part, offset);
    offset += part.length;
  }
  return bytes;
}

/** Returns the frames whose checksums match, and whether that is all of them. */
export function* decodeFrames<T>(bytes: Uint8Array): Steps<{ frames: T[]; intact: boolean }> {
  const decoder = new TextDecoder();
  const frames: T[] = [];
  let intact = bytes.length === 0 || bytes[0] === NEWLINE;
  for (let start = 1; start < bytes.length;) {
    const newline = bytes.indexOf(NEWLINE, start);
    const line = bytes.subarray(start, newline < 0 ? bytes.length : newline);
    const json = line.subarray(CHECKSUM_LENGTH);
    const stated = String.fromCharCode(...line.subarray(0, CHECKSUM_LENGTH));
    if (json.length > 0 && stated === (yield* checksumOf(json))) {
      let text = '';
      for (let at = 0; at < json.length; at += BYTES_PER_STEP) {
        yield (start + at) / bytes.length;
        const stream = at + BYTES_PER_STEP < json.length;
        text += decoder.decode(json.subarray(at, at + BYTES_PER_STEP), { stream });
      }
      frames.push(JSON.parse(text));
    } else intact = false;
    start += line.length + 1;
  }
  return { frames, intact };
}

/** The sum of the rows' checksums, which a write can update without reading any other row. */
export function* digestOf(rows: Iterable<unknown>): Steps<number> {
  let [digest, sinceYield] = [0, 0];
  for (const row of rows) {
    const text = JSON.stringify(row);
    let sum = 0;
    for (let start = 0; start < text.length; start += BYTES_PER_STEP) {
      const piece = text.slice(start, start + BYTES_PER_STEP);
      sum = CRC32.str(piece, sum);
      sinceYield += piece.length;
      if (sinceYield < BYTES_PER_STEP) continue;
      sinceYield = 0;
      yield 0;
    }
    digest = (digest + sum) | 0;
  }
  return digest;
}
