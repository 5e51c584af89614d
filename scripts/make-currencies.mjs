// Writes assets/currencies.json from the ISO 4217 list and Unicode CLDR.
import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';

const require = createRequire(import.meta.url);
const iso = require('currency-codes');
const cldr = require('cldr-core/supplemental/currencyData.json').supplemental;

const OUT = 'assets/currencies.json';
// ISO's amendments since the list in currency-codes was published.
const AMENDED_TO = '2026-02';
const ADDED = [{ code: 'XCG', digits: 2 }];
const WITHDRAWN = ['ANG', 'BGN', 'CUC'];
const FUNDS = 'BOV CHE CHW CLF COU MXV USN UYI UYW XAD'.split(' ');
// Written on price tags and receipts, but not in CLDR as symbols.
const SPOKEN = {
  AED: ['Dhs', 'Dhs.', 'Dh'],
  AUD: ['AU$'],
  BDT: ['Tk.'],
  BHD: ['BD'],
  BOB: ['Bs.'],
  CAD: ['C$', '$CA'],
  CHF: ['Fr.', 'SFr.'],
  CNY: ['元', 'RMB'],
  CVE: ['$', 'Esc.'],
  EGP: ['LE'],
  IDR: ['Rp.'],
  ILS: ['NIS'],
  INR: ['Rs', '₨'],
  JOD: ['JD'],
  JPY: ['円'],
  KES: ['Ksh.'],
  KRW: ['원'],
  KWD: ['KD'],
  LAK: ['ກີບ'],
  MAD: ['Dh'],
  MMK: ['Ks'],
  NOK: ['kr.'],
  PEN: ['S/', 'S/.'],
  PHP: ['P'],
  PKR: ['₨'],
  RSD: ['din', 'дин'],
  RUB: ['руб.'],
  SEK: ['kr.'],
  SGD: ['S$'],
  THB: ['บาท', 'B'],
  TND: ['DT'],
  TRY: ['TL'],
  TWD: ['元'],
  UAH: ['грн'],
  USD: ['$US', 'U$S'],
  VND: ['đ', 'VNĐ'],
};
// What a currency is called, besides its English name and CLDR's plural of it.
const OTHER_NAMES = {
  BRL: ['reais'],
  CHF: ['Franken'],
  CNY: ['renminbi'],
  CRC: ['colones'],
  CZK: ['korun', 'koruny', 'crown'],
  GBP: ['sterling', 'pound sterling', 'pounds sterling', 'quid'],
  GTQ: ['quetzales'],
  MNT: ['tögrög'],
  PLN: ['złote', 'złotych'],
  RUB: ['rouble'],
  USD: ['dólar', 'dólares'],
  UZS: ['sum'],
  VED: ['bolívar', 'bolívares'],
  VES: ['bolívares'],
};
const SHORT_NAMES = {
  AE: ['UAE', 'Dubai'],
  CI: ['Ivory Coast'],
  CZ: ['Czech Republic'],
  GB: ['UK', 'Great Britain', 'England', 'Scotland', 'Wales', 'Northern Ireland'],
  MO: ['Macau'],
  NL: ['Holland'],
  TR: ['Turkey'],
  US: ['USA', 'America'],
};

// The package's JavaScript turns "no minor unit" into 0 decimals, so that is read from its XML.
const xml = readFileSync(require.resolve('currency-codes/iso-4217-list-one.xml'), 'utf8');
const unitless = [
  ...xml.matchAll(/<Ccy>(\w+)<\/Ccy>\s*<CcyNbr>\d+<\/CcyNbr>\s*<CcyMnrUnts>N\.A\./g),
];
const excluded = new Set([...FUNDS, ...unitless.map((match) => match[1])]);
const listed = [...iso.data, ...ADDED].filter(({ code }) => !excluded.has(code));

const tender = Object.entries(cldr.currencyData.region)
  .map(([region, history]) => ({
    region,
    codes: history
      .flatMap(Object.entries)
      .filter(([code, use]) => !use._to && !use._tender && listed.some((c) => c.code === code))
      .map(([code]) => code),
  }))
  .filter(({ codes }) => codes.length > 0);

const regionNames = new Intl.DisplayNames('en', { type: 'region' });
const currencyNames = new Intl.DisplayNames('en', { type: 'currency' });

function symbolIn(locale, currency, currencyDisplay = 'symbol') {
  return new Intl.NumberFormat(locale, { style: 'currency', currency, currencyDisplay })
    .formatToParts(2)
    .find((part) => part.type === 'currency').value;
}

function irregularPlural(currency) {
  const plural = symbolIn('en', currency, 'name').split(' ').at(-1);
  const regular = `${currencyNames.of(currency)}s`.toLowerCase().includes(plural.toLowerCase());
  return regular ? [] : [plural];
}

function describe({ code, digits }) {
  const regions = tender.filter(({ codes }) => codes.includes(code)).map(({ region }) => region);
  const localLocales = regions.flatMap((region) => [
    `${new Intl.Locale(`und-${region}`).maximize().language}-${region}`,
    `en-${region}`,
  ]);
  const english = symbolIn('en', code);
  const written = [
    english,
    symbolIn('en', code, 'narrowSymbol'),
    symbolIn('en-001', code),
    ...localLocales.map((locale) => symbolIn([locale, 'en'], code)),
    ...(SPOKEN[code] ?? []),
  ];
  return {
    code,
    name: currencyNames.of(code),
    otherNames: [...irregularPlural(code), ...(OTHER_NAMES[code] ?? [])],
    decimals: digits,
    spentWhole:
      digits === 0 || (digits === 2 && cldr.currencyData.fractions[code]?._digits === '0'),
    // Symbols made of letters alone (FCFA, F CFA) are harder to tell apart than codes.
    symbol: /\p{Sc}/u.test(english) ? english : code,
    spellings: [...new Set(written)].filter(
      (symbol) => symbol !== code && /[\p{L}\p{S}]/u.test(symbol),
    ),
    countries: regions.flatMap((region) => [
      regionNames.of(region),
      ...(SHORT_NAMES[region] ?? []),
    ]),
    withdrawn: WITHDRAWN.includes(code),
  };
}

// A code that has shipped stays in the list for good, since travellers have amounts stored in it.
const shipped = existsSync(OUT) ? JSON.parse(readFileSync(OUT, 'utf8')).currencies : [];
const currencies = [
  ...listed.map(describe),
  ...shipped
    .filter(({ code }) => !listed.some((c) => c.code === code))
    .map((currency) => ({ ...currency, withdrawn: true })),
].sort((a, b) => a.code.localeCompare(b.code));

const head = {
  source: `Codes and decimals: ISO 4217 List One (SIX Group). Names, symbols, regions and use of decimals: Unicode CLDR, © Unicode, Inc.`,
  published: iso.publishDate,
  amendedTo: AMENDED_TO,
  regions: Object.fromEntries(
    tender.map(({ region, codes }) => [
      region,
      codes.find((code) => code.startsWith(region)) ?? codes[0],
    ]),
  ),
};
const fields = Object.entries(head).map(([key, value]) => `"${key}":${JSON.stringify(value)},\n`);
const rows = currencies.map((currency) => JSON.stringify(currency)).join(',\n');
writeFileSync(OUT, `{\n${fields.join('')}"currencies":[\n${rows}\n]}\n`);
