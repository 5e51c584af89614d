// The rows of a CSV file or a worksheet, and the limits that both keep to.
import { fileError } from '@/libs/imports/file-refusal';
import { MAX_ROWS } from '@/libs/imports/file-text';

/** `number` is the one that a spreadsheet shows beside the row. */
export type Row = { number: number; cells: string[] };

export const MAX_LINE_LENGTH = 100_000;
// These two are Excel's own limits. The second counts empty rows too.
export const MAX_CELL_LENGTH = 32_767;
export const MAX_SHEET_ROWS = 1_048_576;
export const MAX_CELLS = 2_000_000;
const MAX_COLUMNS = 200;
const ROOM_FOR_TITLES = 100;

type RowCollector = { rows: Row[]; add<T>(values: T[], toText: (value: T) => string): void };

/** Numbers the rows that it receives, and keeps those that are not empty. */
export function rowCollector(): RowCollector {
  const rows: Row[] = [];
  let number = 0;
  let cellCount = 0;
  return {
    rows,
    add(values, toText) {
      number += 1;
      const cells = values.slice(0, MAX_COLUMNS).map(toText);
      if (!cells.some(Boolean)) return;
      if (cells.some((cell) => cell.length > MAX_CELL_LENGTH))
        throw fileError({ cause: 'long-cell', row: number });
      if ((cellCount += cells.length) > MAX_CELLS) throw fileError({ cause: 'too-many-cells' });
      if (rows.push({ number, cells }) > MAX_ROWS + ROOM_FOR_TITLES)
        throw fileError({ cause: 'too-many-rows' });
    },
  };
}
