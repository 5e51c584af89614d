import fc from 'fast-check';

import { readTime, timeLabel } from '@/libs/days/times';

import { anyTime, forAll } from '@/testing/properties';

const read = (text, uses24Hours) => Object.values(readTime(text, uses24Hours))[0];

test.each([
  '14:30',
  '14.30',
  '14,30',
  '1430',
  '14 30',
  '14h30',
  '14 h 30',
  '14:30h',
  '14:30:00',
  '2:30 pm',
  '230p',
  '2.30\u202fP.M.',
  '١٤:٣٠',
  '１４：３０',
])('“%s” is 14:30 on either clock', (text) => {
  expect([read(text, true), read(text, false)]).toEqual(['14:30', '14:30']);
});

test.each([
  ['9', '09:00', 'am-or-pm'],
  ['930', '09:30', 'am-or-pm'],
  ['12:15', '12:15', 'am-or-pm'],
  ['09:30', '09:30', '09:30'],
  ['9h', '09:00', '09:00'],
  ['0', '00:00', '00:00'],
  ['21', '21:00', '21:00'],
  ['12 am', '00:00', '00:00'],
  ['12pm', '12:00', '12:00'],
  ['Noon', '12:00', '12:00'],
  ['midnight', '00:00', '00:00'],
])('“%s” is %s on a 24-hour clock, and %s on a 12-hour one', (text, on24, on12) => {
  expect([read(text, true), read(text, false)]).toEqual([on24, on12]);
});

test.each(['', '24:00', '9:60', '9:5', '13 pm', '0 am', '12345', '14:30:15', '-1', 'soon'])(
  '“%s” is not a time',
  (text) => {
    expect(read(text, true)).toBe('not-a-time');
  },
);

test('reading a time’s label gives it back, on either clock', () => {
  forAll([anyTime, fc.boolean()], (time, uses24Hours) => {
    expect(read(timeLabel(time, uses24Hours), uses24Hours)).toBe(time);
  });
});
