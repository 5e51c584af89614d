// File systems allow 255 bytes, and a character takes up to four.
const MAX_STEM_LENGTH = 60;

/** A name that every file system takes, also where it was made from a trip's title. */
export function fileName(wanted: string): string {
  const dot = wanted.lastIndexOf('.');
  const plain = wanted.slice(0, dot).replace(/[\s\0-\x1f\x7f"#%*/:<>?[\\\]^|]+/g, ' ');
  const stem = [...plain.replace(/^[. ]+/, '')].slice(0, MAX_STEM_LENGTH).join('').trim();
  return `${stem || 'trip'}${wanted.slice(dot)}`;
}
