// Cash entries and their fees. Neither counts towards the free limit.
import { eq } from 'drizzle-orm';

import { addBudgetLine, deleteBudgetLine, updateBudgetLine } from '@/db/budget';
import { getCategories } from '@/db/categories';
import { addExpense, deleteExpense, getExpense } from '@/db/expenses';
import { checked, found, insertAll, requireTrip } from '@/db/helpers';
import { newId } from '@/db/ids';
import { budgetLine, cashEntry, expense } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { AppError } from '@/libs/app-error';
import type { Day } from '@/libs/days/days';
import { movedTo } from '@/libs/expenses/expenses';
import { catchAllCategory } from '@/libs/expenses/starting-category';
import { budgetsAfterExchange, countDifference, sidesOf, type CashSides } from '@/libs/money/cash';
import { storedAmount, type Money } from '@/libs/money/money';
import type { CashFields, Expense } from '@/libs/records';
import { cashEntryRules } from '@/libs/records/cash-entry';

import { getCashOnHand } from './reads';

type Fee = NonNullable<CashFields['fee']>;
type NewFee = Fee & Pick<Expense, 'id' | 'tripId' | 'date' | 'enteredOn'>;

async function insertFees(tx: Transaction, fees: NewFee[]): Promise<void> {
  if (fees.length === 0) return;
  const categoryId = catchAllCategory(await getCategories(tx));
  await insertAll(
    tx,
    expense,
    fees.map((fee) => ({ ...fee, categoryId })),
  );
}

/** `enteredOn` is today in the phone's zone, or null for an import. */
export async function addCashEntries(
  tx: Transaction,
  tripId: string,
  inputs: CashFields[],
  enteredOn: Day | null = null,
): Promise<void> {
  await requireTrip(tx, tripId);
  const fees: NewFee[] = [];
  const entries = inputs.map((input) => {
    const { fee, ...move } = checked(cashEntryRules, input);
    const row = fee && { ...fee, id: newId(), tripId, date: move.date, enteredOn };
    if (row) fees.push(row);
    return { ...move, id: newId(), tripId, feeId: row?.id ?? null };
  });
  await insertFees(tx, fees);
  await insertAll(tx, cashEntry, entries);
}

/** What was set on the fee as an expense stays, as far as it fits the new amount. */
async function updateFee(tx: Transaction, old: Expense, fee: Fee, date: Day): Promise<void> {
  const { amountMinor, currency } = fee;
  const sameCurrency = currency === old.currency;
  const sameAmount = sameCurrency && amountMinor === old.amountMinor;
  const equalShares = old.shares?.map((share) => ({ ...share, amountMinor: null })) ?? null;
  await tx
    .update(expense)
    .set({
      ...movedTo(old, date),
      amountMinor,
      currency,
      refundedMinor: sameCurrency ? Math.min(old.refundedMinor, amountMinor) : 0,
      shares: sameAmount ? old.shares : equalShares,
    })
    .where(eq(expense.id, old.id));
}

export async function updateCashEntry(
  tx: Transaction,
  id: string,
  input: CashFields,
  enteredOn: Day | null = null,
): Promise<void> {
  const { fee, ...move } = checked(cashEntryRules, input);
  const isThis = eq(cashEntry.id, id);
  const { tripId, date, feeId: oldFeeId } = found(await tx.select().from(cashEntry).where(isThis));
  const oldFee = oldFeeId ? await getExpense(tx, oldFeeId) : null;
  let feeId = null;
  if (fee && oldFee) {
    feeId = oldFee.id;
    await updateFee(tx, oldFee, fee, move.date === date ? oldFee.date : move.date);
  } else if (fee) {
    feeId = newId();
    await insertFees(tx, [{ ...fee, id: feeId, tripId, date: move.date, enteredOn }]);
  } else if (oldFee) {
    await deleteExpense(tx, oldFee.id);
  }
  await tx
    .update(cashEntry)
    .set({ ...move, feeId })
    .where(isThis);
}

/** Its fee goes with it. */
export async function deleteCashEntry(tx: Transaction, id: string): Promise<void> {
  const [deleted] = await tx
    .delete(cashEntry)
    .where(eq(cashEntry.id, id))
    .returning({ feeId: cashEntry.feeId });
  if (deleted?.feeId) await deleteExpense(tx, deleted.feeId);
}

/** Takes what was given off its budget, and adds what was got to the other. */
export async function moveBudgets(
  tx: Transaction,
  tripId: string,
  exchange: CashSides,
  earlier?: CashSides,
): Promise<void> {
  const lines = await tx.select().from(budgetLine).where(eq(budgetLine.tripId, tripId));
  const changes = budgetsAfterExchange(lines, exchange, earlier);
  if (!changes) throw new AppError('missing');
  for (const { before, after } of changes) {
    if (after.minor === before.minor) continue;
    const line = lines.find(({ currency }) => currency === after.currency);
    if (!line) await addBudgetLine(tx, tripId, storedAmount(after));
    else if (after.minor === 0n) await deleteBudgetLine(tx, line.id);
    else await updateBudgetLine(tx, line.id, storedAmount(after));
  }
}

export type CashCount = {
  counted: Money;
  today: Day;
  /** With a description, missing cash is logged as an expense. Otherwise the figure is corrected. */
  spentOn: string | null;
};

/** Makes the cash on hand equal to what was counted. */
export async function settleCount(
  tx: Transaction,
  tripId: string,
  { counted, today: date, spentOn }: CashCount,
): Promise<void> {
  const all = await getCashOnHand(tx, tripId);
  const onHand = found(all.filter(({ currency }) => currency === counted.currency));
  const difference = countDifference(onHand, counted);
  if (!difference) return;
  const amount = storedAmount(difference.amount);
  if (difference.isShort && spentOn !== null) {
    const categoryId = catchAllCategory(await getCategories(tx));
    const plain = { refundedMinor: 0, lastDay: null, itemId: null, paidInCash: true };
    const fields = { ...amount, ...plain, categoryId, date, description: spentOn };
    await addExpense(tx, tripId, fields, date);
  } else {
    const sides = difference.isShort ? sidesOf(null, amount) : sidesOf(amount, null);
    await addCashEntries(tx, tripId, [
      { ...sides, kind: 'correction', date, description: '', fee: null },
    ]);
  }
}
