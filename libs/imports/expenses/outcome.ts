// What adding would do to the trip: the file's entries, with the traveller's choices for each.
import type { Day } from '@/libs/days/days';
import { sumByCurrency } from '@/libs/expenses/totals';
import type { OfferedExpense, OfferedMoney, OfferedPayment } from '@/libs/imports/offers';
import { money, type Money, type StoredAmount } from '@/libs/money/money';
import type { CashMove, Sharing } from '@/libs/records';

import { cashMoveOf } from './cash-moves';
import { isUsable, type Defect, type Entry, type EntryKind, type Usable } from './entries';
import { refundMatcher, roomIn, type Purchase, type Share } from './refunds';
import { sharingOf } from './splits';
import { storedFinder, type StoredExpense, type StoredMoney } from './stored';

export type Use = 'spending' | 'refund' | 'cash' | 'exchange' | 'payment' | 'left-out';

export type RowChoice = {
  use?: Use;
  /** Adds it although the trip seems to have it. */
  again?: boolean;
  /** The purchase that it is the refund of. */
  purchaseId?: string;
  date?: Day;
  amount?: StoredAmount;
  /** What was handed over in an exchange, for the `amount` that was received. */
  given?: StoredAmount;
  description?: string;
};

/** By entry id. */
export type RowChoices = Record<string, RowChoice>;

export type LeftOutCause =
  Exclude<EntryKind, 'spending' | 'refund' | 'credit'> | Defect | 'chosen' | 'purchase-left-out';

type Fate =
  | { is: 'added' | 'in-trip' | 'unmatched' }
  /** The trip has the expense, and the file a larger refund for it. */
  | { is: 'updated' }
  /** The trip has the expense, and the file says who paid for it. */
  | { is: 'shared' }
  | { is: 'cash' | 'cash-in-trip'; move: CashMove }
  | { is: 'payment' | 'payment-in-trip'; payment: OfferedPayment }
  | { is: 'refund' | 'refund-in-trip'; of: Purchase }
  | { is: 'left-out'; cause: LeftOutCause };

/** An entry with the traveller's corrections, and what becomes of it. */
export type Line = { entry: Entry; fate: Fate; asks: boolean };

export type ExpenseChanges = OfferedMoney & {
  /** For expenses that the trip has with no payer. People go by their names. */
  sharings: { id: string; sharing: Sharing }[];
  /** The new refund of each expense that the trip has already. */
  refunds: { id: string; refundedMinor: number }[];
};

export type Outcome = ExpenseChanges & {
  lines: Line[];
  /** What a refund can be given to. */
  purchases: Purchase[];
  /** What the trip's spending grows by in each currency. */
  growth: Money[];
};

/** A purchase with where it comes from, and the refund that adding would leave it with. */
type Account = {
  purchase: Purchase;
  line?: Line;
  stored?: StoredExpense;
  refundedMinor: number;
  unexplainedMinor: number;
};

function corrected(entry: Entry, choice: RowChoice | undefined): Entry {
  if (!choice) return entry;
  const { date = entry.date, amount = entry.amount, description = entry.description } = choice;
  const isNew = choice.amount !== undefined;
  const fitsRefund =
    amount?.currency === entry.amount?.currency &&
    entry.refundedMinor <= (amount?.amountMinor ?? 0);
  const isTakenIn = choice.use !== undefined && choice.use !== 'left-out';
  return {
    ...entry,
    date,
    amount,
    description,
    defect: isTakenIn && date && amount ? null : entry.defect,
    billed:
      choice.use === 'exchange' ? (choice.given ?? entry.billed) : isNew ? null : entry.billed,
    refundedMinor: fitsRefund ? entry.refundedMinor : 0,
    lastDay: date && entry.lastDay && entry.lastDay > date ? entry.lastDay : null,
  };
}

function offerOf(entry: Usable, refundedMinor: number): OfferedExpense {
  const { date, lastDay, amount, category, description, plan, shortened, paidInCash } = entry;
  const sharing = entry.split && sharingOf(entry.split, amount);
  const text = { category, description, plan, shortened };
  return { date, lastDay, ...amount, refundedMinor, ...text, paidInCash, sharing };
}

function contributionsTo({ date, amount, split }: Usable): OfferedPayment[] {
  if (!split) return [];
  return split.contributions.map(({ person, amountMinor }) => ({
    ...amount,
    amountMinor,
    date,
    from: person,
    to: split.payer,
  }));
}

function useAsRead({ kind, cash, transfer }: Entry): EntryKind | Use {
  return cash ? 'cash' : transfer ? 'payment' : kind;
}

