import { plainFigures } from '@/libs/text/digits';

import { currencyOf } from './currencies';
import { isSignOf, namesACurrency, ownsPoint } from './currency-signs';
import { numberStyleOf } from './number-style';

export type AmountProblem =
  | { problem: 'not-positive' | 'too-large' }
  | { problem: 'too-many-decimals' | 'other-currency'; written: string }
  | { problem: 'not-a-number'; written: string; cause?: 'unfinished' | 'zero-divisor' | 'date' }
  | { problem: 'ambiguous'; readingsMinor: [number, number] };

type Digits = { whole: string; fraction: string };
/** One number, with every digit that was written for it. */
export type Figures = Digits & { written: string };

// What stands before the figures, the figures with any sign among them, and what stands after.
const PARTS = /^(\D*?)([.,٫]?\d(?:.*\d)?[.,٫]?)(\D*)$/;
const SIGN_AS_MARK = /^([\d.,٬' ]*\d) ?([^\d.,٫٬' ]\D*?) ?(\d+)$/;
// Price tags write a round amount as "12,-" in Europe, "12:-" in Sweden and "12/-" in India.
const ROUND_AMOUNT = /\d(?:([.,])[-–—]{1,2}|:-|\/[-=])(?! ?\d)/g;

export const unreadable = (written: string): AmountProblem => ({
  problem: 'not-a-number',
  written,
});

/** Drops the dash that price tags write in place of zeros. */
export function withoutRoundDash(text: string): string {
  return text.replace(ROUND_AMOUNT, (round, mark: string | undefined, at: number) => {
    // The mark before the dash shows that any other mark groups, so it stays if it is the only one.
    const figures = /[\d.,]*$/.exec(text.slice(0, at))?.[0] ?? '';
    return round.charAt(0) + (mark && !figures.includes(mark) ? mark : '');
  });
}

/** The mark in figures such as "1,500", where it may group or may start the decimals. */
export const twoWayMarkIn = (figures: string): string | undefined =>
  /^[1-9]\d{0,2}([.,٫])\d{3}$/.exec(figures)?.[1];

/** The text in ASCII figures, without the dashes that price tags write in place of zeros. */
export function plainAmount(text: string, code: string): string {
  // Two pasted cells or lines must not pass for the groups of one number.
  const plain = plainFigures(text.replace(/(\p{Nd}) *[\t\n\r]\s*(?=\p{Nd})/gu, '$1 ¶ '))
    .replace(/[’‘ʼ′`´]/g, "'")
    .replace(/([a-z]{4})-(?=[a-z]{4})/gi, '$1 ')
    .replace(/[،\u2e41]/g, ',');
  const filled = code === 'CHF' ? plain.replace(/^(\D*)[-–—](?=\.\d\d(?!\d))/, '$1 0') : plain;
  return withoutRoundDash(filled).replace(/[-\u2010-\u2015\ufe63]/g, '−');
}

function signProblem(sign: string, code: string): AmountProblem | null {
  const written = sign.trim();
  if (written === '' || isSignOf(code, written)) return null;
  return namesACurrency(written) ? { problem: 'other-currency', written } : unreadable(written);
}

function withoutGroups(whole: string, fraction: string): Digits | null {
  const grouped = /^[1-9]\d{0,2}(?=([.,٬' ]))(?:(?:\1\d{3})*|(?:\1\d\d)+)\1\d{3}$/.test(whole);
  return grouped || /^\d*$/.test(whole) ? { whole: whole.replace(/\D/g, ''), fraction } : null;
}

function splitAtMark(text: string, code: string, locale: string): Digits | AmountProblem | null {
  const [, signed, sign = '', cents = ''] = SIGN_AS_MARK.exec(text) ?? [];
  if (signed !== undefined) {
    return /[\p{L}\p{Sc}]/u.test(sign)
      ? (signProblem(sign, code) ?? withoutGroups(signed, cents))
      : null;
  }

  const [, before = '', mark = '', after = ''] = /^(.*)([.,٫])(\d*)$/.exec(text) ?? [];
  if (mark === '' || before.includes(mark)) return withoutGroups(text, '');
  if (!twoWayMarkIn(text)) return withoutGroups(before, after);

  const { decimals, spentWhole } = currencyOf(code);
  const isRegionsMark =
    mark === '٫' || mark === numberStyleOf(locale).decimalMark.replace('٫', '.');
  if (isRegionsMark && !spentWhole) return { whole: before, fraction: after };
  if (decimals < 3) return { whole: before + after, fraction: '' };
  const minor = Number(before + after);
  return { problem: 'ambiguous', readingsMinor: [minor, minor * 1000] };
}

function inThousands({ whole, fraction }: Digits): Digits {
  return { whole: whole + fraction.slice(0, 3).padEnd(3, '0'), fraction: fraction.slice(3) };
}

/** Reads one unsigned number, with the currency's signs around it, from `plainAmount`'s text. */
export function readFigures(text: string, code: string, locale: string): Figures | AmountProblem {
  const [, before = '', number, after = ''] = PARTS.exec(text.trim()) ?? [];
  if (number === undefined) return unreadable(text.trim());

  const pointAfterSign = number.startsWith('.') && before.trim() !== '';
  const written =
    pointAfterSign && ownsPoint(code, before, number.slice(1)) ? number.slice(1) : number;
  const afterK = /^ ?k(.*)$/i.exec(after)?.[1];
  const thousands =
    afterK !== undefined &&
    !isSignOf(code, after) &&
    !isSignOf(code, 'k') &&
    (afterK.startsWith(' ') || !signProblem(afterK, code));

  const digits =
    signProblem(before, code) ??
    signProblem(thousands ? afterK : after, code) ??
    splitAtMark(written, code, locale) ??
    unreadable(written);
  if ('problem' in digits) return digits;
  return { ...(thousands ? inThousands(digits) : digits), written };
}
