import { currencyOf } from './currencies';
import { decimalsProblem, readAmount, withinLimits, type AmountReading } from './read-amount';
import {
  plainAmount,
  readFigures,
  unreadable,
  type AmountProblem,
  type Figures,
} from './read-figures';

export type Operator = '+' | '−' | '×' | '÷';

/** An exact value. Its denominator is above zero. */
type Ratio = { numerator: bigint; denominator: bigint };

const ratioOf = ({ whole, fraction }: Figures): Ratio => ({
  numerator: BigInt(whole + fraction),
  denominator: BigInt('1'.padEnd(fraction.length + 1, '0')),
});

/** A keyboard's signs become the keys' own. The x of "MXN" and the slash of "S/" are no signs. */
function plainSum(text: string, code: string): string {
  return plainAmount(text, code)
    .replace(/\*|(?<!\p{L}|^0)x(?!\p{L})/giu, '×')
    .replace(/(?<!(?:^|\P{L})[sb])\//giu, '÷')
    .replace(/ ?=$/, '');
}

/** A rate or a price per litre may have more decimals, but "1.500" may well mean 1500. */
function factorProblem(figures: Figures, code: string): AmountProblem | null {
  return /\d\d0$/.test(figures.fraction) ? decimalsProblem(figures, code) : null;
}

function readProduct(text: string, code: string, locale: string): Ratio | AmountProblem {
  const factors = text.split(/(?=[×÷])/);
  let [numerator, denominator] = [1n, 1n];
  for (const [index, factor] of factors.entries()) {
    const figures = readFigures(index === 0 ? factor : factor.slice(1), code, locale);
    if ('problem' in figures) return figures;
    const problem = (factors.length > 1 ? factorProblem : decimalsProblem)(figures, code);
    if (problem) return problem;
    const value = ratioOf(figures);
    const divides = factor.startsWith('÷');
    numerator *= divides ? value.denominator : value.numerator;
    denominator *= divides ? value.numerator : value.denominator;
  }
  return denominator === 0n
    ? { problem: 'not-a-number', written: text, cause: 'zero-divisor' }
    : { numerator, denominator };
}

/** Reads an amount field, which holds an amount or a sum. A sum is rounded once, half up. */
export function readSum(text: string, code: string, locale: string): AmountReading {
  const sum = plainSum(text, code);
  // Statements write a negative amount as "5,00-", which is no unfinished sum.
  if (!/\d\D*[+−×÷]/.test(sum) || /^[\d.,]+[.,]\d\d-$/.test(text.trim())) {
    return readAmount(text, code, locale);
  }
  // Nobody subtracts or divides by "03": that is a pasted date.
  if (/\d[−÷]0\d/.test(sum)) return unreadable(text.trim());
  const dangling = /([+−×÷]) ?(?:[+−×÷]|$)/.exec(sum)?.[1];
  if (dangling) return { problem: 'not-a-number', written: dangling, cause: 'unfinished' };

  let [numerator, denominator] = [0n, 1n];
  for (const term of sum.split(/(?=[+−])/)) {
    const value = readProduct(term.replace(/^[+−]/, ''), code, locale);
    if ('problem' in value) return value;
    const signed = term.startsWith('−') ? -value.numerator : value.numerator;
    numerator = numerator * value.denominator + signed * denominator;
    denominator *= value.denominator;
  }
  const scale = BigInt(10 ** currencyOf(code).decimals);
  return withinLimits((2n * numerator * scale + denominator) / (2n * denominator));
}

/** As on a calculator, a key takes the place of the one before it, and needs a number to follow. */
export function withOperator(text: string, operator: Operator): string {
  const sum = text.trimEnd().replace(/ ?[+−×÷]$/, '');
  return sum && sum + operator;
}
