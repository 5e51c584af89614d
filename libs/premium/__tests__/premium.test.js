import { isPremium, mayAdd, nearsExpenseLimit, NO_ENTITLEMENT } from '@/libs/premium/premium';

const EXPIRY = new Date('2027-06-03T12:00:00Z');
const BEFORE = new Date(EXPIRY - 1);
const YEARLY = {
  ...NO_ENTITLEMENT,
  premium: true,
  plan: 'yearly',
  expiresAt: EXPIRY.toISOString(),
};

test('a cached entitlement is trusted until the instant that it expires', () => {
  expect([isPremium(YEARLY, BEFORE), isPremium(YEARLY, EXPIRY)]).toEqual([true, false]);
});

test.each([{ premium: false }, { expiresAt: null }, { expiresAt: 'soon' }])(
  'with %j it counts as free',
  (changes) => {
    expect(isPremium({ ...YEARLY, ...changes }, BEFORE)).toBe(false);
  },
);

test.each([
  ['trips', 1],
  ['expenses', 20],
  ['covers', 0],
  ['reminders', 0],
])('the free tier has %s up to %i, and premium more', (perk, limit) => {
  const counts = Array.from({ length: 30 }, (_, used) => used);
  expect(counts.filter((used) => mayAdd(perk, false, used))).toEqual(counts.slice(0, limit));
  expect(counts.filter((used) => mayAdd(perk, true, used))).toEqual(counts);
});

test('the expense count shows for the last five, and never with premium', () => {
  expect([14, 15, 25].map((used) => nearsExpenseLimit(false, used))).toEqual([false, true, true]);
  expect(nearsExpenseLimit(true, 20)).toBe(false);
});
