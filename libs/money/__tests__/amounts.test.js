import fc from 'fast-check';

import { explainAmount } from '@/components/ui/forms/problem-words/money';
import { ALL_CURRENCIES, smallestPayment } from '@/libs/money/currencies';
import { editableAmount, formatAmount } from '@/libs/money/format-amount';
import { MAX_AMOUNT_MINOR, money } from '@/libs/money/money';
import { readAmount } from '@/libs/money/read-amount';
import { readSum } from '@/libs/money/read-sum';
import { typedCurrency } from '@/libs/money/typed-currency';

import { forAll } from '@/testing/properties';

const LOCALES = `en-US en-GB en-CA en-AU en-IN en-ZA en-DE de-DE de-AT de-CH fr-FR fr-CA fr-CH es-ES
  es-MX es-CL pt-BR pt-PT pt-CV it-IT nl-NL sv-SE da-DK pl-PL ru-RU tr-TR he-IL ar-EG ar-KW ar-MA
  fa-IR hi-IN bn-BD mr-IN ne-NP my-MM th-TH id-ID vi-VN ja-JP ko-KR zh-Hans-CN zh-Hant-TW`.split(
  /\s+/,
);
const CODES = ALL_CURRENCIES.map(({ code }) => code);

// Every length is as likely as any other, since the marks depend on it.
const anyMinor = fc
  .integer({ min: 1, max: 13 })
  .chain((length) => fc.integer({ min: 10 ** (length - 1), max: 10 ** length - 1 }));
const format = (minor, code, locale) =>
  formatAmount(money(minor, code), locale).replace(/\u00a0/g, ' ');

describe.each(LOCALES)('in %s', (locale) => {
  test('reading a formatted or editable amount gives it back, in every currency', () => {
    const misread = (minor) =>
      CODES.flatMap((code) =>
        [formatAmount, editableAmount]
          .map((write) => write(money(minor, code), locale))
          .filter((text) => readSum(text, code, locale).amountMinor !== minor),
      );
    expect([1, 1000, 1500, 150_000, 1_500_000, MAX_AMOUNT_MINOR].flatMap(misread)).toEqual([]);
    forAll([anyMinor], (minor) => expect(misread(minor)).toEqual([]), 8);
  });

  test('no two currencies look alike', () => {
    const symbols = CODES.map((code) => format(1, code, locale).replace(/[\p{Nd}.,٫\s]/gu, ''));
    expect(new Set(symbols).size).toBe(CODES.length);
  });
});

test.each([
  [1500, 'JPY', 'en-US', '¥1,500'],
  [165984, 'EUR', 'en-US', '€1,659.84'],
  [165984, 'EUR', 'de-DE', '1.659,84 €'],
  [5, 'EUR', 'en-US', '€0.05'],
  [1500, 'KWD', 'en-US', 'KWD 1.500'],
  [123456750, 'INR', 'en-IN', '₹12,34,567.50'],
  [1250, 'EGP', 'ar-EG', '١٢٫٥٠ EGP'],
  [45_000_000, 'LAK', 'en-US', 'LAK 450,000'],
  [15_000_050, 'IDR', 'en-US', 'IDR 150,000.50'],
  [0, 'HUF', 'de-DE', '0 HUF'],
  [2000, 'IQD', 'en-US', 'IQD 2.000'],
  [4000, 'USD', 'en-US', '$40.00'],
  [4000, 'USD', 'en-CA', 'USD 40.00'],
  [1500, 'JPY', 'zh-Hans-CN', 'JPY 1,500'],
  [2n ** 60n + 1n, 'EUR', 'en-US', '€11,529,215,046,068,469.77'],
])('%s %s in %s is written %s', (minor, code, locale, text) => {
  expect(format(minor, code, locale)).toBe(text);
});

test('any text is refused with a reason, or read as an amount that can be stored', () => {
  const unit = fc.constantFrom(..."0001259..,,٫٬ '-+×/€$k٣", 'EUR', 'kr.');
  forAll(
    [fc.string({ unit }), fc.constantFrom('EUR', 'JPY', 'KWD'), fc.constantFrom(...LOCALES)],
    (text, code, locale) => {
      const reading = readSum(text, code, locale);
      if ('problem' in reading) return expect(explainAmount(reading, code, locale)).toMatch(/\.$/);
      expect(String(reading.amountMinor)).toMatch(/^[1-9]\d{0,12}$/);
    },
    2000,
  );
});

