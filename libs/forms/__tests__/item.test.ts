import { endProblem, filledFromPass, NO_TEXT, type ItemForm } from '@/libs/forms/item';

const TRIP = { startDate: '2027-05-20', endDate: '2027-05-26' };
const FORM: ItemForm = { ...NO_TEXT, dayDate: '2027-05-20' };
const PASS: ItemForm = { ...NO_TEXT, dayDate: '2027-05-23', startTime: '11:00', endTime: '14:00' };

test.each<[string, Partial<ItemForm>, Partial<ItemForm>, string[]]>([
  ['fills an empty plan', {}, {}, ['2027-05-23', '11:00', '14:00']],
  [
    'never moves a plan out of its trip',
    {},
    { dayDate: '2019-05-21' },
    ['2027-05-20', '11:00', '14:00'],
  ],
  ['gives no end to another start', { startTime: '14:30' }, {}, ['2027-05-20', '14:30', '']],
  ['gives no start to another end', { endTime: '10:00' }, {}, ['2027-05-20', '', '10:00']],
  ['gives its end to its own start', { startTime: '1100' }, {}, ['2027-05-23', '1100', '14:00']],
])('a pass %s', (_, typed, printed, expected) => {
  const form = { ...FORM, ...typed };
  const filled = { ...form, ...filledFromPass(form, { ...PASS, ...printed }, TRIP, true) };
  expect([filled.dayDate, filled.startTime, filled.endTime]).toEqual(expected);
  expect(endProblem(filled, true)).toBeUndefined();
});
