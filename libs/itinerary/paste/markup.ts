import { isBlank } from '@/libs/text/text';

import { skip, take } from './scan';

// U+F0A7 and U+F0B7 are the bullets that Word leaves in plain text.
const BULLET =
  /^(?:#{1,6}\s|[-*+–—o]\s|-(?=[^\s-])|[>•◦‣⁃▪▫■□●○◆◇►▸➤→·・☐☑☒✓✔✅⬜\uf0a7\uf0b7]\ufe0f?|(?:\d\ufe0f?\u20e3)+)\s*/;
const CHECKBOX = /^\[[ xX✓]?\]\s*/;
const NUMBER = /^(?:\(?\d{1,4}\)|\d{1,4}\.(?!\d)|[a-z]\))\s*/;
const EMOJI = /^[\p{So}\p{Sk}\u200d\ufe0f]+\s*/u;
const LINK = /\[([^[\]]+)\]\(((?:[^()\s]|\([^()\s]*\))+)\)/g;
const EMPHASIS = /(^|[\s([])([*_~`])(?!\s)([^*_~`]*[^\s*_~`])\2(?=$|[\s.,:;!?)\]])/g;
// WhatsApp puts the date, the time and the sender before each of several copied messages.
const MESSAGE_STAMP = /^\[(?=[^\]]*\d:\d\d)(?=[^\]]*\d[/.-]\d)[^\]]*,[^\]]*\] [^:]{1,40}: /;

/** The text without Markdown's emphasis, and what belongs in a note: link addresses and a sender. */
export function withoutMarkdown(written: string): { text: string; asides: string[] } {
  if (written === '') return { text: '', asides: [] };
  const unstamped = skip(MESSAGE_STAMP, written);
  const asides = [written.slice(0, written.length - unstamped.length).replace(/: $/, '')];
  const text = unstamped
    .replace(LINK, (_, label: string, address: string) => {
      asides.push(address);
      return label;
    })
    .replace(/\*{2,3}|~~|```/g, '')
    .replace(/(^|\s)__([^_]+)__/g, '$1$2')
    .replace(EMPHASIS, '$1$3');
  return { text: text.trim(), asides: asides.filter(Boolean) };
}

const MOST_BULLETS = 10;

export function withoutBullets(text: string): string {
  let rest = text;
  for (let count = 0; count < MOST_BULLETS; count += 1) {
    const mark = take(BULLET, rest) ?? take(CHECKBOX, rest);
    if (!mark) break;
    rest = mark.rest;
  }
  return rest;
}

export const withoutNumber = (text: string): string => withoutBullets(skip(NUMBER, text));

/** An emoji before a day or a time serves as a bullet. */
export const withoutEmoji = (text: string): string => text.replace(EMOJI, '');

/** False for a rule, a table's border and other lines that only decorate. */
export const saysSomething = (text: string): boolean =>
  !isBlank(text.replace(/[-–—_=*#~`|:+.•·─-╿]/g, ''));
