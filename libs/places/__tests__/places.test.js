import { locate, namesakesOf, onePlacePerLine, placesInTitle, withCurrencies } from '@/libs/places';
import { countriesOf } from '@/libs/places/places';
import { undatedDestination } from '@/libs/trips/destinations';

test.each([
  ['Thailand, Laos, Vietnam', ['Thailand', 'Laos', 'Vietnam']],
  ['Lisbon, Porto', ['Lisbon', 'Porto']],
  ['Tokyo,Kyoto,', ['Tokyo', 'Kyoto']],
  ['東京、京都', ['東京', '京都']],
  ['Armenia, Georgia', ['Armenia', 'Georgia']],
  ['Mexico, USA', ['Mexico', 'USA']],
  ['Bangkok, Laos', ['Bangkok', 'Laos']],
  ['Boston, New York', ['Boston', 'New York']],
  ['Lisbon, Our cabin, Porto', ['Lisbon', 'Our cabin', 'Porto']],
  ['Paris, France, Rome, Italy', ['Paris, France', 'Rome, Italy']],
])('%j is several places', (line, places) => {
  expect(onePlacePerLine(line).split('\n')).toEqual(places);
});

test.each([
  ['Athens, Georgia', 'US'],
  ['Tbilisi, Georgia', 'GE'],
  ['Paris, France', 'FR'],
  ['Paris, Texas', 'US'],
  ['Portland, OR', 'US'],
  ['Washington, D.C.', 'US'],
  ['Seattle, Washington, USA', 'US'],
  ['London, Ontario', 'CA'],
  ['Edinburgh, Scotland, UK', 'GB'],
  ['Hong Kong, China', 'HK'],
  ['Lagos, Algarve', 'PT'],
  ['Newcastle, NSW', 'AU'],
  ['Ubud, Bali', 'ID'],
  ['Hotel Sol, Lisbon', 'PT'],
  ['Our cabin, Norway', 'NO'],
])('%j is one place, in %s', (line, country) => {
  expect(onePlacePerLine(line).split('\n')).toEqual([line]);
  expect(countriesOf([undatedDestination(line)])).toEqual([country]);
});

test.each([
  ['Rome', ['Rome']],
  ['rome 2027', ['rome']],
  ['Easter in Rome with Sofia', ['Rome']],
  ['Lisbon & Porto', ['Lisbon', 'Porto']],
  ['New York weekend', ['New York']],
  ['Paris, France', ['Paris, France']],
  ['Japan: Tokyo and Kyoto', ['Tokyo', 'Kyoto']],
  ['Sommer in Kopenhagen', ['Kopenhagen']],
  ['京都旅行', ['京都']],
  ['夏のソウル', ['ソウル']],
  ['Nice', ['Nice']],
  ['A week in Split', ['Split']],
  ['Nice weekend away', []],
  ['Spring break', []],
  ['Summer holiday', []],
  ['Places to go', []],
  ['Our honeymoon', []],
  ['Mum’s 60th birthday', []],
  ['Tour d’Italie', ['Italie']],
  ['South America', []],
  ['Work trip', []],
])('the title %j names %j', (title, places) => {
  expect(placesInTitle(title)).toEqual(places);
});

test.each([
  [{ Cambridge: 'USD', Boston: 'USD' }],
  [{ Newcastle: 'AUD', Sydney: 'AUD' }],
  [{ Perth: 'GBP', Edinburgh: 'GBP' }],
  [{ Córdoba: 'ARS', 'Buenos Aires': 'ARS' }],
  [{ 'New York': 'USD', Paris: 'EUR', Athens: 'EUR' }],
  [{ Toronto: 'CAD', London: 'GBP' }],
])('namesakes follow the other destinations, in any order: %j', (expected) => {
  for (const names of [Object.keys(expected), Object.keys(expected).reverse()]) {
    const suggested = withCurrencies(names.map(undatedDestination));
    expect(Object.fromEntries(suggested.map((each) => [each.name, each.currency]))).toEqual(
      expected,
    );
  }
});

test('the assumed country is shown, and follows a currency that was chosen', () => {
  const countryOf = (name, currency = null) =>
    locate([{ ...undatedDestination(name), currency }])[0].country;
  expect(countryOf('Cádiz')).toBe('Spain');
  expect(countryOf('Cambridge', 'USD')).toBe('United States');
  expect([countryOf('Laos'), countryOf('Paris, France'), countryOf('Rome', 'USD')]).toEqual([
    undefined,
    undefined,
    undefined,
  ]);
  expect(namesakesOf('Cádiz').map(({ country }) => country)).toEqual(['Spain', 'Philippines']);
});
