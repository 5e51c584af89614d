// Booking sites bend the calendar format. This rewrites an event's lines in the form that ical.js
// reads, drops the properties that the app has no use for, and checks the limits on the rest.
import type { EventProblem } from './calendar-problems';
import {
  MAX_EVENT_LENGTH,
  MAX_EVENT_LINES,
  MAX_LINE_LENGTH,
  MAX_NESTING,
  MAX_PARAMETERS_LENGTH,
} from './limits';

type Line = { name: string; text: string; printable: boolean };

const NAME = /^[\w-]{1,100}(?=:|;[\w-]{1,100}=|;QUOTED-PRINTABLE)/i;
const USED =
  /^(BEGIN|END|UID|SEQUENCE|STATUS|SUMMARY|LOCATION|DESCRIPTION|URL|X-BOOKING-CODE|DTSTART|DTEND|DURATION|RRULE|RDATE|EXDATE|RECURRENCE-ID|TZID|TZOFFSET(FROM|TO)|X-MICROSOFT-CDO-ALLDAYEVENT)$/;
const DATED = /^(DTSTART|DTEND|RECURRENCE-ID|EXDATE)$/;
const DATES = /^(;.*?)?: *(\d{4}-?\d\d-?\d\d[\dTZ:.,+ -]*)$/i;
// Sites break a text's lines without escaping them. "Seat: 12A" and a link start no new property.
const FREE_TEXT = /^(DESCRIPTION|LOCATION)$/;
const PROSE = /^([A-Z][a-z]+: |https?:)/;

const isFold = (first?: string): boolean => first === ' ' || first === '\t';

/** Joins folded and broken lines. Returns null if there are too many. */
function unfold(text: string): Line[] | null {
  const lines: Line[] = [];
  let previous = '';
  let breaks = 0;
  let count = 0;
  for (let start = 0, end = 0; start < text.length; start = end + 1) {
    end = text.indexOf('\n', start);
    if (end === -1) end = text.length;
    const row = text.slice(start, end);
    const line = lines.at(-1);
    breaks += 1;
    if (row === '') continue;
    const isFolded = isFold(row[0]);
    if (!isFolded && ++count > MAX_EVENT_LINES) return null;
    // A fold may come within the name or the parameters.
    const head =
      !isFolded && isFold(text[end + 1])
        ? text.slice(start, start + 200).replace(/\n[ \t]/g, '')
        : row.slice(0, 200);
    const name = NAME.exec(head)?.[0].toUpperCase();
    // Quoted-printable ends a line with "=" to go on in the next, but a fold can also split "=C3".
    if (line?.printable && previous.endsWith('=') && !/^[ \t][\dA-F]{2}/.test(row)) {
      line.text += `\n${row}`;
    } else if (line && isFolded) {
      line.text += row.slice(1);
    } else if (line && (!name || (FREE_TEXT.test(line.name) && PROSE.test(row)))) {
      line.text += '\\n'.repeat(Math.min(breaks, 2)) + row;
    } else {
      const printable = /^[^:\n]*QUOTED-PRINTABLE/i.test(head);
      lines.push({ name: name ?? '', text: row, printable });
    }
    previous = row;
    breaks = 0;
  }
  return lines;
}

/** Where the value starts, after the first colon outside quotes. Null if that is past the limit. */
function valueStart(text: string): number | null {
  let quoted = false;
  for (let at = 0; at < text.length; at += 1) {
    if (at > MAX_PARAMETERS_LENGTH) return null;
    if (text[at] === '"') quoted = !quoted;
    if (text[at] === ':' && !quoted) return at + 1;
  }
  return text.indexOf(':') + 1 || text.length;
}

/** Older files write "=C3=BC" for ü. */
function decodePrintable(value: string): string {
  const text = value.replace(/=\n/g, '').replace(/(?:=[\dA-F]{2})+/g, (bytes) => {
    try {
      return decodeURIComponent(bytes.replace(/=/g, '%'));
    } catch {
      // Bytes that are not UTF-8 stay as they are written.
      return bytes;
    }
  });
  return text.replace(/\r\n?|\n/g, '\\n');
}

/** The value alone tells a date from a time, and a zone's name may hold a colon: "GMT+07:00". */
function plainDates(name: string, text: string): string {
  const [, params = '', value] = DATES.exec(text.slice(name.length)) ?? [];
  if (value === undefined) return text;
  const zone = /TZID="?([^;"]+)/i.exec(params)?.[1];
  const stamps = value.replace(/(T[\d:]+)(?:\.\d+)?(?:[+-][\d:]+)?/gi, '$1').replace(/[-: ]/g, '');
  return `${name}${zone ? `;TZID="${zone}"` : ''}:${stamps}`;
}

export function cleanLines(component: string): string[] | EventProblem {
  const lines = component.length <= MAX_EVENT_LENGTH && unfold(component);
  if (!lines) return 'too-large';
  const cleaned: string[] = [];
  let depth = 0;
  for (const line of lines.filter(({ name }) => USED.test(name))) {
    // The file's own check does not see a BEGIN that is folded.
    depth += Number(line.name === 'BEGIN') - Number(line.name === 'END');
    if (depth > MAX_NESTING) return 'damaged';
    const text = line.text.trimEnd();
    const start = text.length <= MAX_LINE_LENGTH ? valueStart(text) : null;
    if (start === null) return 'long-line';
    const value = text.slice(start);
    if (value === '') continue;
    if (line.printable) cleaned.push(`${line.name}:${decodePrintable(value)}`);
    else if (!DATED.test(line.name)) cleaned.push(text);
    // A date has no colon this far in, and `DATES` would try each one.
    else if (text.lastIndexOf(':') > MAX_PARAMETERS_LENGTH) return 'long-line';
    else cleaned.push(plainDates(line.name, text));
  }
  return cleaned;
}
