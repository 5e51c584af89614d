import { spreadsheetDay } from '@/libs/days/date-parts';
import { daysBetween, isTripDay, MAX_TRIP_DAYS, type Day } from '@/libs/days/days';

import {
  saysSomething,
  withoutBullets,
  withoutEmoji,
  withoutMarkdown,
  withoutNumber,
} from './markup';
import type { Line } from './outline';
import { skip } from './scan';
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
  written?: Line['written'];
};

type Place = { style: DateStyle; current: Day; columns: Column[] };

/** The first figure of "5. March: Zoo" is no list number, where that of "5. May Kaidee" is. */
function takeOrdinalDay(text: string, style: DateStyle, current: Day): WrittenDay | null {
  const day = takeDay(text, style, current);
  if (!day?.rest) return day;
  const isSetOff = /[-–—:,]\s*$/.test(text.slice(0, text.length - day.rest.length));
  return isTripDay(style.trip, day.day) && (isSetOff || takeTimes(day.rest)) ? day : null;
}

/** Reads "21:25 - 6 March 07:15", a span whose end has a date of its own. */
function takeDatedSpan(text: string, style: DateStyle, day: Day): ReturnType<typeof takeTimes> {
  const start = takeTimes(text);
  if (!start || start.end) return null;
  const lastDay = takeDay(skip(/^(?:to|till|until|bis)\s+/i, start.rest), style, day);
  const end = lastDay && takeTimes(lastDay.rest);
  if (!lastDay || !end || end.end) return null;
  const nights = daysBetween(day, lastDay.day);
  const isLater = nights === 0 ? end.start > start.start : nights > 0 && nights <= MAX_TRIP_DAYS;
  return isLater ? { ...start, end: end.start, nights, unsure: false, rest: end.rest } : null;
}

function readLine(line: string, { style, current }: Place): Omit<Row, 'notes'> {
  const numbered = withoutBullets(line);
  const text = withoutNumber(numbered);
  const day =
    takeDay(withoutEmoji(text), style, current) ??
    (text === numbered ? null : takeOrdinalDay(numbered, style, current));
  const words = day?.rest ?? text;
  const bare = withoutEmoji(words);
  const times =
    takeDatedSpan(bare, style, day?.day ?? current) ?? takeTimes(bare) ?? findTimes(words);
  const titles = [times?.rest ?? words].filter(saysSomething);
  return { day: day ?? undefined, times: times ?? undefined, titles };
}

/** Under a heading, a small number is a day of the trip, and a large one a spreadsheet's own date. */
function asDay(cell: string): string {
  return /^\d{1,2}$/.test(cell) ? `Day ${cell}` : (spreadsheetDay(cell) ?? cell);
}

// Reading a date in words is slow, and a table has its dates on the left.
const CELLS_SEARCHED_FOR_A_DAY = 10;

function readCells(cells: string[], { columns, style, current }: Place): Row {
  const row: Row = { titles: [], notes: [] };
  const texts: string[] = [];
  const clocks: string[] = [];
  const days: string[] = [];
  const filled = cells
    .map((cell, index) => ({ cell, role: null, heading: '', ...columns[index] }))
    .filter(({ cell }) => saysSomething(cell))
    .sort((a, b) => Number(a.role === 'end') - Number(b.role === 'end'));
  const hasTitle = filled.some(({ role }) => role === 'title');
  for (const [index, { cell, role, heading }] of filled.entries()) {
    const mayBe = (wanted: string): boolean => role === wanted || heading === '';
    // With no heading to go by, "12.50" after the title is a price.
    const isPrice = heading === '' && texts.length > 0 && /^\d+\.\d\d$/.test(cell);
    const mayBeTime = !isPrice && (mayBe('time') || (role === 'end' && clocks.length > 0));
    const dayText = role === 'day' ? asDay(cell) : cell;
    const mayBeDay = !isPrice && mayBe('day') && index < CELLS_SEARCHED_FOR_A_DAY;
    const day = mayBeDay ? takeDay([...days, dayText].join(', '), style, current) : null;
    if (mayBeTime && takeTimes([...clocks, cell].join(' - '))?.rest === '') {
      clocks.push(cell);
    } else if (day?.rest === '') {
      days.push(dayText);
      row.day = day;
    } else if (role === 'period') {
      row.titles.push(`${heading}: ${cell}`);
    } else if (role === 'location' && !row.location) {
      row.location = cell;
    } else if (role === 'title' || (!hasTitle && mayBe('note') && /\p{L}/u.test(cell))) {
      texts.push(cell);
    } else {
      row.notes.push(mayBe('note') ? cell : `${heading}: ${cell}`);
    }
  }
  const title = row.titles.length === 0 ? texts.shift() : undefined;
  // A cell can hold a whole line, with a time of its own.
  const own = title && clocks.length === 0 ? findTimes(title) : null;
  return {
    ...row,
    times: takeTimes(clocks.join(' - ')) ?? own ?? undefined,
    titles: title ? [own?.rest || title] : row.titles,
    notes: [...texts, ...row.notes],
  };
}

const TAB = '    ';

/** The width of the space before a line's first character. Its tabs have become empty cells. */
function indentOf(cells: string[]): number {
  return cells.join(TAB).search(/\S/);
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
    const line = cells.join(' ').trim();
    const text = withoutNumber(withoutBullets(line));
    return {
      ...readLine(line, place),
      notes: asides,
      written: { text, indent: indentOf(written) },
    };
  }
  const row = readCells(inTable ? cells : filled, place);
  return { ...row, notes: [...row.notes, ...asides] };
}
