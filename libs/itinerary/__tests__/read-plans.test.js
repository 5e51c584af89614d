import fc from 'fast-check';

import { correctionKeys } from '@/libs/itinerary/paste/corrections';
import { PASTE_LIMITS, pasteProblem } from '@/libs/itinerary/paste/limits';
import { readPlans } from '@/libs/itinerary/paste/read-plans';
import { itemRules } from '@/libs/records/item';

import { dates, forAll } from '@/testing/properties';

const TRIP = dates('2027-03-01', '2027-03-21');
const read = (text, locale = 'en-GB') =>
  readPlans(text, TRIP, '2027-03-02', { locale, uses24Hours: locale !== 'en-US' });
const textOf = (plans) =>
  plans.flatMap(({ title, location, note }) => [title, location, note]).join(' ');

const STRUCTURE = [
  ...['\n', '\n', '\n', '\r\n', '\t', '\t', '|', '"', '- ', '1. ', '[ ] ', '## ', '**', '*', '_'],
  ...[':', '–', '(', ')', '[', '](', ',', 'at', 'to', '@', '+1', '🕘', '\u200f', '\u00a0', '---'],
  ...['9:00', '18.40', '7pm', '2-4pm', '24:00', '0900', '18h', 'noon', '12', '٩:٣٠', '00:00'],
  ...[
    'Day 3',
    'Day 0',
    'Days 2-4',
    'Fri',
    '5 March',
    'March 6th',
    '2027',
    '7.3.',
    '31/2',
    '5/3/27',
  ],
  ...['\n  ', '\n\t', '\nSeat: ', '\nXK42PQ\n', '9時', '午後3時半', '23:00', '1:00', ':\n'],
  ...['\nDate\tTime\tPlan\tWhere\tCost\n', '\n| Day | Morning | Evening |\n', 'https://a.example'],
];
/** Words that no rule reads, so that each must come out in a title, a location or a note. */
const anyWord = fc.stringMatching(/^zq[a-zéñж漢]{1,9}$/);
const anyPiece = fc.oneof(
  { arbitrary: fc.constantFrom(...STRUCTURE), weight: 20 },
  { arbitrary: anyWord, weight: 10 },
  {
    arbitrary: fc.array(anyWord, { minLength: 20, maxLength: 400 }).map((all) => all.join(' ')),
    weight: 1,
  },
);
const anyText = fc.array(anyPiece, { maxLength: 40, size: 'max' }).map((all) => all.join(' '));
const anyLocale = fc.constantFrom('en-GB', 'en-US', 'de-DE', 'th-TH', 'ar-EG');

function expectStorable(plans) {
  for (const plan of plans) expect(itemRules.safeParse(plan).error?.issues).toBeUndefined();
}

test('whatever is pasted, no word is lost and every plan can be saved', () => {
  forAll(
    [anyText, anyLocale],
    (text, locale) => {
      const result = read(`${text}\nzqend`, locale);
      const kept = new Set(textOf(result).match(/zq\p{L}+/gu));
      expect((text.match(/zq\p{L}+/gu) ?? []).filter((word) => !kept.has(word))).toEqual([]);
      expectStorable(result);
    },
    300,
  );
});

test('any characters at all give plans that can be saved, or a refusal', () => {
  const unit = fc.oneof(fc.constantFrom(...STRUCTURE), fc.string({ unit: 'binary', maxLength: 2 }));
  forAll(
    [fc.string({ unit, maxLength: 30, size: 'max' })],
    (text) => expectStorable(read(text)),
    300,
  );
});

test('what does not fit a title goes in the note, from the end of its first sentence', () => {
  const advice = `Go early, ${'and bring water, '.repeat(8)}as it gets hot.`;
  expect(read(`9:00 Grand Palace. ${advice}`)).toMatchObject([
    { startTime: '09:00', title: 'Grand Palace.', note: advice },
  ]);
});

