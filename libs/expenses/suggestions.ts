import { withoutAccents } from '@/libs/text/text';

export type EarlierDescription = { description: string; categoryId: string };

const SUGGESTED = 4;

/** The first few that have a word starting with the typed text, whatever its case or accents. */
export function suggest(earlier: EarlierDescription[], typed: string): EarlierDescription[] {
  const wanted = withoutAccents(typed.trim());
  // Chinese, Japanese and Thai put no spaces between words.
  const start = /^[a-z\d]/.test(wanted) ? ` ${wanted}` : wanted;
  const found = new Map<string, EarlierDescription>();
  for (const each of earlier) {
    const key = withoutAccents(each.description);
    if (!found.has(key) && ` ${key}`.includes(start)) found.set(key, each);
    if (found.size === SUGGESTED) break;
  }
  return [...found.values()];
}
