import fc from 'fast-check';
import secondParser from 'ical';

import { shiftDay } from '@/libs/days/days';
import { writeCalendar } from '@/libs/exports/calendar-file';
import { writeExpensesCsv } from '@/libs/exports/expenses-csv';
import { MAX_AMOUNT_MINOR } from '@/libs/money/money';
import { finish } from '@/libs/steps';
import { isBlank, tidy } from '@/libs/text/text';
import { readIcs } from '@/testing/calendars';
import { readCsv } from '@/testing/imports';
import { anyDay, anyTime, forAll } from '@/testing/properties';

const NOW = new Date('2027-02-01T10:00:00Z');
const labels = { until: (time) => `Until ${time}`, bookingCode: (code) => `Code: ${code}` };
const only = (expenses) => ({ expenses, cash: [], payments: [] });
const AWKWARD = [
  '=1+1',
  "'=A1",
  "''@x",
  '-',
  'Total',
  'Payment',
  '="a"',
  'a, "b"; c',
  'a; "b',
  'Phở 🍜',
  'שלום',
  '\\n',
  'END:VEVENT',
  '<b>',
];
const anyText = fc
  .oneof(
    fc.constantFrom(...AWKWARD),
    fc.string({ unit: 'grapheme', maxLength: 6 }),
    fc.string({ maxLength: 25 }),
  )
  .map(tidy)
  .filter((text) => !isBlank(text));
const anyLines = fc.array(anyText, { minLength: 1, maxLength: 9 }).map((lines) => lines.join('\n'));

const anyExpense = fc
  .record({
    date: anyDay,
    nights: fc.nat(3),
    amountMinor: fc.oneof(
      fc.integer({ min: 1, max: MAX_AMOUNT_MINOR }),
      fc.constantFrom(1250, 65_000),
    ),
    share: fc.constantFrom(0, 0.5, 1),
    currency: fc.constantFrom('EUR', 'JPY', 'KWD', 'IDR', 'BGN', 'ALL'),
    category: anyText,
    description: fc.oneof(fc.constant(''), anyText),
    plan: fc.option(fc.record({ title: anyText, day: fc.option(anyDay) })),
  })
  .map(({ nights, share, ...rest }) => ({
    ...rest,
    lastDay: nights ? shiftDay(rest.date, nights) : null,
    refundedMinor: Math.floor(rest.amountMinor * share),
    shortened: false,
  }));
const anyLocale = fc.constantFrom('en-US', 'de-DE', 'fr-FR', 'de-CH', 'ar-EG', 'hi-IN');

test('exported expenses come back the same, on a phone of any region', () => {
  forAll(
    [fc.array(anyExpense, { minLength: 1, maxLength: 4 }), anyLocale, anyLocale],
    (expenses, from, to) => {
      const file = finish(writeExpensesCsv(only(expenses), from));
      expect(readCsv(file, { locale: to })).toMatchObject({ expenses, leftOut: [] });
    },
    400,
  );
});

test('the file suits the region’s spreadsheets, and no cell can run as a formula', () => {
  const expense = {
    date: '2027-03-02',
    amountMinor: 123450,
    refundedMinor: 50,
    currency: 'EUR',
    category: '@home',
    description: 'Чай;=1+1',
    plan: { title: '=SUM(A1)', day: null },
  };
  const lines = (locale) => finish(writeExpensesCsv(only([expense]), locale)).split('\r\n');
  expect(lines('en-US')).toEqual([
    '\ufeffDate,Amount,Currency,Refund,Category,Description,Plan,Plan day,Last day,Net amount',
    `2027-03-02,1234.50,EUR,0.50,"'@home","Чай;=1+1","'=SUM(A1)",,,1234.00`,
    '',
  ]);
  expect(lines('de-DE')[1]).toMatch(/^2027-03-02;1234,50;EUR;0,50;/);
  expect(lines('de-CH')[1]).toMatch(/^2027-03-02;1234.50;EUR;/);
  expect(lines('ar-EG')[1]).toMatch(/^2027-03-02,1234.50,/);
});

const anyPlan = fc
  .record({
    dayDate: anyDay,
    nights: fc.nat(2),
    times: fc.option(fc.tuple(anyTime, anyTime)),
    title: anyText,
    location: fc.option(anyText),
    note: fc.option(anyLines),
  })
  .map(({ nights, times, ...rest }) => ({
    ...rest,
    startTime: times?.[0] ?? null,
    endDay: nights ? shiftDay(rest.dayDate, nights) : null,
    endTime: times && (nights || times[1] > times[0]) ? times[1] : null,
  }));

test('an exported plan comes back the same in any zone, in lines of at most 75 bytes', () => {
  forAll([anyPlan, fc.constantFrom('UTC', 'Pacific/Kiritimati', 'America/Adak')], (plan, start) => {
    const file = finish(writeCalendar([{ ...plan, id: 'a' }], NOW, labels));
    expect(readIcs(file, { start }).plans).toMatchObject([plan]);
    expect(file.split('\r\n').filter((line) => Buffer.byteLength(line) > 75)).toEqual([]);
  });
});

const NONE = { startTime: null, endDay: null, endTime: null, location: null, note: null };
const TRAIN = {
  id: 'train',
  dayDate: '2027-03-02',
  startTime: '21:10',
  endDay: '2027-03-03',
  endTime: '08:52',
  title: 'Night train, Milano → Lecce',
  location: 'Centrale; platform 7',
  note: `Coach 4\n${'寝台'.repeat(30)}`,
};
const HOTEL = {
  ...NONE,
  id: 'hotel',
  dayDate: '2027-03-03',
  endDay: '2027-03-06',
  endTime: '11:00',
  title: 'Hotel Aurora',
};

test('a second parser reads the calendar, with its times as written and stable ids', () => {
  const read = (now) => secondParser.parseICS(finish(writeCalendar([TRAIN, HOTEL], now, labels)));
  const { 'train@trip-planner': train, 'hotel@trip-planner': hotel } = read(NOW);
  // It returns a time with no zone as that time on the computer's own clock.
  expect(train).toMatchObject({
    summary: TRAIN.title,
    location: TRAIN.location,
    description: TRAIN.note,
    start: new Date(2027, 2, 2, 21, 10),
    end: new Date(2027, 2, 3, 8, 52),
  });
  expect(hotel).toMatchObject({
    description: 'Until 11:00',
    start: new Date(2027, 2, 3),
    end: new Date(2027, 2, 7),
  });
  expect(Object.keys(read(new Date(0)))).toEqual(Object.keys(read(NOW)));
});

test('a booking code is shown in a calendar’s description, and comes back as the code', () => {
  const plan = {
    id: 'a',
    dayDate: '2027-03-02',
    title: 'Ferry',
    note: 'Deck 2',
    bookingCode: 'X7;Q,2',
  };
  const file = finish(writeCalendar([plan], NOW, labels));
  expect(Object.values(secondParser.parseICS(file))[0].description).toBe('Code: X7;Q,2\nDeck 2');
  expect(readIcs(file).plans).toMatchObject([{ note: 'Deck 2', bookingCode: 'X7;Q,2' }]);
});
