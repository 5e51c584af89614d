import type { Destination } from '@/libs/records';
import { nameKey, tidy } from '@/libs/text/text';

export const MAX_DESTINATIONS = 20;

export function undatedDestination(name: string): Destination {
  return { name, startDate: null, endDate: null, currency: null, chosenCurrency: null };
}

/** Appends one destination for each line of `typed`, leaving out repeats. */
export function addDestinations(existing: Destination[], typed: string): Destination[] {
  const all = [...existing];
  const seen = new Set(existing.map(({ name }) => nameKey(name)));
  for (const line of typed.split(/[\n\v\f\r\u0085\u2028\u2029]/).map(tidy)) {
    if (line === '' || seen.has(nameKey(line))) continue;
    seen.add(nameKey(line));
    all.push(undatedDestination(line));
  }
  return all;
}
