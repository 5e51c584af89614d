import { shortFigure } from '@/components/charts/chart-words';
import { money } from '@/libs/money/money';

test.each([
  [5, 'EUR', 'en-GB', '0.05'],
  [850, 'EUR', 'de-DE', '8,5'],
  [12_040, 'EUR', 'en-GB', '120'],
  [1246, 'EUR', 'en-GB', '12'],
  [1449, 'JPY', 'en-GB', '1.4k'],
  [99_949, 'EUR', 'en-GB', '999'],
  [99_990, 'EUR', 'en-GB', '1k'],
  [1500, 'JPY', 'en-GB', '1.5k'],
  [45_000_000, 'LAK', 'en-GB', '450k'],
  [8_000_000, 'VND', 'en-GB', '8M'],
])('a bar of %d %s in %s is headed %s', (minor, currency, locale, expected) => {
  expect(shortFigure(money(minor, currency), locale)).toBe(expected);
});
