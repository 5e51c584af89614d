import { nameKey, tidy } from '@/libs/text/text';

export const MAX_DESTINATIONS = 20;

/** Appends one destination for each line of `typed`, leaving out repeats. */
export function addDestinations(existing: string[], typed: string): string[] {
  const all = [...existing];
  const seen = new Set(existing.map(nameKey));
  for (const line of typed.split(/[\n\v\f\r\u0085\u2028\u2029]/).map(tidy)) {
    if (line === '' || seen.has(nameKey(line))) continue;
    seen.add(nameKey(line));
    all.push(line);
  }
  return all;
}
