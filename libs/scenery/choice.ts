import type { Trip } from '@/libs/records';

import { SCENES, type Scenery } from './scenes';

const SCENERIES = Object.keys(SCENES) as Scenery[];

/** A destination's currency hints at its landscape without loading the list of places. */
const BY_CURRENCY: [currencies: RegExp, sceneries: Scenery[]][] = [
  [/AED|DZD|EGP|JOD|MAD|NAD|OMR|QAR|SAR|TND/, ['desert']],
  [/BBD|BSD|CRC|DOP|FJD|IDR|JMD|LKR|MUR|MVR|MYR|PHP|SCR|THB|VND|XCD|XPF/, ['islands']],
  [/BOB|BTN|CHF|CLP|GEL|ISK|KGS|NPR|NZD|PEN/, ['mountains']],
  [/CAD|NOK|SEK/, ['forest', 'mountains']],
  [/CNY|HKD|JPY|KRW|SGD|TWD/, ['city', 'mountains']],
  [/CZK|DKK|EUR|GBP|HUF|PLN|RON|TRY/, ['town', 'coast', 'countryside']],
  [/./, ['city', 'coast', 'forest', 'mountains']],
];

/** The drawn cover of a trip. It stays the same until the first destination's currency changes. */
export function sceneryOf({ id, destinations }: Pick<Trip, 'id' | 'destinations'>): {
  scenery: Scenery;
  mirrored: boolean;
} {
  const seed = [...id].reduce((sum, letter) => sum + letter.charCodeAt(0), 0);
  const currency = destinations[0]?.currency ?? '';
  const choices = BY_CURRENCY.find(([codes]) => codes.test(currency))?.[1] ?? SCENERIES;
  return {
    scenery: choices[seed % choices.length] ?? 'coast',
    mirrored: Math.floor(seed / choices.length) % 2 === 1,
  };
}
