// Splits text into rows and cells, within limits that are checked before the parser sees it.
import Papa from 'papaparse';

import type { TripDates } from '@/libs/days/days';
import { unescapeFormula } from '@/libs/exports/formulas';
import { fileError } from '@/libs/imports/file-refusal';

import { MAX_CELL_LENGTH, MAX_LINE_LENGTH, MAX_SHEET_ROWS, rowCollector, type Row } from './grid';
import { headingScore, isData, TOP_ROWS } from './table';

// Among equals the comma comes last, since it also stands inside amounts and dates.
const SEPARATORS = ['\t', ';', '|', ','];
const TOP_LENGTH = 30_000;

// Banks write ="0042" to keep a spreadsheet from reading a cell as a number.
const cleanCell = (cell: string): string => unescapeFormula(cell.trim().replace(/^="(.*)"$/, '$1'));

function checkLines(text: string): void {
  for (let start = 0, row = 1; start < text.length; row++) {
    const found = text.indexOf('\n', start);
    const end = found < 0 ? text.length : found;
    if (end - start > MAX_LINE_LENGTH) throw fileError({ cause: 'long-line', row });
    if (row > MAX_SHEET_ROWS) throw fileError({ cause: 'too-many-rows' });
    start = end + 1;
  }
}

/** A quoted cell can span lines, so the limit on a line does not bound it. */
function checkQuotes(text: string, separator: string): void {
  let row = 1;
  for (let at = 0; at < text.length; at++) {
    if (text[at] === '\n') row += 1;
    if (text[at] !== '"' || !(at === 0 || text[at - 1] === '\n' || text[at - 1] === separator))
      continue;
    let end = text.indexOf('"', at + 1);
    while (end >= 0 && text[end + 1] === '"') end = text.indexOf('"', end + 2);
    if (end < 0) throw fileError({ cause: 'open-quote', row });
    if (end - at > 2 * MAX_CELL_LENGTH) throw fileError({ cause: 'long-cell', row });
    at = end;
    while (text[at + 1] === ' ') at += 1;
    const next = text[at + 1] ?? '\n';
    if (next !== '\n' && next !== separator) throw fileError({ cause: 'open-quote', row });
  }
}

// The fast mode splits the whole file before it returns a row.
const PARSING = { newline: '\n', fastMode: false } as const;

function separatorOf(text: string, trip: TripDates): string {
  const scores = SEPARATORS.map((delimiter) => {
    const rows = Papa.parse<string[]>(text.slice(0, TOP_LENGTH), { ...PARSING, delimiter })
      .data.filter((cells) => cells.length > 1 && cells.some(Boolean))
      .slice(0, TOP_ROWS)
      .map((cells) => cells.map(cleanCell));
    const heading = Math.max(0, ...rows.map((cells) => headingScore(cells, trip)));
    return heading + rows.filter((cells) => isData(cells, trip)).length;
  });
  return SEPARATORS[scores.indexOf(Math.max(...scores))] ?? ',';
}

export function readCsvRows(text: string, trip: TripDates): Row[] {
  checkLines(text);
  const [declaration = '', declared] = /^"?sep=([^\n"])"?.*/i.exec(text) ?? [];
  const body = text.slice(declaration.length);
  const delimiter = declared ?? separatorOf(body, trip);
  // A quoted cell is still one cell when a space follows the separator.
  const tight = body.replace(/([^ ]) +"(?!")/g, (all, before) =>
    before === delimiter ? `${before}"` : all,
  );
  checkQuotes(tight, delimiter);
  const { rows, add } = rowCollector();
  Papa.parse<string[]>(tight, { ...PARSING, delimiter, step: ({ data }) => add(data, cleanCell) });
  return rows;
}
