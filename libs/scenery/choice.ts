import type { Trip } from '@/libs/records';
import { withoutAccents } from '@/libs/text/text';

import { KNOWN_PLACES } from './known-places';
import { SCENES, type Scenery } from './scenes';

const SCENERIES = Object.keys(SCENES) as Scenery[];

/** A destination's currency hints at its landscape without loading the list of places. */
const BY_CURRENCY: [currencies: RegExp, sceneries: Scenery[]][] = [
  [/AED|DZD|EGP|JOD|MAD|NAD|OMR|QAR|SAR|TND/, ['desert']],
  [/BBD|BSD|CRC|DOP|FJD|IDR|JMD|LKR|MUR|MVR|MYR|PHP|SCR|THB|VND|XCD|XPF/, ['islands']],
  [/BOB|BTN|CHF|CLP|GEL|ISK|KGS|NPR|NZD|PEN/, ['mountains']],
  [/CAD|NOK|SEK/, ['forest', 'mountains']],
  [/CNY|HKD|JPY|KRW|SGD|TWD/, ['city', 'mountains']],
  [/CZK|DKK|EUR|GBP|HUF|PLN|RON|TRY/, ['town', 'countryside']],
  [/./, ['city', 'forest', 'countryside']],
];

function sceneryOfPlace(name: string): Scenery | undefined {
  const key = `,${withoutAccents(name.split(',')[0] ?? '').trim()},`;
  return SCENERIES.find((scenery) => `,${KNOWN_PLACES[scenery]},`.includes(key));
}

/** The drawn cover of a trip. It follows the first destination, or the title if there is none. */
export function sceneryOf({
  id,
  title,
  destinations,
}: Pick<Trip, 'id' | 'title' | 'destinations'>): {
  scenery: Scenery;
  mirrored: boolean;
} {
  const seed = [...id].reduce((sum, letter) => sum + letter.charCodeAt(0), 0);
  const [first] = destinations;
  const currency = first?.currency ?? '';
  const choices = BY_CURRENCY.find(([codes]) => codes.test(currency))?.[1] ?? SCENERIES;
  return {
    scenery: sceneryOfPlace(first?.name ?? title) ?? choices[seed % choices.length] ?? 'coast',
    mirrored: Math.floor(seed / choices.length) % 2 === 1,
  };
}
