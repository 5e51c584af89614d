// What adding would do to the trip: the file's entries, with the traveller's choices for each.
import type { Day } from '@/libs/days/days';
import { sumByCurrency } from '@/libs/expenses/totals';
import { expenseKey, type OfferedExpense } from '@/libs/imports/offers';
import { money, type Money, type StoredAmount } from '@/libs/money/money';

import type { Defect, Entry, EntryKind } from './entries';
import { refundMatcher, roomIn, type Purchase, type Share } from './refunds';

export type Use = 'spending' | 'refund' | 'left-out';

export type RowChoice = {
  use?: Use;
  /** Adds it although the trip seems to have it. */
  again?: boolean;
  /** The purchase that it is the refund of. */
  purchaseId?: string;
  date?: Day;
  amount?: StoredAmount;
  description?: string;
};

/** By entry id. */
export type RowChoices = Record<string, RowChoice>;

export type StoredExpense = StoredAmount & {
  id: string;
  date: Day;
  description: string;
  refundedMinor: number;
};

export type LeftOutCause =
  Exclude<EntryKind, 'spending' | 'refund' | 'credit'> | Defect | 'chosen' | 'purchase-left-out';

type Fate =
  | { is: 'added' | 'in-trip' | 'unmatched' }
  /** The trip has the expense, and the file a larger refund for it. */
  | { is: 'updated' }
  | { is: 'refund' | 'refund-in-trip'; of: Purchase }
  | { is: 'left-out'; cause: LeftOutCause };

/** An entry with the traveller's corrections, and what becomes of it. */
export type Line = { entry: Entry; fate: Fate; asks: boolean };

export type ExpenseChanges = {
  expenses: OfferedExpense[];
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

type Usable = Entry & { date: Day; amount: StoredAmount };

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
  const isTakenIn = choice.use === 'spending' || choice.use === 'refund';
  return {
    ...entry,
    date,
    amount,
    description,
    defect: isTakenIn && date && amount ? null : entry.defect,
    billed: isNew ? null : entry.billed,
    refundedMinor: fitsRefund ? entry.refundedMinor : 0,
    lastDay: date && entry.lastDay && entry.lastDay > date ? entry.lastDay : null,
  };
}

export const isUsable = (entry: Entry): entry is Usable =>
  entry.date !== null && entry.amount !== null && entry.defect === null;

function offerOf(
  { date, lastDay, amount, category, description, plan, shortened }: Usable,
  refundedMinor: number,
): OfferedExpense {
  return { date, lastDay, ...amount, refundedMinor, category, description, plan, shortened };
}

/** Each expense of the trip answers for one row, so a second equal coffee is still new. */
function storedFinder(stored: StoredExpense[]): (entry: Usable) => StoredExpense | undefined {
  const byKey = new Map<string, StoredExpense[]>();
  for (const expense of [...stored].reverse()) {
    const key = expenseKey(expense);
    const list = byKey.get(key);
    if (list) list.push(expense);
    else byKey.set(key, [expense]);
  }
  return ({ date, amount, description, details }) => {
    const take = (text: string): StoredExpense | undefined =>
      byKey.get(expenseKey({ date, ...amount, description: text }))?.pop();
    return stored.length === 0
      ? undefined
      : (take(description) ?? (details ? take(details) : undefined));
  };
}

export function outcomeOf(
  entries: Entry[],
  stored: StoredExpense[],
  choices: RowChoices = {},
): Outcome {
  const findStored = storedFinder(stored);
  const accounts = new Map<string, Account>();
  const credits: (Line & { entry: Usable })[] = [];

  const lines = entries.map((read): Line => {
    const choice = choices[read.id];
    const entry = corrected(read, choice);
    const use = choice?.use;
    const kind = use && use !== 'left-out' ? use : entry.kind;
    const line: Line = {
      entry,
      fate: { is: 'left-out', cause: 'chosen' },
      asks: entry.doubtful && !use,
    };
    if (kind !== 'spending' && kind !== 'refund' && kind !== 'credit') {
      line.fate = { is: 'left-out', cause: kind };
    } else if (!isUsable(entry)) {
      line.fate = { is: 'left-out', cause: entry.defect ?? 'no-amount' };
      line.asks = false;
    } else if (kind === 'spending') {
      const match = choice?.again ? undefined : findStored(entry);
      const storedRefundMinor = match?.refundedMinor ?? 0;
      const isTaken = use !== 'left-out';
      if (match) line.asks = false;
      if (isTaken) line.fate = { is: match ? 'in-trip' : 'added' };
      const claimedMinor = isTaken ? entry.refundedMinor : 0;
      const refundedMinor = Math.max(storedRefundMinor, claimedMinor);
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
   * one that an earlier import brought. Gives whether the credit changes anything.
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
  const expenses = kept.flatMap(({ line, stored: known, refundedMinor }) =>
    line && !known && isUsable(line.entry) ? offerOf(line.entry, refundedMinor) : [],
  );
  const updated = kept.flatMap(({ stored: known, refundedMinor }) =>
    known && refundedMinor > known.refundedMinor ? { known, refundedMinor } : [],
  );
  return {
    lines,
    purchases: kept.map(({ purchase }) => purchase),
    expenses,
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
