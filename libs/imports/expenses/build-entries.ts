// Turns a row into its entries, once the way that the whole file is written has been settled.
import type { Day } from '@/libs/days/days';
import { fileWords } from '@/libs/file-words';
import { cutToFit } from '@/libs/imports/fit-text';
import { memoByKey } from '@/libs/memo';
import { MAX_AMOUNT_MINOR, type StoredAmount } from '@/libs/money/money';
import { isBlank } from '@/libs/text/text';

import { sizeOf, splitAmount, toMinor, type DecimalMark, type Direction } from './amounts';
import type { BalanceStep } from './balance';
import type { DateOrder } from './dates';
import type { CashKind, Defect, Entry, EntryKind } from './entries';
import { describeFee } from './fees';
import type { Column } from './roles';
import {
  isBankTransfer,
  kindOfCredit,
  mentionsMovement,
  namesACounter,
  namesAFee,
  type Kind,
  type Movement,
} from './row-kinds';
import { figureSize, type Draft, type Figure, type RowReader } from './rows';
import type { Sides } from './signs';
import { byPerson, splitOfBalances, transferOfBalances, type Part } from './splits';
import type { Verdict } from './totals';
import { wordsOf } from './words';

type FileStyle = {
  reader: RowReader;
  columns: Column[];
  order: DateOrder;
  mark: DecimalMark | null;
  sides: Sides;
  steps: Map<Draft, BalanceStep>;
  totals: Map<Draft, Verdict>;
  /** Every row of the app's own export is an expense, even one that is described as "ATM". */
  onlySpending: boolean;
  idPrefix: string;
};

const MOVEMENTS: (Kind | undefined)[] = [
  'not-paid',
  'withdrawal',
  'exchange',
  'repayment',
  'top-up',
  'income',
  'transfer',
];

export function amountOf(
  figure: Figure | undefined,
  mark: DecimalMark | null,
  times = 1,
): StoredAmount | null {
  const [currency] = figure?.options ?? [];
  return figure && currency
    ? { amountMinor: toMinor(figureSize(figure, mark) * times, currency), currency }
    : null;
}

export const quantityOf = ({ quantities }: Draft, mark: DecimalMark | null): number =>
  quantities.reduce((product, cell) => product * sizeOf(cell, mark), 1);

