// Reads the bundled list of places. It is large, so screens load it through `use-places`.
import list from '@/assets/places.json';
import { appLanguage, LANGUAGES } from '@/libs/language';

import { rowKey } from './place-key';

export type Place = {
  /** The likeliest first. */
  countries: string[];
  /** Countries with a namesake that is meant only where they are named: "Paris, Texas". */
  minorCountries: string[];
  kind: 'country' | 'region' | 'town';
  /** A country, a large city or a well-known sight. */
  notable: boolean;
};

const KINDS: Record<string, Place['kind']> = { c: 'country', r: 'region' };

/** A row is "name/countries/minor countries/kind", and the rows are sorted by size. */
function placeAt(index: number): Place {
  const [, countries = '', minor, kind = ''] = list.places[index]?.split('/') ?? [];
  return {
    countries: countries.split(' '),
    minorCountries: minor ? minor.split(' ') : [],
    kind: KINDS[kind] ?? 'town',
    notable: index < list.notable,
  };
}

const INDEX = new Map(list.places.map((row, index) => [row.slice(0, row.indexOf('/')), index]));

export function findPlace(name: string): Place | null {
  const index = INDEX.get(rowKey(name));
  return index === undefined ? null : placeAt(index);
}

export function placesStartingWith(name: string): Place[] {
  const start = rowKey(name);
  return list.places.flatMap((row, index) => (row.startsWith(start) ? placeAt(index) : []));
}

export const isCountry = (name: string): boolean => findPlace(name)?.kind === 'country';

/** In the app's language. Hermes has no `Intl.DisplayNames`. */
export function countryName(code: string): string {
  const names = (list.countries as Record<string, string>)[code]?.split('/');
  return names?.[LANGUAGES.indexOf(appLanguage())] ?? code;
}
