// Tests the amounts of a statement against its running balance.
import { isNear, sizeOf, type DecimalMark } from './amounts';
import { figureSize, type Draft } from './rows';

export type BalanceStep = { falls: boolean; includesFee: boolean };

function stepsIn(drafts: Draft[], mark: DecimalMark | null): Map<Draft, BalanceStep> {
  const steps = new Map<Draft, BalanceStep>();
  // One statement can hold an account in each currency.
  const before = new Map<string | undefined, number>();
  let currency: string | undefined = drafts.find(({ billed }) => billed)?.billed?.options[0];
  for (const draft of drafts) {
    const { balance, billed, fees } = draft;
    currency = billed?.options[0] ?? currency;
    if (!balance) continue;
    const isOwed = balance.negative || balance.direction === 'out';
    const now = sizeOf(balance, mark, currency) * (isOwed ? -1 : 1);
    const change = now - (before.get(currency) ?? NaN);
    before.set(currency, now);
    if (!billed) continue;
    const size = figureSize(billed, mark);
    const fee = fees.reduce((sum, each) => sum + figureSize(each, mark), 0);
    const fits = (expected: number): boolean => isNear(Math.abs(change), expected, 0.005);
    if (fits(size) || fits(size + fee) || fits(size - fee))
      steps.set(draft, { falls: change < 0, includesFee: fee > 0 && fits(size) });
  }
  return steps;
}

/** How each row moved the balance, where that fits its amount. The rows may run either way. */
export function balanceSteps(drafts: Draft[], mark: DecimalMark | null): Map<Draft, BalanceStep> {
  const forwards = stepsIn(drafts, mark);
  const backwards = stepsIn([...drafts].reverse(), mark);
  if (forwards.size !== backwards.size)
    return forwards.size > backwards.size ? forwards : backwards;
  const dayOf = (draft?: Draft): string => draft?.date.dmy ?? draft?.date.mdy ?? '';
  return dayOf(drafts[0]) > dayOf(drafts[drafts.length - 1]) ? backwards : forwards;
}
