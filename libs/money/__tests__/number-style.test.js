import { localCurrency } from '@/libs/money/currencies';
import { localeFor } from '@/libs/money/number-style';
import { readAmount } from '@/libs/money/read-amount';

test.each([
  ['en', 'BR', ',', 'BRL'],
  ['de', 'US', '.', 'USD'],
  ['en', 'DE', '.', 'EUR'],
  ['de', 'CH', ',', 'CHF'],
  ['ar', 'EG', '.', 'EGP'],
  ['fr', 'EEA', ',', 'USD'],
])(
  '%s in %s reads the “%s” on its keypad as the decimal mark',
  (language, region, mark, currency) => {
    const locale = localeFor(language, region, mark);
    expect(readAmount(`1${mark}250`, 'KWD', locale)).toEqual({ amountMinor: 1250 });
    expect(localCurrency(locale)).toBe(currency);
  },
);

test('a locale that already agrees with the keypad is kept', () => {
  expect(localeFor('hi', 'IN', '.')).toBe('hi-IN');
});
