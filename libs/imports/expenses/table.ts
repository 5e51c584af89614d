// Finds the list of expenses in a sheet: its heading, and its rows without what stands around them.
import type { TripDates } from '@/libs/days/days';
import { fileError } from '@/libs/imports/file-refusal';
import { MAX_ROWS } from '@/libs/imports/file-text';

import { splitAmount } from './amounts';
import { looksLikeDate } from './dates';
import type { Row } from './grid';
import { meaningOf } from './headings';

export type Table = { headings: string[] | null; rows: Row[] };

export const TOP_ROWS = 60;
const TOP_COLUMNS = 60;

const isFigure = (cell: string): boolean => (splitAmount(cell)?.symbol.length ?? Infinity) <= 4;

export function isData(row: string[], trip: TripDates): boolean {
  const cells = row.slice(0, TOP_COLUMNS);
  const date = cells.findIndex((cell) => looksLikeDate(cell, trip));
  return date >= 0 && cells.some((cell, column) => column !== date && isFigure(cell));
}

/** The runs of neighbouring columns that are filled, each as its first index and its end. */
function blocksOf(filled: boolean[]): [number, number][] {
  const blocks: [number, number][] = [];
  filled.forEach((isFilled, at) => {
    const last = blocks[blocks.length - 1];
    if (isFilled && last?.[1] === at) last[1] = at + 1;
    else if (isFilled) blocks.push([at, at + 1]);
  });
  return blocks;
}

/** Figures beyond an empty cell may belong to a table beside the list, and do not count against it. */
export function headingScore(row: string[], trip: TripDates): number {
  const cells = row.slice(0, TOP_COLUMNS);
  const texts = blocksOf(cells.map(Boolean))
    .map((block) => cells.slice(...block))
    .filter((block) => !block.some((cell) => looksLikeDate(cell, trip) || /^[-\d.,]+$/.test(cell)))
    .flat();
  if (texts.length < 2 || cells.slice(0, 2).some((cell) => looksLikeDate(cell, trip))) return 0;
  const hints = new Set(texts.map((cell) => meaningOf(cell)?.hint ?? 'ignored'));
  hints.delete('ignored');
  const score = hints.size + (hints.has('date') ? 2 : 0);
  return score > 1 ? score : 0;
}

/** The index of the heading, and of the first row under it. Titles above them are passed over. */
function findStart(top: Row[], trip: TripDates): { heading?: number; first: number } {
  const data = top.map(({ cells }) => isData(cells, trip));
  // A heading has data under it, which the heading of a summary below the list has not.
  const end = data.includes(true) ? data.lastIndexOf(true) : top.length;
  const scores = top.slice(0, end).map(({ cells }) => headingScore(cells, trip));
  const known = scores.indexOf(Math.max(...scores));
  const dataAbove = data.slice(0, Math.max(0, known)).filter(Boolean).length;
  if (scores[known] && (dataAbove === 0 || (scores[known] ?? 0) > 3))
    return { heading: known, first: known + 1 };
  const first = Math.max(0, data.indexOf(true));
  const above = top[first - 1]?.cells.filter(Boolean) ?? [];
  if (above.some(isFigure)) return { first: 0 };
  return above.length > 1 ? { heading: first - 1, first } : { first };
}

/** Keeps the block of columns that holds the list, if an empty column parts it from another table. */
function withoutSideTables(headings: string[], rows: Row[], trip: TripDates): Table {
  const filled = headings.map(
    (heading, at) => heading !== '' || rows.some(({ cells }) => cells[at]),
  );
  const blocks = blocksOf(filled);
  if (blocks.length < 2) return { headings, rows };
  const top = rows.slice(0, TOP_ROWS);
  const counts = blocks.map(
    (block) => top.filter(({ cells }) => isData(cells.slice(...block), trip)).length,
  );
  const list = blocks[counts.indexOf(Math.max(...counts))];
  if (!list || Math.max(...counts) === 0) return { headings, rows };
  // Columns that are filled in just the list's rows are part of it, set off by a spacer.
  const isUsed = (cells: string[], block: [number, number]): boolean =>
    cells.slice(...block).some(Boolean);
  const kept = blocks.filter(
    (block) =>
      block === list ||
      (headings.slice(...block).every((heading) => heading !== '' && !isFigure(heading)) &&
        !headings.slice(...block).some((heading) => meaningOf(heading)?.hint === 'amount') &&
        top.every(({ cells }) => isUsed(cells, block) === isUsed(cells, list))),
  );
  const keep = (cells: string[]): string[] =>
    kept.flatMap(([from, to]) =>
      Array.from({ length: to - from }, (_, at) => cells[from + at] ?? ''),
    );
  return {
    headings: keep(headings),
    rows: rows
      .map(({ number, cells }) => ({ number, cells: keep(cells) }))
      .filter(({ cells }) => cells.some(Boolean)),
  };
}

export function findTable(all: Row[], trip: TripDates): Table {
  const { heading, first } = findStart(all.slice(0, TOP_ROWS), trip);
  if (all.length - first > MAX_ROWS) throw fileError({ cause: 'too-many-rows' });
  const headings = all[heading ?? -1]?.cells ?? null;
  // Exports that were joined, or printed in pages, repeat their heading.
  const rows = all
    .slice(first)
    .filter(({ cells }) => !headings?.every((each, at) => each === cells[at]));
  if (rows.length === 0) throw fileError({ cause: 'no-rows' });
  if (!rows.some(({ cells }) => cells.length > 1)) throw fileError({ cause: 'no-columns' });
  return headings ? withoutSideTables(headings, rows, trip) : { headings, rows };
}
