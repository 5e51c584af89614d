import { withoutAccents } from '@/libs/text/text';

/** Latin, Greek and Cyrillic, with their extensions. Other scripts are matched as they are typed. */
const ACCENTED_BLOCKS = [
  [0xc0, 0x24f],
  [0x370, 0x52f],
  [0x1e00, 0x1fff],
] as const;

/** A phone's keyboard swaps these for the plain marks, and back, as it sees fit. */
const PUNCTUATION = { "'": '‘’ʻʼ', '"': '“”„', '-': '‐‑–—' };

/** People leave out apostrophes and hyphens as they type: "mcdonalds", "checkin". */
export const OPTIONAL_MARKS = [...`'-${PUNCTUATION["'"]}${PUNCTUATION['-']}`];

/** For text that `plainText` has returned. */
export const withoutMarks = (plain: string): string => plain.replace(/['-]/g, '');

type Alphabet = {
  /** What is typed for each accented letter or typographic mark. */
  typedAs: Map<string, string>;
  /** The reverse, by each plain letter. */
  variants: Map<string, string[]>;
};

function listAlphabet(): Alphabet {
  const typedAs = new Map<string, string>();
  for (const [first, last] of ACCENTED_BLOCKS) {
    for (let code = first; code <= last; code++) {
      const letter = String.fromCodePoint(code);
      // Only Latin letters are spelled out as two. Greek ᾳ is typed as α.
      const [plain] = /^([a-z]+|\p{L})/u.exec(withoutAccents(letter)) ?? [];
      if (plain) typedAs.set(letter, plain);
    }
  }
  for (const [plain, marks] of Object.entries(PUNCTUATION)) {
    for (const mark of marks) typedAs.set(mark, plain);
  }
  const variants = new Map<string, string[]>();
  for (const [letter, typed] of typedAs) {
    for (const plain of typed) variants.set(plain, [...(variants.get(plain) ?? []), letter]);
  }
  return { typedAs, variants };
}

let listed: Alphabet | undefined;
const alphabet = (): Alphabet => (listed ??= listAlphabet());

/** Text in small letters and without accents. */
export function plainText(text: string): string {
  const { typedAs } = alphabet();
  return text.replace(/[^]/gu, (letter) => typedAs.get(letter) ?? letter.toLowerCase());
}

/** Every character that a plain letter stands for, itself first. */
export function spellingsOf(plain: string): string[] {
  const capital = plain.toUpperCase();
  const cases = [...capital].length === 1 ? [plain, capital] : [plain];
  return [...new Set([...cases, ...(alphabet().variants.get(plain) ?? [])])];
}

/** The letters, such as ß and æ, that a plain word may have spelled out, each with its spelling. */
export function ligaturesIn(word: string): [letter: string, typed: string][] {
  return [...alphabet().typedAs].filter(([, typed]) => typed.length > 1 && word.includes(typed));
}
