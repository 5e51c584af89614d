// Booking sites bend the calendar format. This puts their lines into the form that ical.js reads.

// A space before a fold is part of the text.
const TRAILING_SPACE = /(\S)[ \t]+\n(?![ \t])/g;
const FOLD = /\n[ \t]/g;
// Older files write "=C3=BC" for ü, and end a line with "=" to go on in the next.
const PRINTABLE = /^([\w-]+);[^:\n]*QUOTED-PRINTABLE[^:\n]*:((?:.*=\n)*.*)/gim;
// Sites break a text's lines without escaping them. "Seat: 12A" and a link start no new property.
const BROKEN_TEXT =
  /^(?:DESCRIPTION|LOCATION)\b.*(?:\n+(?:[A-Z][a-z]+: |https?:|(?![\w-]+(?::|;[\w-]+=)).).*)+/gm;
const BARE_BREAK = /\n(?![\w-]+(?::|;[\w-]+=)|\n|$)/g;
const EMPTY = /^[\w-]+:\n/gm;
const DATED = /^(DTSTART|DTEND|RECURRENCE-ID|EXDATE)(;.*?)?: *(\d{4}-?\d\d-?\d\d[\dTZ:.,+ -]*)$/gim;

function decodePrintable(_: string, name: string, value: string): string {
  const text = value.replace(/=\n/g, '').replace(/(?:=[\dA-F]{2})+/g, (bytes) => {
    try {
      return decodeURIComponent(bytes.replace(/=/g, '%'));
    } catch {
      // Bytes that are not UTF-8 stay as they are written.
      return bytes;
    }
  });
  return `${name}:${text.replace(/\r\n?|\n/g, '\\n')}`;
}

/** The value alone tells a date from a time, and a zone's name may hold a colon: "GMT+07:00". */
function plainDates(_: string, name: string, params: string | undefined, value: string): string {
  const zone = /TZID="?([^;"]+)/i.exec(params ?? '')?.[1];
  const stamps = value.replace(/(T[\d:]+)(?:\.\d+)?(?:[+-][\d:]+)?/gi, '$1').replace(/[-: ]/g, '');
  return `${name}${zone ? `;TZID="${zone}"` : ''}:${stamps}`;
}

export function mendLines(text: string): string {
  return text
    .replace(TRAILING_SPACE, '$1\n')
    .replace(PRINTABLE, decodePrintable)
    .replace(FOLD, '')
    .replace(DATED, plainDates)
    .replace(BROKEN_TEXT, (lines) => lines.replace(/\n/g, '\\n'))
    .replace(BARE_BREAK, '\\n')
    .replace(EMPTY, '');
}
