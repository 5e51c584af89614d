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
} as const;

export type TextField = keyof typeof MAX_LENGTH;

const OPTIONAL: TextField[] = ['notes', 'location', 'itemNote', 'description'];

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

export function textLength(text: string): number {
  return [...tidy(text)].length;
}

export function checkLength(field: TextField, text: string): 'ok' | 'empty' | 'too-long' {
  const length = textLength(text);
  if (length === 0 && !OPTIONAL.includes(field)) return 'empty';
  return length > MAX_LENGTH[field] ? 'too-long' : 'ok';
}

/** Equal for two names that differ only in letter case, in any script. */
export function nameKey(name: string): string {
  // The round trip folds ß with ss and ς with σ. Turkish İ comes out of it as i and a second dot.
  const folded = tidy(name).toLowerCase().toUpperCase().toLowerCase();
  return folded.replace(/i\u0307/g, 'i').normalize('NFC');
}

export function countOf(count: number, one: string, many = `${one}s`): string {
  return `${count} ${count === 1 ? one : many}`;
}
