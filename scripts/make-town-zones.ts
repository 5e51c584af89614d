// Writes assets/town-zones.json: each country's usual time zone, and the places that keep another.
import { writeFileSync } from 'node:fs';

import { cityMapping } from 'city-timezones';

import list from '@/assets/zones.json';
import { memoByKey } from '@/libs/memo';
import { rowKey } from '@/libs/places/place-key';

/** A zone is a country's usual one if this share of its townspeople keep the same clock. */
const USUAL_SHARE = 0.7;
const SMALLEST_TOWN = 20_000;
// Islands and resorts that a list of towns lacks. They are model-labelled.
const EXTRAS: [country: string, zone: string, names: string][] = [
  [
    'ES',
    'Atlantic/Canary',
    'Canary Islands, Tenerife, Gran Canaria, Lanzarote, Fuerteventura, La Palma',
  ],
  ['PT', 'Atlantic/Azores', 'Azores, Açores, São Miguel, Terceira'],
  [
    'ID',
    'Asia/Makassar',
    'Bali, Ubud, Kuta, Seminyak, Canggu, Lombok, Gili, Komodo, Flores, Sulawesi',
  ],
  ['MX', 'America/Cancun', 'Cancún, Tulum, Playa del Carmen, Cozumel'],
  ['MX', 'America/Mazatlan', 'Los Cabos, Cabo San Lucas'],
  ['US', 'Pacific/Honolulu', 'Maui, Oahu, Kauai'],
  ['US', 'America/New_York', 'Washington, NYC, New York City'],
  ['EC', 'Pacific/Galapagos', 'Galápagos'],
  ['CL', 'Pacific/Easter', 'Easter Island, Rapa Nui'],
];

const formatIn = (timeZone: string): Intl.DateTimeFormat =>
  new Intl.DateTimeFormat('en', { timeZone, timeStyle: 'short' });
const canonical = memoByKey((zone) => formatIn(zone).resolvedOptions().timeZone);
const clockOf = memoByKey((zone) =>
  ['2027-01-15', '2027-07-15'].map((day) => formatIn(zone).format(new Date(day))).join(),
);

const towns = cityMapping
  .filter(({ timezone }) => timezone)
  .map((town) => ({ ...town, zone: canonical(town.timezone) }))
  .sort((a, b) => b.pop - a.pop);
const people = (some: typeof towns): number => some.reduce((sum, { pop }) => sum + pop, 0);

function entryOf(country: string): { usual?: string; towns?: Record<string, string> } {
  const name = new Intl.DisplayNames('en', { type: 'region' }).of(country);
  const listed = Object.entries(list.zones).find(([, each]) => each === name)?.[0];
  const own = towns.filter(({ iso2 }) => iso2 === country);
  const largest = own[0]?.zone ?? listed;
  if (!largest) return {};
  const alike = own.filter(({ zone }) => clockOf(zone) === clockOf(largest));
  const usual = people(alike) >= USUAL_SHARE * people(own) ? largest : undefined;

  // Of namesakes the first entry wins: the extras, then regions, then towns by size.
  const places = new Map<string, string>();
  const large = own.filter(({ pop }) => pop >= SMALLEST_TOWN);
  for (const [place, zone] of [
    ...EXTRAS.filter(([code]) => code === country).flatMap(([, id, names]) =>
      names.split(', ').map((each) => [each, id]),
    ),
    ...large.map((town) => [town.province, town.zone]),
    ...large.map((town) => [town.city, town.zone]),
  ]) {
    if (place && zone && !places.has(rowKey(place))) places.set(rowKey(place), zone);
  }
  const others = [...places].filter(([, zone]) => !usual || clockOf(zone) !== clockOf(usual));
  return { usual, towns: others.length > 0 ? Object.fromEntries(others) : undefined };
}

const letters = [...'ABCDEFGHIJKLMNOPQRSTUVWXYZ'];
const countries = letters
  .flatMap((first) => letters.map((second) => first + second))
  .map((country) => [country, entryOf(country)] as const)
  .filter(([, entry]) => entry.usual ?? entry.towns);
const source = 'Towns and their zones: the city-timezones package (MIT).';
writeFileSync(
  'assets/town-zones.json',
  `${JSON.stringify({ source, countries: Object.fromEntries(countries) }, null, 2)}\n`,
);
