import { runInNewContext } from 'node:vm';

import { calendarOf, calendarOutcome } from '@/testing/calendars';
import { runCapped } from '@/testing/fuzz/run-capped';

const START = 'DTSTART:20270302T090000';

/** A hang is stopped, and fails the test. */
const outcomeOf = (file) =>
  runInNewContext('read()', { read: () => calendarOutcome(file) }, { timeout: 40_000 });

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

test('damaged files, any repeat rule and a crafted file end within the caps', () => {
  expect(runCapped('testing/fuzz/calendars.ts')).toMatchObject({ status: 0, stderr: '' });
});
