import { currencyOf } from './currencies';
import { MAX_AMOUNT_MINOR } from './money';
import { plainAmount, readFigures, type AmountProblem, type Figures } from './read-figures';

export type AmountReading = { amountMinor: number } | AmountProblem;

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
