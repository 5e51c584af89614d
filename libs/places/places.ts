// Which country a place is in, and which currency is spent there.
import { localCurrency } from '@/libs/money/currencies';
import type { Destination } from '@/libs/records';

import { countryName, findPlace, placesStartingWith } from './gazetteer';
import { placeKey } from './place-key';

/** Words that narrow a place down without moving it to another country. */
const NARROWING =
  /\b((north|south|east|west)+(ern)?|central|the|old town|downtown|city|town|islands?|lake|mount|mt|bay|coast|beach|national park|province|region|state|airport)\b/g;

/** The list would take these for the United States, or for a small town there. */
const NO_SINGLE_PLACE = /^((north|south|central) america|central|old town|new)$/;
/** Two cities keep their own currencies: "Hong Kong, China". */
const WITHIN_CHINA = ['HK', 'MO'];

const currencyIn = (country: string): string => localCurrency(`und-${country}`);
const currenciesIn = (countries: string[]): string[] => [...new Set(countries.map(currencyIn))];

function countriesOfName(key: string): string[] {
  if (NO_SINGLE_PLACE.test(key)) return [];
  const exact = findPlace(key);
  if (exact) return exact.countries;
  const bare = key.replace(NARROWING, '').trim();
  return bare ? [bare, `${bare} city`].flatMap((each) => findPlace(each)?.countries ?? []) : [];
}

/** "Kyoto Japan" is read as "Kyoto, Japan" where both halves are places. */
function knownParts(key: string): string[] {
  if (countriesOfName(key).length > 0) return [key];
  const words = key.split(' ');
  for (let cut = 1; cut < words.length; cut += 1) {
    const halves = [words.slice(0, cut), words.slice(cut)].map((half) => half.join(' '));
    // Short words such as "in" and "to" are also the codes of countries.
    if (halves.some((half) => half.length < 3 && half !== 'uk')) continue;
    if (halves.every((half) => countriesOfName(half).length > 0)) return halves;
  }
  return [];
}

/** Those of `countries` that have a place of this name, however small. */
export function countriesHaving(name: string, countries: string[]): string[] {
  const key = placeKey(name);
  const within = countries.includes('CN') ? [...countries, ...WITHIN_CHINA] : countries;
  const all = [...countriesOfName(key), ...(findPlace(key)?.minorCountries ?? [])];
  return all.filter((country) => within.includes(country));
}

/** The countries that a place as a traveller writes it may be in, the likeliest first. */
export function countriesAt(name: string): string[] {
  const parts = name
    .split(/[,/(、]| [-–] /)
    .map(placeKey)
    .filter(Boolean)
    .flatMap(knownParts);
  // The last part is the widest, so it decides where the parts disagree.
  const widest = countriesOfName(parts.pop() ?? '');
  const countries = parts.reduceRight((wider, part) => {
    const both = countriesHaving(part, wider);
    return both.length > 0 ? both : wider;
  }, widest);
  return [...new Set(countries)];
}

export function currenciesAt(name: string): string[] {
  return currenciesIn(countriesAt(name));
}

/** The currencies of the places whose names begin so, the largest place first. */
export function currenciesStartingWith(key: string): string[] {
  return currenciesIn(placesStartingWith(key).flatMap(({ countries }) => countries));
}

/**
 * The country assumed for each destination. Of namesakes, the one that fits its own currency wins,
 * and then the one in the country of another destination: Cambridge with Boston.
 */
export function countriesOf(destinations: Destination[]): (string | null)[] {
  const places = destinations.map(({ name, currency }) => {
    const all = countriesAt(name);
    const fitting = all.filter((country) => currencyIn(country) === currency);
    return { candidates: fitting.length > 0 ? fitting : all, country: null as string | null };
  });
  // The least ambiguous are settled first, so the order of entry does not matter.
  for (const place of [...places].sort((a, b) => a.candidates.length - b.candidates.length)) {
    const isOnRoute = (candidate: string): boolean =>
      places.some(({ country }) => country === candidate);
    place.country = place.candidates.find(isOnRoute) ?? place.candidates[0] ?? null;
  }
  return places.map(({ country }) => country);
}

/** Suggests a currency for each destination that has none. */
export function withCurrencies(destinations: Destination[]): Destination[] {
  const countries = countriesOf(destinations);
  return destinations.map((each, index) => {
    const country = countries[index];
    return each.currency || !country ? each : { ...each, currency: currencyIn(country) };
  });
}

/** `country` is the name of the country assumed, unless the destination's own name says it. */
export type LocatedDestination = Destination & { country?: string };

/** Destinations as the editor shows them, with what was assumed for each. */
export function locate(destinations: Destination[]): LocatedDestination[] {
  const countries = countriesOf(destinations);
  return withCurrencies(destinations).map((each, index) => {
    const country = countries[index];
    if (!country || currencyIn(country) !== each.currency) return each;
    const name = countryName(country);
    const isSaid = placeKey(each.name).split(/ *, */).includes(placeKey(name));
    return isSaid ? each : { ...each, country: name };
  });
}

/** The countries that a name may mean, one for each currency. */
export function namesakesOf(name: string): { country: string; currency: string }[] {
  const countries = countriesAt(name);
  return currenciesIn(countries).map((currency) => ({
    currency,
    country: countryName(countries.find((each) => currencyIn(each) === currency) ?? ''),
  }));
}
