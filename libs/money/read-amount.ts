import { shorten } from '@/libs/text/shorten';

import { currencyOf } from './currencies';
import { formatAmount } from './format-amount';
import { MAX_AMOUNT_MINOR, money } from './money';
import { numberStyleOf } from './number-style';
import { plainAmount, readFigures, type AmountProblem, type Figures } from './read-figures';

export type AmountReading = { amountMinor: number } | AmountProblem;

const LONGEST_QUOTE = 30;

/** Decimals are never rounded away. Statements do write ".00" after a currency that has none. */
export function decimalsProblem(
  { fraction, written }: Figures,
  code: string,
): AmountProblem | null {
  const fits = fraction.length <= currencyOf(code).decimals || /^00?$/.test(fraction);
  return fits ? null : { problem: 'too-many-decimals', written };
}

export function withinLimits(minor: bigint): AmountReading {
  if (minor <= 0n) return { problem: 'not-positive' };
  return minor > BigInt(MAX_AMOUNT_MINOR)
    ? { problem: 'too-large' }
    : { amountMinor: Number(minor) };
}

/** Reads one amount as minor units. It never rounds or guesses. */
export function readAmount(text: string, code: string, locale: string): AmountReading {
  const plain = plainAmount(text, code).replace(/^(\D*)\+/, '$1');
  const unsigned = plain.replace(/^(\D*)−|−(\D*)$/, '$1 $2');
  const figures = readFigures(unsigned, code, locale);
  if ('problem' in figures) return figures;
  if (unsigned !== plain) return { problem: 'not-positive' };
  const { decimals } = currencyOf(code);
  const minor = figures.whole + figures.fraction.padEnd(decimals, '0').slice(0, decimals);
  return decimalsProblem(figures, code) ?? withinLimits(BigInt(minor));
}

function couldNotRead(written: string): string {
  return written && `“${shorten(written, LONGEST_QUOTE)}” could not be read. `;
}

export function explainAmount(reading: AmountProblem, code: string, locale: string): string {
  const { decimals, spentWhole } = currencyOf(code);
  const { decimalMark } = numberStyleOf(locale);
  switch (reading.problem) {
    case 'not-a-number': {
      if (reading.cause === 'unfinished') return `Enter a number after “${reading.written}”.`;
      if (reading.cause === 'zero-divisor') return 'An amount cannot be divided by zero.';
      const example = spentWhole ? '1500' : `12${decimalMark}5`.padEnd(3 + decimals, '0');
      return `${couldNotRead(reading.written)}Enter an amount, such as ${example}.`;
    }
    case 'not-positive':
      return 'The amount must be above zero.';
    case 'too-many-decimals':
      return `${couldNotRead(reading.written)}${code} has ${decimals ? `only ${decimals}` : 'no'} decimals.`;
    case 'too-large':
      return `The largest amount is ${formatAmount(money(MAX_AMOUNT_MINOR, code), locale)}.`;
    case 'other-currency':
      return `“${reading.written}” is not ${code}. Change the currency, or remove it.`;
    case 'ambiguous': {
      const [small, large] = reading.readingsMinor.map((each) =>
        formatAmount(money(each, code), locale),
      );
      return `This could be ${small} or ${large}. Use “${decimalMark}” for decimals, and nothing between thousands.`;
    }
  }
}
