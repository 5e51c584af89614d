// From the bytes of trips.json to a document that is not yet checked.
// The package's main file hides its imports from Metro.
import { visit } from 'jsonc-parser/lib/esm/main.js';

import type { AppError } from '@/libs/app-error';
import { MAX_DATA_MB, MB } from './limits';
import { backupError, refusal } from './refusals';

// Real records take over twelve bytes for each value, however they are laid out.
const MAX_VALUES = (MAX_DATA_MB * MB) / 12;

const [QUOTE, BACKSLASH, COMMA, BRACE, BRACKET] = [0x22, 0x5c, 0x2c, 0x7b, 0x5b];

/** Parsing takes memory by the value, so a small file of tiny values could exhaust it. */
function countValues(bytes: Uint8Array): number {
  let count = 0;
  let inText = false;
  for (let at = 0; at < bytes.length; at++) {
    const byte = bytes[at];
    if (byte === QUOTE) inText = !inText;
    else if (inText) at += Number(byte === BACKSLASH);
    else if (byte === COMMA || byte === BRACE || byte === BRACKET) count++;
  }
  return count;
}

export function decodeJson(bytes: Uint8Array): string {
  if (countValues(bytes) > MAX_VALUES) throw refusal('too-large');
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw refusal('not-utf8');
  }
}

/** Hermes' own parser does not say where a mistake is. */
function findSlip(json: string): AppError {
  let slip = refusal('damaged');
  const onError = (_: unknown, at: number, length: number, line: number, column: number): never => {
    slip =
      at + length >= json.length && !/}\s*$/.test(json.slice(-100))
        ? refusal('cut-off')
        : backupError({ cause: 'json', line: line + 1, column: column + 1 });
    throw slip;
  };
  try {
    visit(json, { onError }, { disallowComments: true });
  } catch {
    // The first mistake ends the search, and so does nesting too deep for the stack.
  }
  return slip;
}

export function parseJson(json: string): unknown {
  try {
    return JSON.parse(json);
  } catch {
    throw findSlip(json);
  }
}