test.each([
  ['abc', 'EUR', 'de-DE', 'Enter an amount, such as 12,50.'],
  ['', 'JPY', 'en-US', 'Enter an amount, such as 1500.'],
  ['0', 'EUR', 'en-US', 'The amount must be above zero.'],
  ['12.50', 'JPY', 'en-US', 'JPY has no decimals.'],
  ['1.234', 'EUR', 'en-US', 'EUR has only 2 decimals.'],
  ['100000000000', 'EUR', 'en-US', 'The largest amount is €99,999,999,999.99.'],
  ['12 for lunch', 'EUR', 'en-US', '“for lunch” could not be read.'],
  ['€12,34,5', 'EUR', 'en-US', '“12,34,5” could not be read.'],
  ['5+1,0000', 'INR', 'en-IN', '“1,0000” could not be read.'],
  ['12+', 'EUR', 'en-US', 'Enter a number after “+”.'],
  ['12÷0', 'EUR', 'en-US', 'An amount cannot be divided by zero.'],
  ['120 baht', 'LAK', 'en-US', '“baht” is not LAK.'],
  ['£5', 'EUR', 'en-US', '“£” is not EUR.'],
  ['1,500', 'KWD', 'en-US', 'This could be KWD\u00a01.500 or KWD\u00a01,500.000.'],
])('“%s” in %s and %s is refused with: %s', (text, code, locale, message) => {
  expect(explainAmount(readSum(text, code, locale), code, locale)).toContain(message);
});

test('each currency is read beside its code, its name and every one of its signs', () => {
  const misread = ALL_CURRENCIES.flatMap(({ code, name, otherNames, spellings, decimals }) =>
    [code, code.toLowerCase(), name, name.toUpperCase(), ...otherNames, ...spellings]
      .flatMap((sign) => [`${sign}25`, `${sign} 25`, `25${sign}`, `25 ${sign}`])
      .filter((text) => readSum(text, code, 'en-US').amountMinor !== 25 * 10 ** decimals),
  );
  expect(misread).toEqual([]);
});

test('a sum of amounts is their total, and shares of it multiply back', () => {
  const minors = fc.array(fc.integer({ min: 1, max: 10 ** 9 }), { minLength: 1, maxLength: 6 });
  forAll(
    [
      minors,
      fc.constantFrom(...CODES),
      fc.constantFrom(...LOCALES),
      fc.integer({ min: 2, max: 99 }),
    ],
    (units, code, locale, people) => {
      const parts = units.map((count) => count * Number(smallestPayment(code)));
      const terms = parts.map((minor) => formatAmount(money(minor, code), locale));
      const amountMinor = parts.reduce((sum, minor) => sum + minor);
      const shared = terms.map((term) => `${term}÷${people}×${people}`);
      expect(readSum(terms.join(' + '), code, locale)).toEqual({ amountMinor });
      expect(readSum(shared.join('+'), code, locale)).toEqual({ amountMinor });
    },
  );
});

test.each(['2027-06-03', '12/3', '5+3'])('“%s” is no single amount', (text) => {
  expect(readAmount(text, 'EUR', 'en-US').problem).toBe('not-a-number');
});

test.each([
  ['€400', [], 'EUR'],
  ['400 euros', [], 'EUR'],
  ['400', ['EUR'], 'GBP'],
  ['$400', [], 'USD'],
  ['$400', ['CAD'], 'CAD'],
  ['400 kr', [], 'GBP'],
  ['400 kr', ['NOK'], 'NOK'],
  ['400 kr', ['NOK', 'SEK'], 'GBP'],
  ['£5+€400', [], 'GBP'],
])('“%s” in a pound field, on a trip with %j, is in %s', (text, likely, expected) => {
  expect(typedCurrency(text, 'GBP', likely, 'en-GB')).toBe(expected);
});
