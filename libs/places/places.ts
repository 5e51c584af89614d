// Which currency is spent at a place. The list is large: screens load it through `use-places`.
import list from '@/assets/places.json';
import { localCurrency } from '@/libs/money/currencies';
import type { Destination } from '@/libs/records';

import { placeKey, rowKey } from './place-key';

/** Words that narrow a place down without moving it to another country. */
const NARROWING =
  /\b((north|south|east|west)+(ern)?|central|the|old town|downtown|city|town|islands?|lake|mount|mt|bay|coast|beach|national park|province|region|state|airport)\b/g;

/** The list would take these for the United States, or for a small town there. */
const NO_SINGLE_PLACE = /^((north|south|central) america|central|old town|new)$/;
/** Two cities keep their own currencies: "Hong Kong, China". */
const WITHIN_CHINA = ['HKD', 'MOP'];

/** The currencies of the rows that begin so. A row is a name, a slash, and its countries. */
function currenciesOfRows(start: string): string[] {
  const countries = list.places
    .filter((row) => row.startsWith(start))
    .flatMap((row) => row.slice(row.indexOf('/') + 1).split(' '));
  return [...new Set(countries.map((country) => localCurrency(`und-${country}`)))];
}

function currenciesOfName(key: string): string[] {
  if (NO_SINGLE_PLACE.test(key)) return [];
  const exact = currenciesOfRows(`${rowKey(key)}/`);
  if (exact.length > 0) return exact;
  const bare = rowKey(key.replace(NARROWING, ''));
  return bare ? [...currenciesOfRows(`${bare}/`), ...currenciesOfRows(`${bare}city/`)] : [];
}

/** "Kyoto Japan" is read as "Kyoto, Japan" where both halves are places. */
function readingsOf(key: string): string[][] {
  const whole = currenciesOfName(key);
  if (whole.length > 0) return [whole];
  const words = key.split(' ');
  for (let cut = 1; cut < words.length; cut += 1) {
    const halves = [words.slice(0, cut), words.slice(cut)].map((half) => half.join(' '));
    // Short words such as "in" and "to" are also the codes of countries.
    if (halves.some((half) => half.length < 3 && half !== 'uk')) continue;
    const readings = halves.map(currenciesOfName);
    if (readings.every((codes) => codes.length > 0)) return readings;
  }
  return [];
}

/** What may be spent at a place as a traveller writes it, the likeliest first. */
export function currenciesAt(name: string): string[] {
  const parts = name
    .split(/[,/(]| [-–] /)
    .map(placeKey)
    .filter(Boolean)
    .flatMap(readingsOf);
  // The last part is the widest, so it decides where the parts disagree: "Paris, Texas".
  return parts.reduceRight(
    (wider, part) => {
      const within = wider.includes('CNY') ? [...wider, ...WITHIN_CHINA] : wider;
      const both = part.filter((code) => within.includes(code));
      return both.length > 0 ? both : wider;
    },
    parts.at(-1) ?? [],
  );
}

/** The currencies of the places whose names begin so, the largest place first. */
export function currenciesStartingWith(key: string): string[] {
  return currenciesOfRows(rowKey(key));
}

/** Of namesakes, the one in a currency that is `nearby` wins: Cambridge after Boston. */
export function suggestCurrency(name: string, nearby: (string | null)[] = []): string | null {
  const codes = currenciesAt(name);
  return codes.find((code) => nearby.includes(code)) ?? codes[0] ?? null;
}

/** Suggests a currency for each destination that has none. */
export function withCurrencies(destinations: Destination[]): Destination[] {
  const nearby = destinations.map(({ currency }) => currency);
  return destinations.map((each) => {
    const currency = each.currency ?? suggestCurrency(each.name, nearby);
    nearby.push(currency);
    return { ...each, currency };
  });
}
