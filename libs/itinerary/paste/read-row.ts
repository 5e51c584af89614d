import type { Day } from '@/libs/days/days';

import {
  saysSomething,
  withoutBullets,
  withoutEmoji,
  withoutMarkdown,
  withoutNumber,
} from './markup';
import { columnsOf, type Column } from './tables';
import type { DateStyle } from './written-dates';
import { takeDay, type WrittenDay } from './written-days';
import { findTimes, takeTimes, type WrittenTimes } from './written-times';

/** What a line or a table's row says. A row with a column for each part of the day has several titles. */
export type Row = {
  columns?: Column[];
  day?: Omit<WrittenDay, 'rest'>;
  times?: WrittenTimes;
  titles: string[];
  location?: string;
  notes: string[];
};

type Place = { style: DateStyle; current: Day; columns: Column[] };

function readLine(line: string, { style, current }: Place): Omit<Row, 'notes'> {
  const numbered = withoutBullets(line);
  const text = withoutNumber(numbered);
  // The first figure of "5. March" is no list number.
  const ordinal = text === numbered ? null : takeDay(numbered, style, current);
  const day =
    takeDay(withoutEmoji(text), style, current) ?? (ordinal?.rest === '' ? ordinal : null);
  const words = day?.rest ?? text;
  const times = takeTimes(withoutEmoji(words)) ?? findTimes(words);
  const titles = [times?.rest ?? words].filter(saysSomething);
  return { day: day ?? undefined, times: times ?? undefined, titles };
}

function readCells(cells: string[], place: Place): Row {
  const row: Row = { titles: [], notes: [] };
  const others: string[] = [];
  const clocks: string[] = [];
  const days: string[] = [];
  const hasTitle = cells.some((cell, index) => cell && place.columns[index]?.role === 'title');
  for (const [index, cell] of cells.entries()) {
    if (!saysSomething(cell)) continue;
    const { role = null, heading = '' } = place.columns[index] ?? {};
    const dayText = role === 'day' && /^\d{1,2}$/.test(cell) ? `Day ${cell}` : cell;
    const day = takeDay([...days, dayText].join(', '), place.style, place.current);
    const mayBe = (wanted: string): boolean => role === wanted || heading === '';
    if (mayBe('time') && takeTimes([...clocks, cell].join(' - '))?.rest === '') {
      clocks.push(cell);
    } else if (mayBe('day') && day?.rest === '') {
      days.push(dayText);
      row.day = day;
    } else if (role === 'period') {
      row.titles.push(`${heading}: ${cell}`);
    } else if (role === 'location' && !row.location) {
      row.location = cell;
    } else if (role === 'title' || (!hasTitle && mayBe('note') && /\p{L}/u.test(cell))) {
      others.push(cell);
    } else {
      row.notes.push(role === 'note' || heading === '' ? cell : `${heading}: ${cell}`);
    }
  }
  const [first, ...notes] = others;
  if (row.titles.length > 0 || first === undefined) {
    row.notes.unshift(...others);
    return { ...row, times: takeTimes(clocks.join(' - ')) ?? undefined };
  }
  // A cell can hold a whole line, with a time of its own.
  const own = clocks.length > 0 ? null : findTimes(first);
  const times = takeTimes(clocks.join(' - ')) ?? own ?? undefined;
  return { ...row, times, titles: [own?.rest || first], notes: [...notes, ...row.notes] };
}

export function readRow(written: string[], place: Place): Row {
  const plain = written.map(withoutMarkdown);
  const cells = plain.map(({ text }) => text);
  const asides = plain.flatMap((cell) => cell.asides);
  const columns = asides.length === 0 ? columnsOf(cells) : null;
  if (columns) return { columns, titles: [], notes: [] };
  // A document puts a tab after a list's bullet or number, and before a line to indent it.
  const filled = cells.filter((cell) => withoutNumber(withoutBullets(`${cell} `)).trim());
  const inTable = place.columns.length > 0 && cells.slice(1).some(Boolean);
  if (!inTable && filled.length <= 1) {
    return { ...readLine(cells.join(' ').trim(), place), notes: asides };
  }
  const row = readCells(inTable ? cells : filled, place);
  return { ...row, notes: [...row.notes, ...asides] };
}
