import { readFileSync } from 'node:fs';

import { searchZones } from '@/libs/imports/calendar/zones';
import { widenedFor } from '@/libs/imports/widening';
import { calendarOf, readIcs, TRIP } from '@/testing/calendars';

const sample = (name) => readFileSync(`cases/files/${name}.ics`, 'utf8');

test('a flight in UTC starts in one zone and ends in another', () => {
  const file = calendarOf([
    'SUMMARY:To Tokyo',
    'DTSTART:20270302T120000Z',
    'DTEND:20270303T010000Z',
  ]);
  expect(readIcs(file, { start: 'Europe/Paris', end: 'Asia/Tokyo' })).toMatchObject({
    plans: [{ dayDate: '2027-03-02', startTime: '13:00', endDay: '2027-03-03', endTime: '10:00' }],
  });
  expect(readIcs(sample('night-trains')).plans[0].zones).toEqual({});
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
    note: 'Ends at 10:30 on 2027-03-10\nSeat 3A, window\nGate 12\nhttps://example.org/x',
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
  const causes = (file) =>
    readIcs(file).leftOut.map(({ title, problem }) => `${title}: ${problem}`);
  expect(causes(sample('hard-rules'))).toEqual([
    'Never: no-repeat-in-trip',
    'Always: repeats-too-often',
    'Nonsense: damaged',
  ]);
  expect(causes(sample('repeats'))).toEqual(['Boat tour: cancelled']);
  expect(causes(calendarOf(['SUMMARY:Vague', 'DTSTART:soon']))).toEqual(['Vague: no-start']);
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

test.each([
  [sample('repeats').slice(0, 200), { problem: { code: 'cut-short' } }],
  [calendarOf(), { problem: { code: 'no-events' } }],
  ['Date,Amount', { found: 'other-kind' }],
])('a file that is cut short, has no events or is no calendar is refused (%#)', (text, file) => {
  expect(() => readIcs(text)).toThrow(
    expect.objectContaining({ file: expect.objectContaining(file) }),
  );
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

test('a zone is found by its country, or by its city’s present name', () => {
  expect(['vietnam', 'Ho Chi', 'São Paulo'].map((text) => searchZones(text)[0].id)).toEqual([
    'Asia/Saigon',
    'Asia/Saigon',
    'America/Sao_Paulo',
  ]);
});

test('a line folded at any byte reads as if it were whole', () => {
  for (const line of [
    'SUMMARY:Phở 🍜 寝台',
    'SUMMARY;ENCODING=QUOTED-PRINTABLE:Ph=E1=BB=9F =F0=9F=8D=9C 寝台',
  ]) {
    const file = Buffer.from(calendarOf([line, 'DTSTART:20270302']));
    const from = file.indexOf('UMMARY');
    for (let at = from; at < file.indexOf('\nDTSTART'); at += 1) {
      const folded = Buffer.concat([file.subarray(0, at), Buffer.from('\r\n '), file.subarray(at)]);
      expect(readIcs(folded).plans[0].title).toBe('Phở 🍜 寝台');
    }
  }
});

test.each([
  ['<p>Seat <b>12A</b></p><p>Tea &amp; cake<br>Gate&nbsp;4</p>', 'Seat 12A\nTea & cake\nGate 4'],
  [
    '<a href="https://example.org/t">Ticket</a>\\nAsk <help@example.org>',
    'Ticket (https://example.org/t)\nAsk <help@example.org>',
  ],
  [
    '<style>p{color:red}</style><table><tr><td>Seat</td><td>4</td></tr><tr><td>Car</td><td>7</td></tr></table><script>x()</script>',
    'Seat 4\nCar 7',
  ],
  ['Ages <12 free & <help@example.org>', 'Ages <12 free & <help@example.org>'],
])('HTML is taken out of a description, and other text is left alone: %s', (html, note) => {
  expect(readIcs(calendarOf([`DESCRIPTION:${html}`, 'DTSTART:20270302'])).plans[0].note).toBe(note);
});

describe('the zone of a time in UTC', () => {
  const stay = (name, startDate = null, endDate = null) => ({
    name,
    startDate,
    endDate,
    currency: null,
  });
  const flight = (day, end = `DTEND:202703${day}T060000Z`) =>
    calendarOf([`DTSTART:202703${day}T020000Z`, end]);
  const route = [
    stay('Bangkok', '2027-03-01', '2027-03-05'),
    stay('Kyoto', '2027-03-05', '2027-03-21'),
  ];
  const zonesOf = (file, destinations = route, choices) =>
    Object.values(
      readIcs(file, { trip: { ...TRIP, destinations }, phoneZone: 'Europe/London', ...choices })
        .plans[0].zones,
    );

  test('is that of the day’s destination, and a travel day ends in the later one', () => {
    expect(zonesOf(flight('02'))).toEqual(['Asia/Bangkok', 'Asia/Bangkok']);
    expect(zonesOf(flight('05'))).toEqual(['Asia/Bangkok', 'Asia/Tokyo']);
    expect(zonesOf(flight('28'))).toEqual(['Europe/London', 'Europe/London']);
  });

  test('is the file’s own before that, and the traveller’s choice before all', () => {
    const inZone = (zone) => flight('02').replace('\n', `\nX-WR-TIMEZONE:${zone}\n`);
    expect(zonesOf(inZone('Europe/Rome'))[0]).toBe('Europe/Rome');
    expect(zonesOf(inZone('UTC'))[0]).toBe('Asia/Bangkok');
    expect(zonesOf(flight('02', 'DTEND;TZID=Asia/Dubai:20270302T200000'))).toEqual(['Asia/Dubai']);
    expect(zonesOf(inZone('Europe/Rome'), route, { start: 'Asia/Seoul' })[0]).toBe('Asia/Seoul');
  });

  test.each([
    ['Porto', 'Europe/Lisbon'],
    ['Tenerife', 'Atlantic/Canary'],
    ['Seattle', 'America/Los_Angeles'],
    ['New York', 'America/New_York'],
    ['Perth, Australia', 'Australia/Perth'],
    ['United States', 'Europe/London'],
    ['Grandma’s house', 'Europe/London'],
  ])('at %s is %s', (name, zone) => {
    expect(zonesOf(flight('02'), [stay(name)])[0]).toBe(zone);
  });
});

test('flights in UTC leave from home on the first day, and land there on the last', () => {
  const trip = {
    startDate: '2027-03-01',
    endDate: '2027-03-21',
    destinations: [{ name: 'Tokyo', currency: 'JPY' }],
  };
  const event = (title, day) => [
    `SUMMARY:${title}`,
    `DTSTART:202703${day}T010000Z`,
    `DTEND:202703${day}T130000Z`,
  ];
  const file = calendarOf(
    event('Flight out', '01'),
    event('Tour', '01'),
    event('Flight south', '10'),
    event('Flight back', '21'),
  );
  const [home, away] = ['Europe/Berlin', 'Asia/Tokyo'];
  expect(readIcs(file, { trip, phoneZone: home }).plans.map(({ zones }) => zones)).toEqual([
    { start: home, end: away },
    { start: away, end: away },
    { start: away, end: away },
    { start: away, end: home },
  ]);
});
