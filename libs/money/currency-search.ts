import Fuse from 'fuse.js';

import { OFFERED_CURRENCIES, type Currency } from './currencies';

/** These lead among equal matches, so "dollar" does not start with Barbados. */
const MOST_USED = 'USD EUR GBP JPY CNY AUD CAD CHF INR MXN KRW HKD SGD NZD AED'.split(' ');
/** Names that people use and the list does not. */
const NICKNAMES: Record<string, string[]> = { CNY: ['renminbi'], GBP: ['pound sterling'] };

const plainWords = (text: string): string =>
  text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036f.'’ʻ]/g, '')
    .replace(/&/g, 'and')
    .replace(/[\s()-]+/g, ' ')
    .trim();

type Entry = { currency: Currency; code: string; names: string[]; symbols: string[] };

const ENTRIES = OFFERED_CURRENCIES.map((currency): Entry => ({
  currency,
  code: currency.code.toLowerCase(),
  names: [currency.name, ...currency.countries, ...(NICKNAMES[currency.code] ?? [])].map(
    plainWords,
  ),
  symbols: currency.spellings.map(plainWords),
}));

const allNames = new Fuse(
  ENTRIES.flatMap(({ currency, names }) => names.map((name) => ({ currency, name }))),
  {
    keys: ['name'],
    threshold: 0.3,
    ignoreLocation: true,
    ignoreFieldNorm: true,
    includeScore: true,
  },
);

/** Lower is closer. Null is no match. */
function distanceOf({ code, names, symbols }: Entry, query: string): number | null {
  const hasText = (text: string): boolean => names.some((name) => ` ${name} `.includes(text));
  if (code === query) return 0;
  if (names.includes(query)) return 1;
  if (hasText(` ${query} `)) return 2;
  return hasText(` ${query}`) || code.startsWith(query) || symbols.includes(query) ? 3 : null;
}

function matchesFor(query: string): { currency: Currency; distance: number }[] {
  const direct = ENTRIES.flatMap((entry) => {
    const distance = distanceOf(entry, query);
    return distance === null ? [] : [{ currency: entry.currency, distance }];
  });
  if (direct.length > 0) return direct;
  const nearMisses = allNames.search(query);
  const nearest = nearMisses.filter(({ score }) => score === nearMisses[0]?.score);
  // Slips are rarest at the start of a word: "thialand" is Thailand before it is any island.
  const startAlike = nearest.filter(({ item }) =>
    ` ${item.name}`.includes(` ${query.slice(0, 2)}`),
  );
  const found = (startAlike.length > 0 ? startAlike : nearest).map(({ item }) => item.currency);
  return [...new Set(found)].map((currency) => ({ currency, distance: 0 }));
}

/** Offered currencies by code, name, country or symbol. `preferred` codes lead among equals. */
export function searchCurrencies(text: string, preferred: string[]): Currency[] {
  const query = plainWords(text);
  const leading = query ? [...preferred, ...MOST_USED] : preferred;
  const place = ({ code }: Currency): number =>
    leading.includes(code) ? leading.indexOf(code) : leading.length;
  return matchesFor(query)
    .sort((a, b) => a.distance - b.distance || place(a.currency) - place(b.currency))
    .map(({ currency }) => currency);
}
