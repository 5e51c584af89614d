import { find } from 'linkifyjs';

/** A stretch of text, with the address that it opens if it is a link. */
export type TextPart = { text: string; href?: string };

// Any other scheme could make a pasted note run something.
const SAFE_SCHEME = /^(https?|mailto):/i;
// Most text has no address in it, and is spared the loading of the link scanner.
const MAY_HOLD_ADDRESS = /\S[.:]\S/;

// Booking numbers and prices are digits too, so only what is written as a phone number counts:
// with a country code, a leading zero, an area code in brackets, or in the American groups.
const PHONE =
  /(^|[^\p{L}\d+/.,-]|\p{L}\.)((?:\(?\+[1-9]|\(?0|\(\d)(?:[ .)(-]{0,2}\d){6,15}|(?:1-)?\d{3}[-.]\d{3}[-.]\d{4})(?![\p{L}\d]|[:/]\d)/gu;
const DATE_OR_TIMES = /^\d\d?[.-]\d\d?[ .-]+\d|^\d{4} ?- ?\d{4}$/;
const THOUSANDS = /^0\d\d([ .]\d{3})+$/;
const FRENCH_PAIRS = /^0\d([.-]\d\d){4}$/;

function splitPhones(text: string): TextPart[] {
  const parts: TextPart[] = [];
  let from = 0;
  for (const { 1: before = '', 2: number = '', index } of text.matchAll(PHONE)) {
    // The zero in "+44 (0)20" is dialled only inside the country.
    const dialled = number.replace(/(.)\(0\)/, '$1').replace(/[^\d+]/g, '');
    const start = index + before.length;
    const endsAmount = THOUSANDS.test(number) && /\d/.test(text.charAt(start - 2));
    const isDate = DATE_OR_TIMES.test(number) && !FRENCH_PAIRS.test(number);
    if (dialled.length < 8 || endsAmount || isDate) continue;
    parts.push({ text: text.slice(from, start) }, { text: number, href: `tel:${dialled}` });
    from = start + number.length;
  }
  return [...parts, { text: text.slice(from) }];
}

/** Cuts text at its web addresses, e-mail addresses and phone numbers. The parts join to the text. */
export function splitLinks(text: string): TextPart[] {
  const addresses = MAY_HOLD_ADDRESS.test(text) ? find(text, { defaultProtocol: 'https' }) : [];
  const parts: TextPart[] = [];
  let from = 0;
  for (const { start, end, href } of addresses.filter(({ href }) => SAFE_SCHEME.test(href))) {
    parts.push(...splitPhones(text.slice(from, start)), { text: text.slice(start, end), href });
    from = end;
  }
  return [...parts, ...splitPhones(text.slice(from))].filter((part) => part.text !== '');
}
