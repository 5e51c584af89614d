import { readdirSync, readFileSync } from 'node:fs';
import { runInNewContext } from 'node:vm';

import fc from 'fast-check';

import { AppError } from '@/libs/app-error';
import { itemRules } from '@/libs/records/item';
import { calendarOf, readIcs } from '@/testing/calendars';
import { forAll } from '@/testing/properties';

const START = 'DTSTART:20270302T090000';

/** The plans' titles and the problems, or the file's refusal. A hang is stopped, and fails the test. */
function outcomeOf(file) {
  try {
    const { plans, leftOut } = runInNewContext(
      'read()',
      { read: () => readIcs(file) },
      { timeout: 40_000 },
    );
    for (const plan of plans) itemRules.parse(plan);
    return [...plans.map(({ title }) => title), ...leftOut.map(({ problem }) => problem)];
  } catch (error) {
    if (!(error instanceof AppError)) throw error;
    return error.file.problem?.code ?? error.file.cause;
  }
}

test.each([
  ['long-interval', 'RRULE:FREQ=DAILY;INTERVAL=2147483647'],
  ['long-rule', `RRULE:FREQ=YEARLY;BYYEARDAY=${Array.from({ length: 366 }, (_, day) => day + 1)}`],
  ['repeats-too-often', 'RRULE:FREQ=MINUTELY'],
  ['long-line', `DESCRIPTION:${'a'.repeat(100_001)}`],
  ['long-line', `DESCRIPTION:${'a\n '.repeat(100_001)}`],
  ['long-line', `LOCATION${';A=b'.repeat(300)}:Porto`],
  ['long-line', `DTEND;A=b${':20270302'.repeat(10_000)}x`],
  ['too-large', 'A:b\n'.repeat(10_001)],
  ['too-large', `ATTACH:${'A'.repeat(5_000_000)}`],
  ['too-large', `DESCRIPTION:${'a\n'.repeat(10_001)}`],
  ['damaged', `${'BEG\n IN:X\n'.repeat(11)}${'EN\n D:X\n'.repeat(11)}`],
  ['damaged', 'DURATION:P999999W'],
])('an event past a limit is left out as %s, and the rest is read (%#)', (problem, line) => {
  expect(outcomeOf(calendarOf([START, line], [START, 'SUMMARY:Fine']))).toEqual(['Fine', problem]);
});

test('a search for a fifth Monday that never comes is stopped', () => {
  const rule = 'RRULE:FREQ=MONTHLY;INTERVAL=24;BYDAY=5MO';
  expect(outcomeOf(calendarOf(['DTSTART:20250201T090000', rule]))).toEqual(['repeats-too-often']);
});

test('a birthday with no year is followed, but not a sparse rule over centuries', () => {
  const since = (year, rule) =>
    calendarOf(['SUMMARY:Fine', `DTSTART:${year}0302`, `RRULE:${rule}`]);
  expect(outcomeOf(since(1604, 'FREQ=YEARLY'))).toEqual(['Fine']);
  expect(outcomeOf(since(1000, 'FREQ=DAILY;INTERVAL=1000').repeat(30))).toBe('too-many-repeats');
});

test('a large attachment, and a zone with a senseless rule, cost nothing', () => {
  const attachment = `ATTACH;ENCODING=BASE64:${`${'A'.repeat(74)}\n `.repeat(20_000)}`;
  expect(outcomeOf(calendarOf([START, attachment, 'SUMMARY:Fine']))).toEqual(['Fine']);
  const zone = `BEGIN:VTIMEZONE\nTZID:Odd\nBEGIN:STANDARD\nDTSTART:16010101T000000\nTZOFFSETFROM:+0100\nTZOFFSETTO:+0100\nRRULE:FREQ=SECONDLY\nEND:STANDARD\nEND:VTIMEZONE\n`;
  const series = [
    'SUMMARY:Fine',
    'DTSTART;TZID=Odd:20270302T090000',
    'RRULE:FREQ=WEEKLY;UNTIL=20270305T000000Z',
  ];
  expect(outcomeOf(zone.replace(/^/, calendarOf(series)))).toEqual(['Fine']);
});

test('a file past a limit is refused by name', () => {
  expect(outcomeOf(calendarOf([START, 'BEGIN:X\n'.repeat(2_000_000)]))).toBe('too-deep');
  expect(outcomeOf(calendarOf([START]).repeat(50_001))).toBe('too-many-events');
  const skipped = `EXDATE:${Array(9000).fill('20200101')}`;
  expect(
    outcomeOf(
      calendarOf([START, 'RRULE:FREQ=DAILY']) +
        calendarOf([START, 'RDATE:20270303', skipped]).repeat(56),
    ),
  ).toBe('too-many-repeats');
});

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

test('a damaged file gives valid plans, or a named refusal', () => {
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
      expect(outcomeOf(file)).not.toHaveLength(0);
    },
    400,
  );
});

test('any repeat rule ends, with valid plans or a named problem', () => {
  const some = (...values) => fc.subarray(values, { minLength: 1 }).map(String);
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
      expect(outcomeOf(calendarOf([`DTSTART:${start}`, line]))).not.toHaveLength(0);
    },
  );
});
