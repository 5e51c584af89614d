import { fileText } from '@/libs/imports/file-text';

const [TAB, LINE_FEED, RETURN, SPACE] = [9, 10, 13, 32];

/** True of the second and later bytes of a UTF-8 character. */
const continuesCharacter = (byte = 0): boolean => byte >> 6 === 0b10;

/** A writer may fold a line in the middle of a character, so those folds go before decoding. */
export function calendarText(bytes: Uint8Array): string {
  const joined = new Uint8Array(bytes.length);
  let length = 0;
  let from = 0;
  function copyUpTo(end: number): void {
    joined.set(bytes.subarray(from, end), length);
    length += end - from;
  }
  for (let at = bytes.indexOf(LINE_FEED); at !== -1; at = bytes.indexOf(LINE_FEED, at + 1)) {
    const isFold = bytes[at + 1] === SPACE || bytes[at + 1] === TAB;
    if (!isFold || !continuesCharacter(bytes[at + 2])) continue;
    copyUpTo(bytes[at - 1] === RETURN ? at - 1 : at);
    from = at + 2;
  }
  copyUpTo(bytes.length);
  return fileText(joined.subarray(0, length), 'calendar');
}
