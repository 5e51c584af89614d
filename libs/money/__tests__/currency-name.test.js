import { setAppLanguage } from '@/libs/language';
import { currencyName } from '@/libs/money/currency-name';
import { searchCurrencies } from '@/libs/money/currency-search';

afterEach(() => setAppLanguage('en'));

test.each([
  ['en', 'CHF', 'Swiss Franc'],
  ['de', 'CHF', 'Schweizer Franken'],
  ['de', 'CZK', 'Tschechische Krone'],
  ['fr', 'GBP', 'Livre sterling'],
  ['es', 'MXN', 'Peso mexicano'],
  ['pt', 'SEK', 'Coroa sueca'],
  ['ja', 'USD', '米ドル'],
])('in %s, %s is shown and found as %s', (language, code, name) => {
  setAppLanguage(language);
  expect(currencyName(code)).toBe(name);
  expect(searchCurrencies(name, [])[0].code).toBe(code);
});
