const DIGIT = /\p{Nd}/u;

/** Unicode lays every script's digits out in runs of ten that start at zero. */
function digitValue(digit: string): number {
  const code = digit.codePointAt(0) ?? 0;
  let first = code;
  while (DIGIT.test(String.fromCodePoint(first - 1))) first -= 1;
  return (code - first) % 10;
}

/** Drops spaces of no width too, but keeps the joiners that emoji and some scripts need. */
export function withoutDirectionMarks(text: string): string {
  return text.replace(/[\u061c\u200b\u200e\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff]/g, '');
}

/** Figures from any keypad in ASCII: no direction marks, wide forms or unusual spaces. */
export function plainFigures(text: string): string {
  return withoutDirectionMarks(text)
    .replace(/[\u200c\u200d]/g, '')
    .replace(/[\ufe69\uff01-\uff5e\uffe0-\uffe6]/g, (wide) => wide.normalize('NFKC'))
    .replace(/\p{Nd}/gu, (digit) => String(digitValue(digit)))
    .replace(/\s+/g, ' ')
    .trim();
}
