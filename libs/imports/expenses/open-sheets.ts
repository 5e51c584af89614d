import type { TripDates } from '@/libs/days/days';
import { fileError } from '@/libs/imports/file-refusal';
import { binaryFormatOf, fileText } from '@/libs/imports/file-text';

import { readCsvRows } from './csv';
import { findTable, isData, TOP_ROWS, type Table } from './table';

export type Sheet = Table & { name: string };

export const csvSheet = (bytes: Uint8Array, trip: TripDates): Sheet => ({
  name: '',
  ...findTable(readCsvRows(fileText(bytes, 'expenses'), trip), trip),
});

/** The sheets of a file that may hold expenses. A CSV file is one sheet, with no name. */
export async function openSheets(bytes: Uint8Array, trip: TripDates): Promise<Sheet[]> {
  if (binaryFormatOf(bytes) !== 'zip') return [csvSheet(bytes, trip)];
  const { readWorkbook } = await import('./workbook');
  const filled = (await readWorkbook(bytes)).filter(({ rows }) => rows.length > 0);
  if (filled.length === 0) throw fileError({ cause: 'empty' });
  const lists = filled.filter(({ rows }) =>
    rows.slice(0, TOP_ROWS).some(({ cells }) => isData(cells, trip)),
  );
  return (lists.length > 0 ? lists : filled.slice(0, 1)).map(({ name, rows }) => ({
    name,
    ...findTable(rows, trip),
  }));
}
