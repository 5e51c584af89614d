import fc from 'fast-check';

import { pasteForm } from '@/libs/forms/item-lines';
import { readPlans } from '@/libs/itinerary/paste/read-plans';
import { itemRules } from '@/libs/records/item';

import { dates, forAll } from '@/testing/properties';

const TRIP = dates('2027-03-01', '2027-03-21');
const read = (text, locale = 'en-GB') => readPlans(text, TRIP, '2027-03-02', locale);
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
  const problem = (text) =>
    pasteForm.safeParse({ text, day: '2027-03-02' }).error?.issues[0].message;
  expect(read('Walk\n\n'.repeat(1000))).toHaveLength(1000);
  expect(problem('Walk\n\n'.repeat(1000))).toBeUndefined();
  expect(problem('Walk\r\n'.repeat(1001))).toMatch('1,001, and the limit is 1,000');
});

test('a text with only headings has no plans', () => {
  expect(read('Day 1\n---\nDay 2')).toEqual([]);
});