export function outcomeOf(entries: Entry[], trip: StoredMoney, choices: RowChoices = {}): Outcome {
  const stored = trip.expenses;
  const find = storedFinder(trip);

  /** What becomes of a cash entry or a payment. Neither is spending. */
  function fateOfMove(entry: Usable, { use, again }: RowChoice = {}): Fate {
    const { date, amount, transfer } = entry;
    if (transfer && use !== 'cash' && use !== 'exchange') {
      const payment = { date, ...amount, ...transfer };
      return { is: !again && find.payment(payment) ? 'payment-in-trip' : 'payment', payment };
    }
    const asRead = use === 'cash' && entry.cash === 'exchange' ? null : entry.cash;
    const move = cashMoveOf(entry, use === 'exchange' ? use : (asRead ?? 'withdrawal'));
    if (!move) return { is: 'left-out', cause: 'exchange' };
    // An earlier import may have taken the row as spending.
    const isKnown = !again && (find.cash(move) ?? (!use && find.expense(entry)));
    return { is: isKnown ? 'cash-in-trip' : 'cash', move };
  }

  /** An earlier import may have been told that a purchase was cash. */
  function storedAsCash(entry: Usable): CashMove | undefined {
    const move = trip.cash.length > 0 && entry.description && cashMoveOf(entry, 'withdrawal');
    return move ? find.cash(move, (found) => found.description === move.description) : undefined;
  }

  const accounts = new Map<string, Account>();
  const credits: (Line & { entry: Usable })[] = [];

  const lines = entries.map((read): Line => {
    const choice = choices[read.id];
    const entry = corrected(read, choice);
    const use = choice?.use;
    const kind = use && use !== 'left-out' ? use : useAsRead(entry);
    const isMove = kind === 'cash' || kind === 'payment' || use === 'exchange';
    const line: Line = {
      entry,
      fate: { is: 'left-out', cause: 'chosen' },
      asks: entry.doubtful && !use,
    };
    if (!isMove && kind !== 'spending' && kind !== 'refund' && kind !== 'credit') {
      line.fate = { is: 'left-out', cause: kind as LeftOutCause };
    } else if (!isUsable(entry)) {
      line.fate = { is: 'left-out', cause: entry.defect ?? 'no-amount' };
      line.asks = false;
    } else if (isMove) {
      if (use !== 'left-out') line.fate = fateOfMove(entry, choice);
    } else if (kind === 'spending') {
      const match = choice?.again ? undefined : find.expense(entry);
      const move = !match && !use && storedAsCash(entry);
      if (move) return { entry, fate: { is: 'cash-in-trip', move }, asks: false };
      const storedRefundMinor = match?.refundedMinor ?? 0;
      const isTaken = use !== 'left-out';
      if (match) line.asks = false;
      if (isTaken) line.fate = { is: match ? 'in-trip' : 'added' };
      const claimedMinor = isTaken ? entry.refundedMinor : 0;
      const refundedMinor = Math.max(storedRefundMinor, claimedMinor);
      if (isTaken && match && entry.split && !match.paidBy) line.fate = { is: 'shared' };
      if (match && refundedMinor > storedRefundMinor) line.fate = { is: 'updated' };
      const { id, date, description, billed, amount } = entry;
      accounts.set(id, {
        purchase: { id, date, description, billed, ...amount, storedRefundMinor, claimedMinor },
        line,
        stored: match,
        refundedMinor,
        unexplainedMinor: refundedMinor - claimedMinor,
      });
    } else if (use !== 'left-out') {
      credits.push(Object.assign(line, { entry }));
    }
    return line;
  });

  const inFile = new Set([...accounts.values()].map((account) => account.stored));
  for (const expense of stored.filter((each) => !inFile.has(each))) {
    const { refundedMinor } = expense;
    accounts.set(expense.id, {
      purchase: { ...expense, billed: null, storedRefundMinor: refundedMinor, claimedMinor: 0 },
      stored: expense,
      refundedMinor,
      unexplainedMinor: refundedMinor,
    });
  }
  const isLeftOut = ({ line, stored: match }: Account): boolean =>
    !match && line?.fate.is === 'left-out';
  const all = [...accounts.values()];
  const matchable = credits.length > 0 ? all.filter(({ line }) => !line?.entry.isFee) : [];
  const match = refundMatcher(matchable.map(({ purchase }) => purchase));

  /**
   * The trip keeps one sum as an expense's refund, so a credit that this sum covers is taken for
   * one that an earlier import brought. Returns whether the credit changes anything.
   */
  function applyShare({ purchase, amountMinor }: Share, again: boolean): boolean {
    const account = accounts.get(purchase.id) as Account;
    purchase.claimedMinor += amountMinor;
    // A file that has the purchase has all of its refunds, where a later statement has only its own.
    const isCovered = account.line !== undefined || amountMinor <= account.unexplainedMinor;
    const known = again || !isCovered ? 0 : Math.min(amountMinor, account.unexplainedMinor);
    const before = account.refundedMinor;
    account.unexplainedMinor -= known;
    account.refundedMinor = Math.min(purchase.amountMinor, before + amountMinor - known);
    return account.refundedMinor > before;
  }

  const isAssigned = ({ entry }: Line): number =>
    Number(choices[entry.id]?.purchaseId !== undefined);
  credits.sort(
    (a, b) =>
      isAssigned(b) - isAssigned(a) ||
      (a.entry.date < b.entry.date ? -1 : Number(a.entry.date > b.entry.date)),
  );
  for (const line of credits) {
    const { id, date, description, amount, kind } = line.entry;
    const { use, purchaseId = '', again = false } = choices[id] ?? {};
    const isRefund = use === 'refund' || kind === 'refund';
    const chosen = accounts.get(purchaseId)?.purchase;
    const { shares, resembles } =
      chosen?.currency === amount.currency && roomIn(chosen) >= amount.amountMinor
        ? { shares: [{ purchase: chosen, amountMinor: amount.amountMinor }], resembles: true }
        : match({ date, description, ...amount, isRefund });
    const [first] = shares;
    if (!first) {
      line.asks = isRefund || resembles;
      line.fate = line.asks ? { is: 'unmatched' } : { is: 'left-out', cause: 'income' };
      continue;
    }
    const changes = shares.map((share) => applyShare(share, again)).includes(true);
    const account = accounts.get(first.purchase.id) as Account;
    line.fate = isLeftOut(account)
      ? { is: 'left-out', cause: 'purchase-left-out' }
      : { is: changes ? 'refund' : 'refund-in-trip', of: first.purchase };
  }
  // A stored refund that the file's credits do not add up to may or may not include them.
  for (const line of credits) {
    const account = line.fate.is === 'refund-in-trip' ? accounts.get(line.fate.of.id) : undefined;
    if (account && !account.line && account.unexplainedMinor > 0)
      line.asks = !choices[line.entry.id]?.use;
  }

  const kept = all.filter((account) => !isLeftOut(account));
  const cashLines = lines.flatMap(({ entry, fate }) =>
    fate.is === 'cash' ? { id: entry.id, move: fate.move } : [],
  );
  const cashIndex = new Map(cashLines.map(({ id }, at) => [id, at]));
  const payments = lines.flatMap(({ fate }) => (fate.is === 'payment' ? fate.payment : []));
  const expenses: OfferedExpense[] = [];
  const sharings: ExpenseChanges['sharings'] = [];
  for (const { line, stored: known, refundedMinor } of kept) {
    if (!line || line.fate.is === 'left-out' || known?.paidBy || !isUsable(line.entry)) continue;
    const offer = offerOf(line.entry, refundedMinor);
    const feeOf = cashIndex.get(line.entry.feeOf ?? '');
    if (!known) expenses.push(feeOf === undefined ? offer : { ...offer, feeOf });
    else if (offer.sharing) sharings.push({ id: known.id, sharing: offer.sharing });
    payments.push(...contributionsTo(line.entry).filter((each) => !find.payment(each)));
  }
  const updated = kept.flatMap(({ stored: known, refundedMinor }) =>
    known && refundedMinor > known.refundedMinor ? { known, refundedMinor } : [],
  );
  return {
    lines,
    purchases: kept.map(({ purchase }) => purchase),
    expenses,
    cash: cashLines.map(({ move }) => move),
    payments,
    sharings,
    refunds: updated.map(({ known, refundedMinor }) => ({ id: known.id, refundedMinor })),
    growth: sumByCurrency([
      ...expenses.map((each) => money(each.amountMinor - each.refundedMinor, each.currency)),
      ...updated.map(({ known, refundedMinor }) =>
        money(known.refundedMinor - refundedMinor, known.currency),
      ),
    ]),
  };
}

/** The purchases that have room for a refund of this amount from the line. */
export function purchasesFor(
  { entry, fate }: Line,
  amount: StoredAmount,
  all: Purchase[],
): Purchase[] {
  const ownShare = (purchase: Purchase): number =>
    'of' in fate && fate.of === purchase ? (entry.amount?.amountMinor ?? 0) : 0;
  return all.filter(
    (purchase) =>
      purchase.id !== entry.id &&
      purchase.currency === amount.currency &&
      Math.min(purchase.amountMinor, roomIn(purchase) + ownShare(purchase)) >= amount.amountMinor,
  );
}
