// Writes assets/zones.json from Node's own copy of Unicode CLDR, since Hermes cannot list zones.
import { writeFileSync } from 'node:fs';

const countries = new Intl.DisplayNames('en', { type: 'region' });
const letters = [...'ABCDEFGHIJKLMNOPQRSTUVWXYZ'];
const zones = {};
for (const region of letters.flatMap((first) => letters.map((second) => first + second))) {
  const locale = new Intl.Locale(`und-${region}`);
  if (locale.region !== region) continue;
  for (const zone of locale.getTimeZones?.() ?? locale.timeZones ?? []) {
    zones[zone] = countries.of(region);
  }
}
const source = 'Zones and their countries: Unicode CLDR, © Unicode, Inc.';
writeFileSync('assets/zones.json', `${JSON.stringify({ source, zones }, null, 2)}\n`);
