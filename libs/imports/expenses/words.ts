import { withoutAccents } from '@/libs/text/text';

const LONGEST_TEXT = 200;

/** Lower case, without accents or punctuation: "datePaid" and "DATE_PAID" are "date paid". */
export function wordsOf(text: string): string {
  const spaced = text.slice(0, LONGEST_TEXT).replace(/([a-z])([A-Z])/g, '$1 $2');
  // Most cells are ASCII, which needs none of the slow Unicode folding.
  return /^[ -~]*$/.test(spaced)
    ? spaced
        .toLowerCase()
        .replace(/[^a-z\d]+/g, ' ')
        .trim()
    : withoutAccents(spaced)
        .replace(/[^\p{L}\p{M}\d]+/gu, ' ')
        .trim();
}

export const phrases = (list: string): string[] => list.split(',').map(wordsOf);

/** Matches the output of `wordsOf` if it contains one of the phrases. */
export const anyOf = (list: string): RegExp => new RegExp(`(^| )(${phrases(list).join('|')})( |$)`);
