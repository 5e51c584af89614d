/** The most code points that each field holds. */
export const MAX_LENGTH = {
  tripTitle: 80,
  destination: 60,
  notes: 10_000,
  itemTitle: 120,
  location: 200,
  itemNote: 2000,
  categoryName: 30,
  description: 200,
  bookingCode: 60,
  attachmentName: 200,
  companionName: 40,
} as const;

export type TextField = keyof typeof MAX_LENGTH;

const OPTIONAL: TextField[] = ['notes', 'location', 'itemNote', 'description', 'bookingCode'];

/** Drops what SQLite cannot store as text: NUL, and halves of surrogate pairs. */
export function storable(text: string): string {
  return text
    .replace(/\0/g, '')
    .replace(/[\ud800-\udbff][\udc00-\udfff]|[\ud800-\udfff]/g, (unit) =>
      unit.length === 2 ? unit : '\ufffd',
    );
}

export function tidy(text: string): string {
  return storable(text).trim().normalize('NFC');
}

/** As `tidy`, but the first line that has text keeps its indent, like the lines after it. */
export function tidyLines(text: string): string {
  const whole = storable(text).trimEnd();
  const start = whole.length - whole.trimStart().length;
  return whole.slice(whole.lastIndexOf('\n', start) + 1).normalize('NFC');
}

/** A field's text as it is stored. */
export function tidyField(field: TextField, text: string): string {
  return field === 'notes' || field === 'itemNote' ? tidyLines(text) : tidy(text);
}

/** Counts without making an array of the characters, which is slow for a long text. */
export function codePoints(text: string): number {
  return text.length - (text.match(/[\udc00-\udfff]/g)?.length ?? 0);
}

export function textLength(text: string, field?: TextField): number {
  return codePoints(field ? tidyField(field, text) : tidy(text));
}

// The blank Braille cell is drawn as a space, though Unicode does not count it as one.
const SPACES = /[\s\u0085\u2800]+/g;
const INVISIBLE = /(?![\s\u0085])[\p{Default_Ignorable_Code_Point}\p{Cc}]|\ufeff/gu;

const visible = (text: string): string => text.replace(INVISIBLE, '').replace(SPACES, ' ').trim();

/** True of text with nothing to see. */
export function isBlank(text: string): boolean {
  return visible(text) === '';
}

export function checkLength(field: TextField, text: string): 'ok' | 'empty' | 'too-long' {
  if (!OPTIONAL.includes(field) && isBlank(text)) return 'empty';
  return textLength(text, field) > MAX_LENGTH[field] ? 'too-long' : 'ok';
}

/**
 * Equal for two names that differ only in letter case, in any script. Stored names are unique by
 * this key, so it must never change: format 1 allowed names that `nameKey` calls the same.
 */
export function caseKey(name: string): string {
  // The round trip folds ß with ss and ς with σ. Turkish İ comes out of it as i and a second dot.
  const folded = tidy(name).toLowerCase().toUpperCase().toLowerCase();
  return folded.replace(/i\u0307/g, 'i').normalize('NFC');
}

/** Equal for two names that differ only in letter case, spacing or invisible characters. */
export function nameKey(name: string): string {
  return caseKey(visible(name));
}

/** Letters whose stroke or ligature Unicode does not split off. */
const UNACCENTED: Record<string, string> = {
  đ: 'd',
  ð: 'd',
  ł: 'l',
  ø: 'o',
  ħ: 'h',
  æ: 'ae',
  œ: 'oe',
  þ: 'th',
};

/** Small letters without accents, for matching what people type against what they mean. */
export function withoutAccents(text: string): string {
  return caseKey(visible(text).normalize('NFKD'))
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .replace(/[đðłøħæœþ]/g, (letter) => UNACCENTED[letter] ?? letter);
}
