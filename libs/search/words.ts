import { currencyOf } from '@/libs/money/currencies';
import { readAmount } from '@/libs/money/read-amount';
import { isBlank, tidy } from '@/libs/text/text';

import { plainText, spellingsOf, withoutMarks } from './letters';

// These keep a statement well within what SQLite accepts.
export const MAX_SEARCH_LENGTH = 100;
const MAX_WORDS = 12;

/** What a result has to contain, in any order. */
export function searchWords(text: string): string[] {
  const typed = [...tidy(text)].slice(0, MAX_SEARCH_LENGTH).join('');
  return [
    ...new Set(
      plainText(typed)
        .split(/\s+/)
        .filter((word) => !isBlank(withoutMarks(word))),
    ),
  ].slice(0, MAX_WORDS);
}

/** An SQLite GLOB pattern for text that contains the word, in any letter case and with any accents. */
export function globPattern(word: string): string {
  const letters = [...word].map((letter) => {
    const spellings = spellingsOf(letter);
    // Inside brackets a wildcard is an ordinary character.
    return spellings.length > 1 || '*?['.includes(letter) ? `[${spellings.join('')}]` : letter;
  });
  return `*${letters.join('')}*`;
}

export type AmountRange = { currency: string; from: number; to: number };

/** The amounts that a text can mean. A figure without decimals also finds those with: 12 finds 12.50. */
export function amountRanges(text: string, currencies: string[], locale: string): AmountRange[] {
  return currencies.flatMap((currency) => {
    const reading = readAmount(text, currency, locale);
    if ('problem' in reading) return [];
    const from = reading.amountMinor;
    const unit = 10 ** currencyOf(currency).decimals;
    const isWhole = from % unit === 0 && !/[.,]0{1,2}(?!\d)/.test(text);
    return [{ currency, from, to: isWhole ? from + unit - 1 : from }];
  });
}

const LEAD_IN = 30;
const EXCERPT_LENGTH = 160;

/** The lines that contain every word. A long one is cut down to the part around the first word. */
export function matchingLines(text: string, words: string[]): string[] {
  return text.split('\n').flatMap((line) => {
    const plain = withoutMarks(plainText(line));
    if (!words.every((word) => plain.includes(withoutMarks(word)))) return [];
    const letters = [...line];
    const position = [...plain.slice(0, plain.indexOf(withoutMarks(words[0] ?? '')))].length;
    const start = position > 2 * LEAD_IN ? position - LEAD_IN : 0;
    const end = start + EXCERPT_LENGTH;
    const excerpt = letters.slice(start, end).join('').trim();
    return [`${start > 0 ? '…' : ''}${excerpt}${end < letters.length ? '…' : ''}`];
  });
}
