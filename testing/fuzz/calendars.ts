import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';

import fc from 'fast-check';

import { calendarOf, calendarOutcome as outcomeOf } from '@/testing/calendars';
import { forAll } from '@/testing/properties';

const SAMPLES = readdirSync('cases/files')
  .filter((name) => name.endsWith('.ics'))
  .map((name) => readFileSync(`cases/files/${name}`, 'utf8'));
const PIECES = [
  '\n',
  '\n ',
  ':',
  ';',
  '"',
  '=',
  '=\n',
  '\\',
  ',',
  '9',
  '0',
  '-',
  'Z',
  'T',
  '<div>',
  '<a href=',
  '&#',
  '\ud83d',
  'BEGIN:',
  'END:',
  ';TZID=',
  ';ENCODING=QUOTED-PRINTABLE',
  '\nDURATION:-P1D',
  '\nSEQUENCE:x',
  '\nUID:1\nRECURRENCE-ID:2027',
];

// A damaged file gives valid plans, or a named refusal.
const anyEdit = fc.record({
  at: fc.nat(),
  cut: fc.nat(6),
  piece: fc.constantFrom(...PIECES),
  times: fc.constantFrom(0, 1, 1, 3, 3000),
});
forAll(
  [fc.constantFrom(...SAMPLES), fc.array(anyEdit, { minLength: 1, maxLength: 4 })],
  (sample, edits) => {
    let file = sample;
    for (const { at, cut, piece, times } of edits) {
      const index = at % file.length;
      file = file.slice(0, index) + piece.repeat(times) + file.slice(index + cut);
    }
    assert.ok(outcomeOf(file).length > 0);
  },
  400,
);

// Any repeat rule ends, with valid plans or a named problem.
const some = (...values: (string | number)[]) => fc.subarray(values, { minLength: 1 }).map(String);
const anyRule = fc.record(
  {
    FREQ: fc.constantFrom('HOURLY', 'DAILY', 'WEEKLY', 'MONTHLY', 'YEARLY'),
    INTERVAL: fc.constantFrom(0, -1, 1, 7, 24, 1000, 2 ** 31),
    COUNT: fc.constantFrom(0, 3, 2 ** 31),
    BYDAY: some('MO', '5FR', '-5SU', '1TU', '53WE'),
    BYMONTH: some(2, 3, 4),
    BYMONTHDAY: some(1, 30, 31, -31),
    BYSETPOS: some(1, -1, 300),
    BYWEEKNO: some(1, 53),
    BYHOUR: some(0, 23),
  },
  { requiredKeys: ['FREQ'] },
);
forAll(
  [anyRule, fc.constantFrom('20270201T090000', '20260131', '20240229T000000Z'), fc.nat(511)],
  (rule, start, mask) => {
    const parts = Object.entries(rule).filter((_, at) => at === 0 || mask & (1 << at));
    const line = `RRULE:${parts.map((part) => part.join('=')).join(';')}`;
    assert.ok(outcomeOf(calendarOf([`DTSTART:${start}`, line])).length > 0);
  },
);

// Hourly series that end before they start rewrite their long note for each repeat.
const crafted = [
  'DTSTART:20270301T090000',
  'DTEND:20270301T080000',
  'RRULE:FREQ=HOURLY',
  `DESCRIPTION:${'long note '.repeat(8000)}`,
];
assert.equal(outcomeOf(calendarOf(crafted).repeat(100)), 'too-many-repeats');
