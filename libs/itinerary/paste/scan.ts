import { plainFigures } from '@/libs/text/digits';

/** The text with every keypad's digits and wide forms in ASCII, and each character in its place. */
export function plainly(text: string): string {
  return text.replace(/[^ -~\t]/g, (character) => {
    const plain = plainFigures(character) || ' ';
    return plain.length === 1 ? plain : character;
  });
}

/** What `pattern` finds at the start of the text, and the text that follows, as it was written. */
export function take(pattern: RegExp, text: string): { found: string[]; rest: string } | null {
  const found = pattern.exec(plainly(text.slice(0, 80)));
  return found && { found, rest: text.slice(found[0].length) };
}

export const skip = (pattern: RegExp, text: string): string => take(pattern, text)?.rest ?? text;

/** What stands between a day or a time and the words after it. */
export const SEPARATOR = /^\s*(?:[-–—:;,|·•→>]|\.(?!\S))+\s*/;

export const withoutSeparator = (text: string): string => skip(SEPARATOR, text).trim();

/** Empty lines do not count. */
export const countLines = (text: string): number => text.match(/\S.*/g)?.length ?? 0;
