// The package's main file hides its imports from Metro.
import { visit } from 'jsonc-parser/lib/esm/main.js';

import type { AppError } from '@/libs/app-error';

import { backupError, refusal } from './refusals';

/** Finds the line and column of the first syntax error, which Hermes' own parser does not give. */
export function locateJsonError(json: string): AppError {
  let error = refusal('damaged');
  const onError = (_: unknown, at: number, length: number, line: number, column: number): never => {
    error =
      at + length >= json.length && !/}\s*$/.test(json.slice(-100))
        ? refusal('cut-off')
        : backupError({ cause: 'json', line: line + 1, column: column + 1 });
    throw error;
  };
  try {
    visit(json, { onError }, { disallowComments: true });
  } catch {
    // The first error ends the search, and so does nesting too deep for the stack.
  }
  return error;
}