export function entryBuilder(drafts: Draft[], style: FileStyle): (draft: Draft) => Entry[] {
  const { reader, columns, order, mark, sides, steps, totals } = style;
  const isStatement =
    sides.spending === 'negative' ||
    drafts.every(({ paid }) => paid.every(({ cell }) => cell.negative)) ||
    columns.some(({ role }) => role === 'balance' || role === 'credit');
  const namesPurchases = drafts.some(({ types }) => types.includes('purchase'));
  const namesSides = drafts.some(({ types }) => types.includes('out'));
  const isAccount = isStatement || columns.some(({ role }) => role === 'kind');
  const uncategorised = fileWords('categories').Other;
  const bought = new Set(
    drafts
      .filter((draft) => sides.directionOf(draft, draft.paid[0]) === 'out')
      .map(({ words }) => words),
  );
  const feesAreIncluded =
    [...steps.values()].some(({ includesFee }) => includesFee) ||
    columns.some(({ role, heading }) => role !== null && /\bincl|^total fees$/i.test(heading));
  const suggestsMovement = memoByKey(
    (cell) => /\p{L}/u.test(cell) && mentionsMovement(wordsOf(cell)),
  );
  const categoryNamed = memoByKey((text) => cutToFit('categoryName', text));

  function kindOf(
    { types, described, words, paid, billed }: Draft,
    direction: Direction,
  ): EntryKind {
    const movement = MOVEMENTS.find((kind) => kind && types.includes(kind)) as Movement | undefined;
    if (movement === 'not-paid') return movement;
    if (direction === 'in') {
      if (types.includes('refund') || types.includes('refunded')) return 'refund';
      // "SIM top-up" is no top-up of the account if it was also bought.
      const said = described ?? movement ?? (bought.has(words) ? undefined : kindOfCredit(words));
      if (said) return said as EntryKind;
      if (types.includes('payment') && namesPurchases) return 'repayment';
      // A credit in a foreign currency comes from a merchant, unless a budget app files it as income.
      const isFiledAsIncome = types.includes('in') && namesPurchases && !isStatement;
      if (billed && paid[0] !== billed && !isFiledAsIncome) return 'refund';
      // In a list of costs, a minus is how people write a refund.
      return isStatement || types.includes('in') || !sides.spending ? 'credit' : 'refund';
    }
    if (types.includes('refunded')) return 'not-paid';
    const isCredit = (kind: Kind | undefined): boolean =>
      kind === 'top-up' || kind === 'income' || kind === 'refund';
    // A bank files the fee for a withdrawal under the same type.
    const isFee = namesAFee(words);
    if (movement && !isCredit(movement) && !isFee) return movement;
    if (types.includes('cash') && (isStatement || namesPurchases || namesSides) && !isFee)
      return 'withdrawal';
    if (types.includes('purchase') && described !== 'withdrawal') return 'spending';
    if (described && !isCredit(described)) return described as Movement;
    if (types.includes('payment') && namesPurchases && !isStatement && !sides.spending)
      return 'repayment';
    return isStatement && isBankTransfer(words) ? 'transfer' : 'spending';
  }

  function cashKindOf({ words }: Draft, kind: EntryKind, isBilled: boolean): CashKind | null {
    if (kind !== 'exchange') return kind === 'withdrawal' ? kind : null;
    if (!isBilled) return null;
    // Banknotes that were bought by card took nothing out of the pocket.
    if (isAccount) return namesACounter.test(words) ? 'withdrawal' : null;
    return 'exchange';
  }

  /** The row is taken for spending, but it could as well be money that was only moved. */
  const mayBeMovement = ({ types, words, row }: Draft): boolean =>
    !style.onlySpending &&
    !types.includes('purchase') &&
    ((isStatement && !namesAFee(words) && row.cells.some(suggestsMovement)) ||
      (types.includes('cash') && !namesAFee(words)));

  const balancesIn = ({ row }: Draft, { currency }: StoredAmount): Part[] =>
    byPerson(
      reader.amounts(row, 'share').map(({ cell, column }) => ({
        person: columns[column]?.heading ?? '',
        amountMinor: toMinor(sizeOf(cell, mark, currency), currency) * (cell.negative ? -1 : 1),
      })),
    );

  function refundIn(draft: Draft, amount: StoredAmount | null): number | null {
    const text = reader.text(draft.row, 'refund');
    const cell = splitAmount(text);
    if (!amount || !/\d/.test(text)) return 0;
    const minor = cell && toMinor(sizeOf(cell, mark, amount.currency), amount.currency);
    return minor !== null && minor <= amount.amountMinor ? minor : null;
  }

  return (draft) => {
    const { row, paid, billed } = draft;
    const verdict = totals.get(draft);
    const date = draft.date[order] ?? null;
    const dayIn = (role: 'lastDay' | 'planDay'): Day | null =>
      reader.days(row, role)[order] ?? null;
    const lastDay = dayIn('lastDay');
    const plan = reader.text(row, 'plan');
    const [description, restOfDescription] = cutToFit('description', draft.description);
    const dateDefect: Defect | null = date ? null : draft.dateText ? 'bad-date' : 'no-date';

    function categoryAt(at = -1): [fitting: string, rest: string] {
      const column = columns[at];
      return categoryNamed(
        column?.role === 'categoryAmount'
          ? column.heading.replace(/ ?\(.*\)$/, '')
          : reader.text(row, 'category'),
      );
    }

    function entryOf(figure: Figure | undefined, at: number): Entry {
      const said = style.onlySpending ? 'out' : sides.directionOf(draft, figure);
      const direction = said ?? 'out';
      const amount = amountOf(figure, mark, quantityOf(draft, mark));

      const [category, restOfCategory] = categoryAt(figure?.column);
      const refundedMinor = refundIn(draft, amount);
      const isTooLarge = amount !== null && amount.amountMinor > MAX_AMOUNT_MINOR;
      const isZero = !draft.defect && (!figure || amount?.amountMinor === 0);
      let kind = style.onlySpending ? 'spending' : kindOf(draft, direction);
      if (isZero) kind = 'zero';
      if (verdict?.isTotal) kind = 'total';
      const defects: (Defect | null | false | undefined)[] = [
        draft.defect,
        figure && !amount && (figure.symbol === figure.cell.symbol ? 'bad-amount' : 'bad-currency'),
        isTooLarge && 'too-large',
        refundedMinor === null && 'bad-refund',
        dateDefect,
      ];
      const charged = billed === figure ? null : amountOf(billed, mark);
      const balances = amount ? balancesIn(draft, amount) : [];
      const isOpen = kind === 'spending' && (said === null || mayBeMovement(draft));
      return {
        id: `${style.idPrefix}${row.number}${at > 0 ? `.${figure?.column}` : ''}`,
        row: row.number,
        cells: row.cells,
        kind,
        defect: defects.find(Boolean) || null,
        doubtful: !isZero && (Boolean(verdict?.doubtful) || isOpen),
        direction,
        isFee: false,
        feeOf: null,
        cash: direction === 'out' ? cashKindOf(draft, kind, charged !== null) : null,
        paidInCash: false,
        date,
        amount: isZero || isTooLarge ? null : amount,
        billed: charged,
        split: amount && splitOfBalances(balances, amount.amountMinor),
        transfer: kind === 'transfer' ? transferOfBalances(balances) : null,
        refundedMinor: refundedMinor ?? 0,
        description,
        details: cutToFit('description', reader.text(row, 'details'))[0],
        category: isBlank(category) ? uncategorised : category,
        lastDay: date && lastDay && lastDay > date ? lastDay : null,
        plan: plan ? { title: plan, day: dayIn('planDay') } : null,
        shortened: restOfDescription !== '' || restOfCategory !== '',
      };
    }

    const entries = (paid.length > 0 ? paid : [undefined]).map(entryOf);
    const [main] = entries as [Entry];
    for (const column of main.kind === 'total' ? [] : draft.unreadable) {
      entries.push({
        ...main,
        id: `${style.idPrefix}${row.number}.${column}`,
        kind: 'spending',
        defect: 'bad-amount',
        amount: null,
        refundedMinor: 0,
        category: categoryAt(column)[0] || uncategorised,
      });
    }
    const isInAmount = feesAreIncluded && main.kind === 'spending' && !main.billed;
    if (isInAmount || ['total', 'not-paid', 'refund'].includes(main.kind)) return entries;
    const fees = draft.fees.flatMap((figure): Entry | [] => {
      const amount = amountOf(figure, mark);
      if (!amount || amount.amountMinor === 0 || amount.amountMinor > MAX_AMOUNT_MINOR) return [];
      return {
        ...main,
        id: `${style.idPrefix}${row.number}.${figure.column}`,
        kind: 'spending',
        defect: main.defect === 'extra-cells' ? main.defect : dateDefect,
        doubtful: false,
        direction: 'out',
        isFee: true,
        feeOf: main.id,
        cash: null,
        amount,
        billed: null,
        split: null,
        transfer: null,
        refundedMinor: 0,
        description: describeFee(description),
        details: description,
        category: uncategorised,
        lastDay: null,
        plan: null,
      };
    });
    if (feesAreIncluded && main.cash && main.amount && !main.billed) {
      const { amountMinor, currency } = main.amount;
      const received = fees.reduce(
        (rest, { amount }) => rest - (amount?.currency === currency ? amount.amountMinor : 0),
        amountMinor,
      );
      if (received > 0) main.amount = { amountMinor: received, currency };
    }
    return [...entries, ...fees];
  };
}
