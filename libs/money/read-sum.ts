import { plainFigures } from '@/libs/text/digits';

import { currencyOf, smallestPayment } from './currencies';
import { numberStyleOf } from './number-style';
import { decimalsProblem, readAmount, withinLimits, type AmountReading } from './read-amount';
import {
  plainAmount,
  readFigures,
  twoWayMarkIn,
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

/** Turns *, x and / into × and ÷. The x of "MXN" and the slash of "S/" are not operators. */
function plainSum(text: string, code: string): string {
  // Hermes skips a lookbehind's alternative that starts with ^, so each has its own lookbehind.
  return plainAmount(text, code)
    .replace(/\*|(?<!\p{L})(?<!^0)x(?!\p{L})/giu, '×')
    .replace(/(?<!^[sb])(?<!\P{L}[sb])\//giu, '÷')
    .replace(/ ?=$/, '');
}

/** A rate or a price per litre may have more decimals, but "1.500" may well mean 1500. */
function factorProblem(figures: Figures, code: string): AmountProblem | null {
  return /\d\d0$/.test(figures.fraction) ? decimalsProblem(figures, code) : null;
}

const SMALLEST_PRICE_WITH_RATE = 100;

type Operand = { text: string; divides: boolean; figures: Figures | AmountProblem };

/** The figures of "1.075" read with decimals. Nobody writes a rate as "45.000". */
function asRate({ text }: Operand, locale: string): Figures | null {
  const mark = twoWayMarkIn(text);
  if (!mark || (mark === ',' && numberStyleOf(locale).decimalMark !== ',')) return null;
  const [whole = '', fraction = ''] = text.split(mark);
  return fraction === '000' ? null : { whole, fraction, written: text };
}

/** A figure such as 1.075 is a rate where it scales a price. Of two such, the smaller is the rate. */
function rateAmong(operands: Operand[], operand: Operand, locale: string): Figures | null {
  const rate = asRate(operand, locale);
  if (!rate) return null;
  const scalesPrice = operands.some((other) => {
    if (other === operand || other.divides || 'problem' in other.figures) return false;
    const whole = Number(other.figures.whole);
    const isSmallerRate = asRate(other, locale) && whole <= Number(rate.whole + rate.fraction);
    return whole >= SMALLEST_PRICE_WITH_RATE && !isSmallerRate;
  });
  return scalesPrice ? rate : null;
}

function readProduct(text: string, code: string, locale: string): Ratio | AmountProblem {
  const operands = text.split(/(?=[×÷])/).map((part, index): Operand => {
    const own = (index === 0 ? part : part.slice(1)).trim();
    return { text: own, divides: part.startsWith('÷'), figures: readFigures(own, code, locale) };
  });
  let [numerator, denominator] = [1n, 1n];
  for (const operand of operands) {
    const rate = rateAmong(operands, operand, locale);
    const figures = rate ?? operand.figures;
    if ('problem' in figures) return figures;
    const problem = !rate && (operands.length > 1 ? factorProblem : decimalsProblem)(figures, code);
    if (problem) return problem;
    const value = ratioOf(figures);
    const { divides } = operand;
    numerator *= divides ? value.denominator : value.numerator;
    denominator *= divides ? value.numerator : value.denominator;
  }
  return denominator === 0n
    ? { problem: 'not-a-number', written: text, cause: 'zero-divisor' }
    : { numerator, denominator };
}

const YEAR_FIRST = /^(?:19|20)\d\d([-‐‑–/])(?:0?[1-9]|1[0-2])\1(?:[0-2]?\d|3[01])$/;
const YEAR_LAST = /^([0-2]?\d|3[01])([-‐‑–/])([0-2]?\d|3[01])\2(?:19|20)?\d\d$/;

/** The sum keys type − and ÷, which no date is written with. */
function isDate(text: string): boolean {
  if (/[−÷]/.test(text)) return false;
  const plain = plainFigures(text).trim();
  const [, first, , second] = YEAR_LAST.exec(plain) ?? [];
  return YEAR_FIRST.test(plain) || Math.min(Number(first), Number(second)) <= 12;
}

/** Reads an amount field, which holds an amount or a sum. A sum is rounded once, half up. */
export function readSum(text: string, code: string, locale: string): AmountReading {
  const sum = plainSum(text, code);
  // Statements write a negative amount as "5,00-", which is not an unfinished sum.
  if (!/\d\D*[+−×÷]/.test(sum) || /^[\d.,]+[.,]\d\d-$/.test(text.trim())) {
    return readAmount(text, code, locale);
  }
  // Nobody subtracts or divides by "03", so that is part of a date too.
  if (isDate(text) || /\d[−÷]0\d/.test(sum)) {
    return { problem: 'not-a-number', written: text.trim(), cause: 'date' };
  }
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
  const unit = smallestPayment(code);
  const unitsPerWhole = BigInt(10 ** currencyOf(code).decimals) / unit;
  return withinLimits(((2n * numerator * unitsPerWhole + denominator) / (2n * denominator)) * unit);
}

/** As on a calculator, a key takes the place of the one before it, and needs a number to follow. */
export function withOperator(text: string, operator: Operator): string {
  const sum = text.trimEnd().replace(/ ?[+−×÷]$/, '');
  return sum && sum + operator;
}
