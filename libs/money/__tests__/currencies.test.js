import { currencyOf, isCurrency, localCurrency, OFFERED_CURRENCIES } from '@/libs/money/currencies';
import { searchCurrencies } from '@/libs/money/currency-search';

const search = (text, preferred = []) => searchCurrencies(text, preferred).map(({ code }) => code);

test.each([
  ['yen', 'JPY'],
  [' Japan ', 'JPY'],
  ['jp', 'JPY'],
  ['uk', 'GBP'],
  ['U.S.', 'USD'],
  ['euro', 'EUR'],
  ['euros', 'EUR'],
  ['portugal', 'EUR'],
  ['bulgaria', 'EUR'],
  ['dollar', 'USD'],
  ['pound', 'GBP'],
  ['sterling', 'GBP'],
  ['korea', 'KRW'],
  ['guinea', 'GNF'],
  ['€', 'EUR'],
  ['złoty', 'PLN'],
  ['turkiye', 'TRY'],
  ["cote d'ivoire", 'XOF'],
  ['trinidad and tobago', 'TTD'],
  ['bali', 'IDR'],
  ['tokyo', 'JPY'],
  ['toky', 'JPY'],
  ['Hội An', 'VND'],
  ['cambridge, usa', 'USD'],
])('“%s” finds %s first', (text, code) => {
  expect(search(text)[0]).toBe(code);
});

test.each([
  ['japn', 'JPY'],
  ['dolar', 'USD'],
  ['thialand', 'THB'],
  ['swizerland', 'CHF'],
  ['swiss franks', 'CHF'],
])('the slip “%s” finds %s first', (text, code) => {
  expect(search(text)[0]).toBe(code);
});

test('each offered currency is found first by its code and by its name', () => {
  const missed = OFFERED_CURRENCIES.filter(
    ({ code, name }) => search(code)[0] !== code || search(name)[0] !== code,
  );
  expect(missed).toEqual([]);
});

test('a direct match brings no near misses, and nonsense finds nothing', () => {
  expect(search('euro')).toEqual(['EUR']);
  expect(search('zzzz')).toEqual([]);
});

test('the trip’s own currencies lead, but not ahead of a closer match', () => {
  expect(search('', ['THB', 'EUR']).slice(0, 3)).toEqual(['THB', 'EUR', 'USD']);
  expect(search('Franken', [])[0]).toBe('CHF');
  expect(search('dollar', ['EUR', 'NZD'])[0]).toBe('NZD');
  expect(search('uk', ['UAH'])).toEqual(['GBP', 'UAH']);
});

test.each(['ANG', 'BGN', 'CUC'])(
  '%s is withdrawn: not offered, but valid where it is stored',
  (code) => {
    expect([...search(code), ...search('', [code])]).not.toContain(code);
    expect(isCurrency(code)).toBe(true);
    expect(currencyOf(code).decimals).toBe(2);
  },
);

test.each([
  ['de-DE', 'EUR'],
  ['en-JP', 'JPY'],
  ['zh-Hant-TW', 'TWD'],
  ['bg-BG', 'EUR'],
  ['en-LS', 'LSL'],
  ['en-GB-u-hc-h12', 'GBP'],
  ['es-419', 'USD'],
  ['en', 'USD'],
])('the home currency in %s starts as %s', (locale, code) => {
  expect(localCurrency(locale)).toBe(code);
});
