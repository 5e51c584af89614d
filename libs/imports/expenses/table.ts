// Finds the table in a file: its separator, its heading and its rows.
import Papa from 'papaparse';

import type { TripDates } from '@/libs/days/days';
import { unescapeFormula } from '@/libs/exports/formulas';
import { fileError } from '@/libs/imports/file-refusal';
import { MAX_ROWS } from '@/libs/imports/file-text';

import { splitAmount } from './amounts';
import { isDate, readDay } from './dates';
import { meaningOf } from './headings';

/** `number` is the one that a spreadsheet shows beside the row. */
export type Row = { number: number; cells: string[] };
export type Table = { headings: string[] | null; rows: Row[] };

// Among equals the comma comes last, since it also stands inside amounts and dates.
const SEPARATORS = ['\t', ';', '|', ','];
const TOP_ROWS = 60;
const TOP_LENGTH = 30_000;
const MAX_COLUMNS = 200;

// Banks write ="0042" to keep a spreadsheet from reading a cell as a number.
const cleanCell = (cell: string): string => unescapeFormula(cell.trim().replace(/^="(.*)"$/, '$1'));

function parse(text: string, delimiter: string, most: number): { rows: Row[]; brokenAt?: number } {
  const rows: Row[] = [];
  let number = 0;
  let brokenAt: number | undefined;
  Papa.parse<string[]>(text, {
    delimiter,
    newline: '\n',
    // The fast mode splits the whole file before it gives a row.
    fastMode: false,
    step({ data, errors }, parser) {
      number += 1;
      if (errors.length > 0) brokenAt ??= number;
      const cells = data.slice(0, MAX_COLUMNS).map(cleanCell);
      if (cells.some(Boolean)) rows.push({ number, cells });
      if (rows.length >= most) parser.abort();
    },
  });
  return { rows, brokenAt };
}

/** A date, and not merely figures that could be one, as 12.05 and 45000 could. */
export const looksLikeDate = (cell: string, trip: TripDates): boolean =>
  !/^(\d{1,7}|\d+[.,]\d+)$/.test(cell) && isDate(readDay(cell, trip));

const isFigure = (cell: string): boolean => (splitAmount(cell)?.symbol.length ?? Infinity) <= 4;

function isData({ cells }: Row, trip: TripDates): boolean {
  const date = cells.findIndex((cell) => looksLikeDate(cell, trip));
  return date >= 0 && cells.some((cell, column) => column !== date && isFigure(cell));
}

function headingScore({ cells }: Row, trip: TripDates): number {
  if (cells.some((cell) => looksLikeDate(cell, trip) || /^[-\d.,]+$/.test(cell))) return 0;
  const roles = new Set(cells.map((cell) => meaningOf(cell)?.role ?? 'ignored'));
  roles.delete('ignored');
  return roles.size > 1 ? roles.size : 0;
}

function separatorOf(text: string, trip: TripDates): string {
  const scores = SEPARATORS.map((separator) => {
    const { rows } = parse(text.slice(0, TOP_LENGTH), separator, TOP_ROWS);
    const split = rows.filter(({ cells }) => cells.length > 1);
    const heading = Math.max(0, ...split.map((row) => headingScore(row, trip)));
    return heading + split.filter((row) => isData(row, trip)).length;
  });
  return SEPARATORS[scores.indexOf(Math.max(...scores))] ?? ',';
}

/** The index of the heading, and of the first row under it. Titles above them are passed over. */
function findStart(top: Row[], trip: TripDates): { heading?: number; first: number } {
  const scores = top.map((row) => headingScore(row, trip));
  const known = scores.indexOf(Math.max(...scores));
  if (scores[known]) return { heading: known, first: known + 1 };
  const first = Math.max(
    0,
    top.findIndex((row) => isData(row, trip)),
  );
  const above = top[first - 1]?.cells.filter(Boolean) ?? [];
  if (above.some(isFigure)) return { first: 0 };
  return above.length > 1 ? { heading: first - 1, first } : { first };
}

export function readTable(text: string, trip: TripDates): Table {
  const [declaration = '', declared] = /^"?sep=([^\n"])"?.*/i.exec(text) ?? [];
  const body = text.slice(declaration.length);
  const separator = declared ?? separatorOf(body, trip);
  // A quoted cell is still one cell when a space follows the separator.
  const tight = body.replace(/([^ ]) +"(?!")/g, (all, before) =>
    before === separator ? `${before}"` : all,
  );
  const { rows: all, brokenAt } = parse(tight, separator, MAX_ROWS + TOP_ROWS + 1);
  if (brokenAt) {
    throw fileError({ cause: 'open-quote', row: brokenAt });
  }
  const { heading, first } = findStart(all.slice(0, TOP_ROWS), trip);
  if (all.length - first > MAX_ROWS) throw fileError({ cause: 'too-many-rows' });
  const headings = all[heading ?? -1]?.cells ?? null;
  // Exports that were joined, or printed in pages, repeat their heading.
  const rows = all
    .slice(first)
    .filter(({ cells }) => !headings?.every((each, at) => each === cells[at]));
  if (rows.length === 0) throw fileError({ cause: 'no-rows' });
  if (!rows.some(({ cells }) => cells.length > 1)) {
    throw fileError({ cause: 'no-columns' });
  }
  return { headings, rows };
}
