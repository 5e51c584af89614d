import { toSVG } from '@bwip-js/generic';
import { normalizeEncoding } from '@exodus/bytes/encoding-lite.js';
import { createMultibyteEncoder } from '@exodus/bytes/multi-byte.js';
import {
  createSinglebyteEncoder,
  latin1fromString,
  latin1toString,
} from '@exodus/bytes/single-byte.js';
import { utf16fromString } from '@exodus/bytes/utf16.js';
import { utf8fromString } from '@exodus/bytes/utf8.js';

import type { PassBarcode } from './pass';

export type DrawnBarcode = { svg: string; aspectRatio: number; caption: string };

const SYMBOLOGIES = new Map([
  ['PKBarcodeFormatQR', 'qrcode'],
  ['PKBarcodeFormatAztec', 'azteccode'],
  ['PKBarcodeFormatPDF417', 'pdf417'],
  ['PKBarcodeFormatCode128', 'code128'],
]);
const MULTI_BYTE = ['shift_jis', 'euc-jp', 'iso-2022-jp', 'euc-kr', 'gbk', 'gb18030', 'big5'];

/** Throws if the encoding is unknown, or lacks one of the message's characters. */
function encode(message: string, label: string): Uint8Array {
  const encoding = normalizeEncoding(label) ?? label;
  if (encoding === 'utf-8') return utf8fromString(message);
  if (encoding === 'utf-16le') return utf16fromString(message, 'uint8-le');
  if (encoding === 'utf-16be') return utf16fromString(message, 'uint8-be');
  if (MULTI_BYTE.includes(encoding)) return createMultibyteEncoder(encoding)(message);
  // The web reads ISO 8859-1 as Windows-1252, but rail tickets carry any byte in it.
  if (encoding === 'windows-1252' && !label.includes('1252')) return latin1fromString(message);
  return createSinglebyteEncoder(encoding)(message);
}

function draw({ format, message, encoding, caption }: PassBarcode): DrawnBarcode | null {
  const bcid = SYMBOLOGIES.get(format);
  if (!bcid) return null;
  try {
    const svg = toSVG({ bcid, text: latin1toString(encode(message, encoding)), binarytext: true });
    const [, width, height] = /viewBox="0 0 (\d+) (\d+)"/.exec(svg) ?? [];
    return { svg, aspectRatio: Number(width) / Number(height), caption };
  } catch {
    return null;
  }
}

/** The first that can be drawn exactly as it is stated, or null. */
export function drawBarcode(barcodes: PassBarcode[]): DrawnBarcode | null {
  for (const barcode of barcodes) {
    const drawn = draw(barcode);
    if (drawn) return drawn;
  }
  return null;
}
