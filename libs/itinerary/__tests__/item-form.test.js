import { endProblem, itemForm, itemFormOf, NO_TEXT } from '@/libs/forms/item';
import { problem } from '@/libs/records/problems';

const UK = { uses24Hours: true, locale: 'en-GB' };
const US = { uses24Hours: false, locale: 'en-US' };
const typed = (changes) => ({ ...NO_TEXT, dayDate: '2027-03-02', ...changes });
const parse = (changes, savedTitle) => itemForm(UK, savedTitle).parse(typed(changes));

test.each([
  ['9:30 Museum', { title: 'Museum', startTime: '09:30', endTime: null }],
  ['7:30 Dinner', { title: 'Dinner', startTime: '19:30' }],
  ['10pm-6am Bus', { title: 'Bus', startTime: '22:00', endTime: '06:00', endDay: '2027-03-03' }],
  ['Dinner 7pm', { title: 'Dinner', startTime: '19:00' }],
  ['Museum 10:00-12:30', { title: 'Museum', startTime: '10:00', endTime: '12:30' }],
  ['Tram 28', { title: 'Tram 28', startTime: null }],
  ['7-Eleven', { title: '7-Eleven', startTime: null }],
  ['9:30', { title: '9:30', startTime: null }],
  ['Two\nlines', { title: 'Two lines' }],
])('the title %j is saved as %j', (title, fields) => {
  expect(parse({ title })).toMatchObject(fields);
});

test('a title keeps its time if a time is given below it, or if it was saved that way', () => {
  const title = '9:30 Club';
  expect(parse({ title, startTime: '21:00' })).toMatchObject({ title, startTime: '21:00' });
  expect(parse({ title }, title)).toMatchObject({ title, startTime: null });
});

test('on a 12-hour phone, a time in the title that could be either half is asked about', () => {
  const { error } = itemForm(US).safeParse(typed({ title: '2:30 Nap' }));
  expect(error.issues).toMatchObject([
    { path: ['title'], message: problem({ code: 'am-or-pm', time: '2:30' }) },
  ]);
  expect(itemForm(US).parse(typed({ title: '2:30pm Nap' })).startTime).toBe('14:30');
});

test('an end that is not after the start is refused for one day, and right for two', () => {
  const form = typed({ title: 'Train', startTime: '18:40', endTime: '7:15' });
  expect(itemForm(UK).safeParse(form).error.issues).toMatchObject([{ path: ['endTime'] }]);
  expect([form, { ...form, nights: 1 }].map((each) => endProblem(each, true))).toEqual([
    problem({ code: 'end-not-later' }),
    undefined,
  ]);
  expect(parse({ ...form, nights: 1 }).endDay).toBe('2027-03-03');
});

test('a stay keeps its length on another day, and cannot be left with none', () => {
  const form = itemFormOf(parse({ title: 'Hotel', nights: 4 }), UK);
  expect(parse({ ...form, dayDate: '2027-03-30' }).endDay).toBe('2027-04-03');
  const { error } = itemForm(UK).safeParse({ ...form, dayDate: null });
  expect(error.issues).toMatchObject([{ path: ['dayDate'] }]);
});
