import Fuse from 'fuse.js';

import { appLanguage } from '@/libs/language';
import { memoByKey } from '@/libs/memo';
import { placeKey } from '@/libs/places/place-key';
import { currenciesAt, currenciesStartingWith } from '@/libs/places/places';

import { currencyOf, OFFERED_CURRENCIES, type Currency } from './currencies';
import { currencyName } from './currency-name';
import { byPreference } from './currency-search-order';

type Entry = { currency: Currency; code: string; names: string[]; symbols: string[] };

/** The key is the app's language, which `currencyName` follows. */
const entriesIn = memoByKey(() =>
  OFFERED_CURRENCIES.map((currency): Entry => ({
    currency,
    code: currency.code.toLowerCase(),
    names: [
      ...new Set([
        currency.name,
        currencyName(currency.code),
        ...currency.countries,
        ...currency.otherNames,
      ]),
    ].map(placeKey),
    symbols: currency.spellings.map(placeKey),
  })),
);

type Match = { currency: Currency; distance: number };

/** A place's whole name is closer than the start of a currency's: "bali" is not the balboa. */
const WHOLE_PLACE = 2.5;
const SHORTEST_PLACE = 3;

/** Lower is closer. Null is no match. */
function distanceOf({ code, names, symbols }: Entry, query: string): number | null {
  const hasText = (text: string): boolean => names.some((name) => ` ${name} `.includes(text));
  if (code === query) return 0;
  if (names.includes(query)) return 1;
  if (hasText(` ${query} `)) return 2;
  return hasText(` ${query}`) || code.startsWith(query) || symbols.includes(query) ? 3 : null;
}

/** Keeps the order of `codes`, which already has the likeliest first. */
const inOrder = (codes: string[], distance: number): Match[] =>
  codes.map((code, index) => ({
    currency: currencyOf(code),
    distance: distance + index / (4 * codes.length),
  }));

function nearMisses(query: string): Match[] {
  const all = new Fuse(
    entriesIn(appLanguage()).flatMap(({ currency, names }) =>
      names.map((name) => ({ currency, name })),
    ),
    {
      keys: ['name'],
      threshold: 0.3,
      ignoreLocation: true,
      ignoreFieldNorm: true,
      includeScore: true,
    },
  ).search(query);
  const nearest = all.filter(({ score }) => score === all[0]?.score);
  // Typos are rarest at the start of a word: "thialand" is Thailand before it is any island.
  const startAlike = nearest.filter(({ item }) =>
    ` ${item.name}`.includes(` ${query.slice(0, 2)}`),
  );
  const found = startAlike.length > 0 ? startAlike : nearest;
  return found.map(({ item }) => ({ currency: item.currency, distance: 0 }));
}

function matchesFor(text: string, query: string): Match[] {
  const direct = entriesIn(appLanguage()).flatMap((entry) => {
    const distance = distanceOf(entry, query);
    return distance === null ? [] : [{ currency: entry.currency, distance }];
  });
  const named = direct.some(({ distance }) => distance < WHOLE_PLACE);
  if (named || query.length < SHORTEST_PLACE) return direct;
  const found = [...direct, ...inOrder(currenciesAt(text), WHOLE_PLACE)];
  if (found.length > 0) return found;
  const begun = inOrder(currenciesStartingWith(query), 0);
  return begun.length > 0 ? begun : nearMisses(query);
}

/** Offered currencies by code, name, symbol or place. `preferred` codes lead among equals. */
export function searchCurrencies(text: string, preferred: string[]): Currency[] {
  const query = placeKey(text);
  const compare = byPreference(preferred);
  const matches = matchesFor(text, query)
    .sort((a, b) => a.distance - b.distance || compare(a.currency, b.currency))
    .map(({ currency }) => currency);
  return [...new Set(matches)];
}
