import { OPTIONAL_MARKS } from '@/libs/search/letters';
import { withoutAccents } from '@/libs/text/text';

export type EarlierDescription = { description: string; categoryId: string };

const SUGGESTED = 4;
const MARKS = new RegExp(OPTIONAL_MARKS.join('|'), 'g');

/** Descriptions are the same whatever their case, accents, apostrophes and hyphens. */
export const descriptionKey = (text: string): string =>
  withoutAccents(text.trim()).replace(MARKS, '');

/** The first few that have a word starting with the typed text. */
export function suggest(earlier: EarlierDescription[], typed: string): EarlierDescription[] {
  const wanted = descriptionKey(typed);
  // Chinese, Japanese and Thai put no spaces between words.
  const start = /^[a-z\d]/.test(wanted) ? ` ${wanted}` : wanted;
  const found = new Map<string, EarlierDescription>();
  for (const each of earlier) {
    const key = descriptionKey(each.description);
    if (!found.has(key) && ` ${key}`.includes(start)) found.set(key, each);
    if (found.size === SUGGESTED) break;
  }
  return [...found.values()];
}
