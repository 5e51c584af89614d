import { ALL_CURRENCIES, currencyOf, type Currency } from './currencies';
import { plainFigures } from '@/libs/text/digits';
import { formatAmount } from './format-amount';
import { MAX_AMOUNT_MINOR, money, type Money } from './money';
import { numberStyleOf } from './number-style';

export type AmountProblem =
  | { problem: 'not-a-number' | 'not-positive' | 'too-many-decimals' | 'too-large' }
  | { problem: 'other-currency'; written: string }
  | { problem: 'ambiguous'; readings: [Money, Money] };
export type AmountReading = { amountMinor: number } | AmountProblem;

/** `couldGroup` marks a decimal mark that another reader might take for a group mark. */
type Figures = { whole: string; fraction: string; couldGroup?: boolean };

const NOT_A_NUMBER: AmountProblem = { problem: 'not-a-number' };
const MINUS = /[-\u2010-\u2015\u2212\ufe63]/;
// What stands before the figures, the figures, and what stands after. A point that follows a
// letter belongs to the symbol, as in "kr." and "Rs.".
const PARTS = /^((?:[\p{L}\p{M}/]\.|[^\d.,٫])*?)([.,٫]?\d(?:[\d.,٫٬' ]*[\d.,٫])?)(\D*)$/u;
const TWO_CELLS = /\p{Nd} *[\t\n\r]\s*\p{Nd}/u;
// Price tags write a round amount as "12,-" in much of Europe, and as "12/-" in India.
const ROUND_AMOUNT = /(\d)(?:([.,])[-–—]{1,2}|\/-)(?!\d)/;

const symbolKey = (symbol: string): string =>
  plainFigures(symbol).replace(/[ .]/g, '').toLowerCase();

/** A symbol and the code may stand together, as in "USD $12". */
function isWrittenFor({ code, spellings }: Currency, symbol: string): boolean {
  const codeKey = symbolKey(code);
  const forms = spellings.map(symbolKey).flatMap((key) => [key, codeKey + key, key + codeKey]);
  return [codeKey, ...forms].includes(symbolKey(symbol));
}

function symbolProblem(written: string, currency: Currency): AmountProblem | null {
  const symbol = written.replace(MINUS, '').trim();
  if (symbol === '' || isWrittenFor(currency, symbol)) return null;
  // Some currencies go by one letter, but "12k" is hardly ever twelve kyats.
  const isOther = !/^[a-z]$/i.test(symbol) && ALL_CURRENCIES.some((c) => isWrittenFor(c, symbol));
  return isOther ? { problem: 'other-currency', written: symbol } : NOT_A_NUMBER;
}

function plainAmount(text: string, code: string): string {
  const plain = plainFigures(text)
    .replace(/[’‘ʼ′`´]/g, "'")
    .replace(/[،\u2e41]/g, ',')
    .replace(/^(\D*)\+/, '$1')
    // A code is no abbreviation, so a point after it is the decimal mark.
    .replace(new RegExp(`^(${code})(\\.\\d+)$`, 'i'), '$1 $2');
  // The mark before the dash shows that any other mark groups.
  return plain.replace(ROUND_AMOUNT, (_, digit: string, mark: string | undefined, at: number) =>
    mark && plain.indexOf(mark) > at ? digit + mark : digit,
  );
}

function ungroup(whole: string): string | null {
  if (/^\d*$/.test(whole)) return whole;
  const grouped = /^[1-9]\d{0,2}(?=(\D))(?:(?:\1\d{3})*|(?:\1\d\d)+)\1\d{3}$/.test(whole);
  return grouped ? whole.replace(/\D/g, '') : null;
}

function splitFigures(
  text: string,
  decimals: number,
  locale: string,
): Figures | 'ambiguous' | null {
  const [, before = '', mark = '', after = ''] = /^(.*)([.,٫])(\d*)$/.exec(text) ?? [];
  if (mark === '' || before.includes(mark)) {
    const whole = text.includes('٫') ? null : ungroup(text);
    return whole === null ? null : { whole, fraction: '' };
  }
  const couldGroup = mark !== '٫' && /^[1-9]\d{0,2}$/.test(before) && after.length === 3;
  const regionMark = numberStyleOf(locale).decimalMark.replace('٫', '.');
  if (couldGroup && mark !== regionMark) {
    return decimals === 3 ? 'ambiguous' : { whole: before + after, fraction: '' };
  }
  const whole = ungroup(before);
  return whole === null ? null : { whole, fraction: after, couldGroup };
}

/** Reads typed or pasted text as minor units. It never rounds, and never guesses. */
export function readAmount(text: string, code: string, locale: string): AmountReading {
  const currency = currencyOf(code);
  const { decimals } = currency;
  const [, before = '', digits, after = ''] = PARTS.exec(plainAmount(text, code)) ?? [];
  if (digits === undefined || TWO_CELLS.test(text)) return NOT_A_NUMBER;

  const wrongSymbol = symbolProblem(before, currency) ?? symbolProblem(after, currency);
  if (wrongSymbol) return wrongSymbol;
  const figures = splitFigures(digits, decimals, locale);
  if (figures === null) return NOT_A_NUMBER;
  if (MINUS.test(before + after)) return { problem: 'not-positive' };
  if (figures === 'ambiguous') {
    const minor = Number(digits.replace(/\D/g, ''));
    return { problem: 'ambiguous', readings: [money(minor, code), money(minor * 1000, code)] };
  }

  const fraction = figures.couldGroup ? figures.fraction : figures.fraction.replace(/0+$/, '');
  if (fraction.length > decimals) return { problem: 'too-many-decimals' };
  const amountMinor = Number(figures.whole + fraction.padEnd(decimals, '0'));
  if (amountMinor === 0) return { problem: 'not-positive' };
  return amountMinor > MAX_AMOUNT_MINOR ? { problem: 'too-large' } : { amountMinor };
}

export function explainAmount(reading: AmountProblem, code: string, locale: string): string {
  const { decimals } = currencyOf(code);
  const { decimalMark } = numberStyleOf(locale);
  switch (reading.problem) {
    case 'not-a-number':
      return `Enter an amount, such as ${decimals ? `12${decimalMark}5`.padEnd(3 + decimals, '0') : 1500}.`;
    case 'not-positive':
      return 'The amount must be above zero.';
    case 'too-many-decimals':
      return decimals ? `${code} has only ${decimals} decimals.` : `${code} has no decimals.`;
    case 'too-large':
      return `The largest amount is ${formatAmount(money(MAX_AMOUNT_MINOR, code), locale)}.`;
    case 'other-currency':
      return `“${reading.written}” is not ${code}. Change the currency, or remove it.`;
    case 'ambiguous': {
      const [small, large] = reading.readings.map((each) => formatAmount(each, locale));
      return `This could be ${small} or ${large}. Use “${decimalMark}” for decimals, and nothing between thousands.`;
    }
  }
}
