// Settles which rows are money out: from what the rows say, and never from a count of their signs.
import type { DecimalMark, Direction } from './amounts';
import type { BalanceStep } from './balance';
import type { DateOrder } from './dates';
import { meaningOf, namesACost } from './headings';
import { merchantWords } from './merchants';
import { mostly } from './profiles';
import type { Column } from './roles';
import { directionOf, kindOfCredit } from './row-kinds';
import { figureSize, type Draft, type Figure } from './rows';

export type Sign = 'negative' | 'positive';

export type Sides = {
  /** Null if the file has one sign only, or if nothing tells. */
  spending: Sign | null;
  /** A row of each sign, if the file has both. */
  examples: Record<Sign, Draft> | null;
  /** Null where a statement without signs does not show it. */
  directionOf(draft: Draft, figure: Figure | undefined): Direction | null;
};

type Evidence = {
  columns: Column[];
  steps: Map<Draft, BalanceStep>;
  mark: DecimalMark | null;
  order: DateOrder;
};

const signIf = (negative: boolean): Sign => (negative ? 'negative' : 'positive');
const opposite = (sign: Sign): Sign => signIf(sign === 'positive');

/** The sign that the votes agree on, ignoring one outlier. They may also conflict, or be none. */
function agreed(votes: Sign[]): Sign | 'conflict' | undefined {
  if (votes.length === 0) return undefined;
  const share = votes.filter((vote) => vote === 'negative').length / votes.length;
  return share >= 0.8 ? 'negative' : share <= 0.2 ? 'positive' : 'conflict';
}

/** A repayment comes in on the card's statement, and goes out on that of the account that pays it. */
const describedDirection = ({ described, words }: Draft): Direction | undefined =>
  described === 'repayment' && /received|thank|ihre/.test(words) ? 'in' : directionOf(described);

