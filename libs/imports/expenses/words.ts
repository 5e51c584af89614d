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

// Chinese and Japanese put no spaces between words.
export const UNSPACED = /[\u3040-\u30ff\u4e00-\u9fff]/;

/** Matches the output of `wordsOf` if it contains one of the phrases. */
export function anyOf(list: string): RegExp {
  const all = phrases(list);
  const unspaced = all.filter((phrase) => UNSPACED.test(phrase));
  return new RegExp([`(^| )(${all.join('|')})( |$)`, ...unspaced].join('|'));
}
