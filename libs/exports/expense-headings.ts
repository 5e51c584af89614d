import { fileWords, type WordKey } from '@/libs/file-words';
import { LANGUAGES } from '@/libs/language';

export type Heading = WordKey<'headings'>;

/** Every export starts with these, in this order. */
export const FIRST_HEADINGS = [
  'date',
  'amount',
  'currency',
  'refund',
  'category',
  'description',
  'plan',
  'planDay',
  'lastDay',
] as const;

/** The headings of the language that the app wrote a file in. Undefined for anyone else's file. */
export const exportHeadingsOf = (headings: string[] | null): Record<Heading, string> | undefined =>
  LANGUAGES.map((language) => fileWords('headings', language)).find((words) =>
    FIRST_HEADINGS.every((key, at) => headings?.[at] === words[key]),
  );

export const shareHeading = (share: string, person: string): string => `${share}: ${person}`;
