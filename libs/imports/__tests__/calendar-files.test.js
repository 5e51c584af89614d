import { readFileSync } from 'node:fs';

import { searchZones } from '@/libs/imports/calendar/zones';
import { alreadyThere } from '@/libs/imports/offers';
import { widenedFor } from '@/libs/imports/widening';
import { readIcs } from '@/testing/calendars';
import { TRIP } from '@/testing/imports';

const calendarOf = (...events) =>
  `BEGIN:VCALENDAR\n${events.map((lines) => `BEGIN:VEVENT\n${lines.join('\n')}\nEND:VEVENT\n`).join('')}END:VCALENDAR\n`;
const sample = (name) => readFileSync(`cases/files/${name}.ics`, 'utf8');

test('a flight in UTC starts in one zone and ends in another', () => {
  const file = calendarOf([
    'SUMMARY:To Tokyo',
    'DTSTART:20270302T120000Z',
    'DTEND:20270303T010000Z',
  ]);
  expect(readIcs(file, { start: 'Europe/Paris', end: 'Asia/Tokyo' })).toMatchObject({
    inUtc: { start: true, end: true },
    plans: [{ dayDate: '2027-03-02', startTime: '13:00', endDay: '2027-03-03', endTime: '10:00' }],
  });
  expect(readIcs(sample('night-trains')).inUtc).toEqual({ start: false, end: false });
});

test('place, description and link are kept, with an end that comes before the start', () => {
  const lines = [
    'LOCATION:Narita\\nTerminal 1',
    'DESCRIPTION:Seat 3A\\, window\nGate 12',
    'URL:https://example.org/x',
  ];
  const [plan] = readIcs(
    calendarOf([...lines, 'DTSTART:20270310T184500', 'DTEND:20270310T103000']),
  ).plans;
  expect(plan).toMatchObject({
    title: 'Narita, Terminal 1',
    location: 'Narita, Terminal 1',
    endTime: null,
    note: 'Ends at 10:30 on 10 Mar 2027\nSeat 3A, window\nGate 12\nhttps://example.org/x',
  });
});

test.each([
  'DESCRIPTION:Zürich\nSeat: 12A\nhttps://example.org/x\nCoach; 4',
  'DESCRIPTION;ENCODING=QUOTED-PRINTABLE:Z=C3=BCrich=0D=0ASeat: 12A=0D=0Ahttps://exam=\nple.org/x=0ACoach; 4',
])('a description keeps every line, however they are broken: %j', (description) => {
  const file = calendarOf([description, 'SUMMARY:Train', 'DTSTART:20270310T184500']);
  expect(readIcs(file).plans).toMatchObject([
    { title: 'Train', note: 'Zürich\nSeat: 12A\nhttps://example.org/x\nCoach; 4' },
  ]);
});

test('a long title runs on in the note, and a note that is cut says so', () => {
  const read = (description) =>
    readIcs(
      calendarOf([
        `SUMMARY:${'word '.repeat(25)}end`,
        `DESCRIPTION:${description}`,
        'DTSTART:20270302T090000',
      ]),
    ).plans[0];
  expect(read('Short')).toMatchObject({
    title: 'word '.repeat(24).trim(),
    note: 'word end\nShort',
    shortened: false,
  });
  expect(read('long '.repeat(500)).shortened).toBe(true);
});

test('each event that is left out has its cause, and an endless rule ends with the trip', () => {
  const causes = (file) => readIcs(file).leftOut.map(({ text, cause }) => `${text}: ${cause}`);
  expect(causes(sample('hard-rules'))).toEqual([
    'Never: None of its repeats falls in the trip',
    'Always: It repeats too often',
    'Nonsense: This event is damaged',
  ]);
  expect(causes(sample('repeats'))).toEqual(['Boat tour: Cancelled']);
  expect(causes(calendarOf(['SUMMARY:Vague', 'DTSTART:soon']))).toEqual([
    'Vague: It has no start that can be read',
  ]);
  const { plans } = readIcs(calendarOf(['DTSTART:20200101T080000', 'RRULE:FREQ=DAILY']));
  expect([plans.length, plans.at(-1).dayDate]).toEqual([21, TRIP.endDate]);
});

test('line ends, letter case and trailing spaces change nothing', () => {
  const file = sample('moved-repeat');
  const lowerNames = file.replace(/^[A-Z-]+/gm, (name) => name.toLowerCase());
  for (const variant of [
    file.replace(/\n/g, '\r\n'),
    file.replace(/\n/g, '  \n'),
    `\ufeff${lowerNames}`,
  ]) {
    expect(readIcs(variant)).toEqual(readIcs(file));
  }
});

test('a file that is cut short, empty of events or too long is refused', () => {
  expect(() => readIcs(sample('repeats').slice(0, 200))).toThrow(/cut short/);
  expect(() => readIcs(calendarOf())).toThrow(/no events/);
  expect(() => readIcs('Date,Amount')).toThrow(/not a calendar file/);
  const many = calendarOf([]).replace(/BEGIN:VEVENT[^]*END:VEVENT\n/, (event) =>
    event.repeat(50_001),
  );
  expect(() => readIcs(many)).toThrow(/50,000 events/);
});

test('a trip widens to the nearest plans, and no further than a trip can be long', () => {
  const on = (dayDate, endDay = null) => ({ dayDate, endDay });
  expect(
    widenedFor(TRIP, [
      on('2026-09-01'),
      on('2027-02-27'),
      on('2027-03-22', '2027-03-24'),
      on(null),
    ]),
  ).toEqual({
    startDate: '2027-02-27',
    endDate: '2027-03-24',
  });
});

test('each record of the trip answers for one offered row', () => {
  expect(alreadyThere(['coffee', 'coffee', 'tea'], ['coffee', 'cake'])).toEqual([
    true,
    false,
    false,
  ]);
});

test('a zone is found by its country, or by its city’s present name', () => {
  expect(['vietnam', 'Ho Chi', 'São Paulo'].map((text) => searchZones(text)[0].id)).toEqual([
    'Asia/Saigon',
    'Asia/Saigon',
    'America/Sao_Paulo',
  ]);
});
