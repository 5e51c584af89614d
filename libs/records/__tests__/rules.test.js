import { explainProblem } from '@/components/ui/forms/problem-words';
import { categoryForm } from '@/libs/forms/category';
import { categoryRules } from '@/libs/records/category';
import { expenseRules } from '@/libs/records/expense';
import { itemRules } from '@/libs/records/item';
import { DEFAULT_REMINDER_TIMES, reminderTimesRules } from '@/libs/records/reminders';
import { tripRules } from '@/libs/records/trip';
import { addDestinations, undatedDestination } from '@/libs/trips/destinations';
import { expenseFields, itemFields, tripFields } from '@/testing/storage';

const CHECKS = {
  trip: (changes) => tripRules.safeParse(tripFields(changes)),
  item: (changes) => itemRules.safeParse(itemFields({ startTime: '10:00', ...changes })),
  expense: (changes) => expenseRules.safeParse(expenseFields('food', changes)),
  category: (changes) => categoryRules.safeParse({ name: 'Tips', icon: 'tag', ...changes }),
  reminder: (changes) => reminderTimesRules.safeParse({ ...DEFAULT_REMINDER_TIMES, ...changes }),
};
const places = (count) =>
  Array.from({ length: count }, (_, index) => undatedDestination(`Place ${index}`));
const problemsOf = ({ error }) =>
  error.issues.map(({ path, message }) => ({ path, message: explainProblem(message) }));

test.each([
  ['trip', 'title', 'Give the trip a title.', '  '],
  ['trip', 'endDate', 'The end date is before the start date.', '2030-06-02'],
  ['trip', 'endDate', 'A trip lasts at most 90 days, and this is 91.', '2030-09-01'],
  ['trip', 'startDate', 'Pick a date.', '2030-02-30'],
  ['trip', 'destinations', 'A trip has at most 20 destinations.', places(21)],
  ['item', 'title', 'Give the plan a title.', ''],
  ['item', 'endTime', 'The end must be later than the start.', '10:00'],
  ['expense', 'refundedMinor', 'A refund is at most the amount.', 1251],
  ['expense', 'lastDay', 'The last day must be later than the first.', '2030-06-03'],
  ['item', 'endDay', 'The last day must be later than the first.', '2030-06-03'],
  ['trip', 'title', 'Give the trip a title.', '\u200b'],
  ['category', 'name', 'Give the category a name.', ''],
])('%s, %s: %s', (kind, field, message, value) => {
  expect(problemsOf(CHECKS[kind]({ [field]: value }))).toEqual([{ path: [field], message }]);
});

test.each([
  ['trip', 'homeCurrency', 'XAU'],
  ['trip', 'coverFile', '../cover.jpg'],
  ['item', 'startTime', '24:00'],
  ['expense', 'amountMinor', 0],
  ['expense', 'amountMinor', 12.5],
  ['expense', 'amountMinor', 1e13],
  ['category', 'icon', 'rocket'],
  ['reminder', 'weeklyDay', 7],
])('%s, %s: refuses %j', (kind, field, value) => {
  expect(CHECKS[kind]({ [field]: value }).error.issues).toMatchObject([{ path: [field] }]);
});

test.each([
  ['trip', 'title', 80],
  ['trip', 'notes', 10_000],
  ['item', 'title', 120],
  ['expense', 'description', 200],
  ['category', 'name', 30],
])('%s, %s: holds %i code points and refuses more', (kind, field, limit) => {
  const full = '🌍'.repeat(limit);
  expect(CHECKS[kind]({ [field]: `\n${full} ` }).data[field]).toBe(full);
  expect(problemsOf(CHECKS[kind]({ [field]: `${full}x` }))).toMatchObject([
    { path: [field], message: `Too long: ${limit + 1} characters, and the limit is ${limit}.` },
  ]);
});

test('a repeated destination does not count towards the limit', () => {
  expect(
    CHECKS.trip({ destinations: addDestinations(places(20), 'PLACE 0') }).data.destinations,
  ).toEqual(places(20));
});

test('a destination’s name has at most 60 characters', () => {
  const { issues } = CHECKS.trip({ destinations: [undatedDestination('x'.repeat(61))] }).error;
  expect(explainProblem(issues[0].message)).toBe('Too long: 61 characters, and the limit is 60.');
});

test('an end time may stand alone', () => {
  expect(CHECKS.item({ startTime: null, endTime: '09:00' }).success).toBe(true);
});

test('a blank location or note is stored as none', () => {
  expect(CHECKS.item({ location: ' ', note: '' }).data).toMatchObject({
    location: null,
    note: null,
  });
});

test('a category’s name is taken whatever its case', () => {
  const named = (name, other) => categoryForm([{ name: other }]).safeParse({ name, icon: 'tag' });
  expect(problemsOf(named(' ЕДА', 'Еда'))[0].message).toBe(
    'There is already a category called “Еда”.',
  );
  expect(named('Cafe', 'Café').success).toBe(true);
});
