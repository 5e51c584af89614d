import { yearlySaving } from '@/libs/premium/saving';

const offers = (weekly, yearly, currency = 'EUR') => [
  { id: 'weekly', priceMicros: weekly, currency: 'EUR' },
  { id: 'yearly', priceMicros: yearly, currency },
];

test.each([
  [offers(1_990_000, 19_990_000), 80],
  [offers(1_000_000, 26_000_000), 50],
  [offers(29_000_000_000, 299_000_000_000), 80],
  [offers(1_000_000, 51_900_000), null],
  [offers(1_000_000, 60_000_000), null],
  [offers(0, 0), null],
  [offers(1_990_000, 19_990_000, 'USD'), null],
  [offers(1_990_000, 19_990_000).slice(1), null],
])('Yearly’s saving is never overstated (%#)', (given, percent) => {
  expect(yearlySaving(given)).toBe(percent);
});