export function settleSides(drafts: Draft[], evidence: Evidence, chosen?: Sign): Sides {
  const { columns, steps, mark, order } = evidence;
  const isNegative = (draft: Draft, figure = draft.paid[0]): boolean =>
    // A statement puts the sign on what it billed, and often none on the amount abroad.
    Boolean(draft.billed?.cell.negative || figure?.cell.negative);
  const debits = drafts.filter(({ inCreditColumn }) => !inCreditColumn);
  const debitSign = signIf(mostly(debits, (draft) => isNegative(draft)));
  const written = (draft: Draft, figure?: Figure): Sign =>
    draft.inCreditColumn ? opposite(debitSign) : signIf(isNegative(draft, figure));
  const hasBoth = (signs: (Sign | null)[]): boolean =>
    signs.includes('negative') && signs.includes('positive');

  // A statement with no signs shows them in the steps of its balance.
  const byBalance = (draft: Draft): Sign | null => {
    const step = steps.get(draft);
    return step ? signIf(step.falls) : null;
  };
  const isSigned = hasBoth(
    drafts.flatMap((draft) => draft.paid.map((each) => written(draft, each))),
  );
  const usesBalance =
    !isSigned && !drafts.every(({ stated }) => stated) && hasBoth(drafts.map(byBalance));
  const signOf = (draft: Draft, figure?: Figure): Sign | null =>
    usesBalance ? byBalance(draft) : written(draft, figure);

  if (!isSigned && !usesBalance) {
    const wordsDecide =
      debitSign === 'positive' || drafts.every((draft) => describedDirection(draft) === 'in');
    return {
      spending: null,
      examples: null,
      directionOf: (draft) =>
        draft.inCreditColumn
          ? 'in'
          : (draft.stated ?? (wordsDecide ? describedDirection(draft) : undefined) ?? 'out'),
    };
  }

  const votesBy = (direction: (draft: Draft) => Direction | undefined): Sign[] =>
    drafts.flatMap((draft) => {
      const [sign, said] = [signOf(draft), direction(draft)];
      return sign && said ? (said === 'out' ? sign : opposite(sign)) : [];
    });

  /** Of two rows from one merchant with opposite signs, the later and smaller is the refund. */
  function votesOfPairs(): Sign[] {
    const largest = new Map<string, Partial<Record<Sign, Draft>>>();
    const size = ({ paid }: Draft): number => (paid[0] ? figureSize(paid[0], mark) : 0);
    for (const draft of drafts) {
      const [name, sign] = [merchantWords(draft.description).join(' '), signOf(draft)];
      const pair = largest.get(name) ?? {};
      const rival = sign && pair[sign];
      if (name && sign && (!rival || size(draft) > size(rival)))
        largest.set(name, { ...pair, [sign]: draft });
    }
    return [...largest.values()].flatMap(({ negative, positive }) => {
      if (!negative || !positive) return [];
      const [minusDay = '', plusDay = ''] = [negative.date[order], positive.date[order]];
      const lead =
        Math.sign(size(negative) - size(positive)) +
        (minusDay < plusDay ? 1 : minusDay > plusDay ? -1 : 0);
      return lead === 0 ? [] : signIf(lead > 0);
    });
  }

  /** An account's balance falls with spending. A card's may rise, so most rows must agree. */
  function votesOfBalance(): Sign[] {
    const moved = drafts.filter((draft) => steps.has(draft));
    const falling = moved.filter((draft) => steps.get(draft)?.falls);
    return falling.length > moved.length / 2 ? falling.flatMap((draft) => signOf(draft) ?? []) : [];
  }

  /** A bare "Payment" could go either way, so such rows must be all of their side, and the fewer. */
  function votesOfLoneCredits(): Sign[] {
    return (['negative', 'positive'] as const).flatMap((sign) => {
      const side = drafts.filter((draft) => signOf(draft) === sign);
      const areCredits = side.every(({ words }) => kindOfCredit(words));
      return areCredits && side.length < drafts.length / 2 ? opposite(sign) : [];
    });
  }

  const hasCreditHeading = columns.some(
    ({ role, heading }) => role === 'credit' && meaningOf(heading)?.hint === 'credit',
  );
  const listsCosts = columns.some(
    ({ role, heading }) => role === 'categoryAmount' || (role === 'amount' && namesACost(heading)),
  );
  const sources = [
    () => votesBy(({ inCreditColumn }) => (inCreditColumn && hasCreditHeading ? 'in' : undefined)),
    () => votesBy(({ stated }) => stated),
    () => votesBy(describedDirection),
    votesOfPairs,
    // Some people write costs as negative, so the heading counts only if the rows bear it out.
    (): Sign[] => (listsCosts && debitSign === 'positive' && !usesBalance ? ['positive'] : []),
    votesOfBalance,
    () =>
      votesBy(({ words }) => {
        const kind = kindOfCredit(words);
        return (kind === 'transfer' && / from /.test(words)) ||
          (kind === 'income' && !/interest/.test(words))
          ? 'in'
          : undefined;
      }),
    votesOfLoneCredits,
  ];
  let found: ReturnType<typeof agreed> = chosen;
  for (const votes of sources) found ??= agreed(votes());
  const spending = found === 'conflict' ? null : (found ?? null);

  const example = (sign: Sign): Draft | undefined =>
    drafts.find((draft) => draft.paid.some((each) => signOf(draft, each) === sign));
  const [negative, positive] = [example('negative'), example('positive')];
  return {
    spending,
    examples: negative && positive ? { negative, positive } : null,
    directionOf(draft, figure) {
      const sign = signOf(draft, figure);
      if (!sign) return draft.stated ?? describedDirection(draft) ?? null;
      // A sheet may type one refund as such, and write another with a minus.
      const isTypedIn = !chosen && spending === 'positive' && draft.stated === 'in';
      return sign === spending && !isTypedIn ? 'out' : 'in';
    },
  };
}