test('a link’s address goes in the note', () => {
  expect(read('[Palace](https://a.example/x_(y))\nwww.b.example')).toMatchObject([
    { title: 'Palace', note: 'https://a.example/x_(y)\nwww.b.example' },
  ]);
});

test('a table’s other columns become the location and the note', () => {
  expect(
    read('Time\tPlan\tWhere\tCost\tNotes\n9:00\tPalace\tBangkok\t500\tGo early'),
  ).toMatchObject([{ title: 'Palace', location: 'Bangkok', note: 'Cost: 500\nGo early' }]);
});

test('emoji and joined scripts stay as they were written', () => {
  const titles = ['👨‍👩‍👧 Zoo', 'می‌خواهم', 'Snake_case_cafe', '5* hotel'];
  expect(read(titles.join('\n')).map(({ title }) => title)).toEqual(titles);
});

test('1,000 lines are read, empty ones aside, and more are refused with their number', () => {
  expect(read('Walk\n\n'.repeat(1000))).toHaveLength(1000);
  expect(pasteProblem('Walk\n\n'.repeat(1000))).toBeNull();
  for (const end of ['\r\n', '\v', '\u2028']) {
    expect(pasteProblem(`Walk${end}`.repeat(1001))).toMatchObject({
      code: 'too-many-lines',
      count: 1001,
    });
  }
});

test.each([
  ['a\t', 245_000, 'too-many-columns'],
  ['|a', 245_000, 'too-many-columns'],
  ['a\t"b\nc"\t', 900, 'too-many-columns'],
  ['1.', 245_000, 'line-too-long'],
  ['a', 500_001, 'paste-too-long'],
  [' \n', 10, 'empty-paste'],
])('%j repeated %i times is refused as %s', (piece, times, code) => {
  expect(pasteProblem(piece.repeat(times))).toMatchObject({ code });
});

test('a piece repeated up to the limits is refused, or gives plans that can be saved', () => {
  const anyRepeated = fc.array(fc.constantFrom(...STRUCTURE, 'a', '1', ' '), {
    minLength: 1,
    maxLength: 3,
  });
  forAll(
    [anyRepeated, fc.constantFrom(50, PASTE_LIMITS.lineLength, PASTE_LIMITS.characters)],
    (pieces, length) => {
      const piece = pieces.join('');
      const text = piece.repeat(length / piece.length);
      if (!pasteProblem(text)) expectStorable(read(text));
    },
    60,
  );
});

test('headings are marked, and details go in the note of the plan above', () => {
  const text =
    'Day 3 (Sintra)\nMorning:\n- 9:15 Train\nBooking ref: XK42PQ\n- Castle\n  - good shoes';
  expect(read(text).map(({ title, note, isHeading }) => [title, note, isHeading])).toEqual([
    ['(Sintra)', null, true],
    ['Morning:', null, true],
    ['Train', 'Booking ref: XK42PQ', false],
    ['Castle', 'good shoes', false],
  ]);
});

test.each([
  [
    'en-US',
    '10:00 Monastery\n6:00 Bar\n9pm Show\n1:00 Club',
    [undefined, 'afternoon', undefined, 'past-midnight'],
  ],
  ['en-GB', '10:00 Monastery\n6:00 Bar', [undefined, 'morning']],
  ['en-GB', '6:00 Run\n14:00 Museum', [undefined, undefined]],
])('on %s, the guesses in %j are marked', (locale, text, guesses) => {
  expect(read(text, locale).map(({ guess }) => guess)).toEqual(guesses);
});

test('a row keeps its key when other lines change, and equal rows have their own', () => {
  const before = correctionKeys(read('Walk\nLunch\nWalk'));
  expect(new Set(before).size).toBe(3);
  expect(correctionKeys(read('Coffee\nWalk\nLunch\nWalk')).slice(1)).toEqual(before);
});

test('a text with only headings has no plans', () => {
  expect(read('Day 1\n---\nDay 2')).toEqual([]);
});
