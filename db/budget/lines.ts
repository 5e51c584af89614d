import { and, eq, ne } from 'drizzle-orm';

import { checked, found, requireTrip } from '@/db/helpers';
import { newId } from '@/db/ids';
import { budgetLine } from '@/db/schema';
import type { Transaction } from '@/db/session';
import type { StoredAmount } from '@/libs/money/money';
import { budgetLineRules } from '@/libs/records/budget-line';
import { refused } from '@/libs/app-error';

async function refuseSecondLine(
  tx: Transaction,
  tripId: string,
  currency: string,
  id: string,
): Promise<void> {
  const others = await tx
    .select({ id: budgetLine.id })
    .from(budgetLine)
    .where(
      and(eq(budgetLine.tripId, tripId), eq(budgetLine.currency, currency), ne(budgetLine.id, id)),
    );
  if (others.length > 0) throw refused('second-budget');
}

export async function addBudgetLine(
  tx: Transaction,
  tripId: string,
  input: StoredAmount,
): Promise<string> {
  const amount = checked(budgetLineRules, input);
  const id = newId();
  await requireTrip(tx, tripId);
  await refuseSecondLine(tx, tripId, amount.currency, id);
  await tx.insert(budgetLine).values({ ...amount, id, tripId });
  return id;
}

export async function updateBudgetLine(
  tx: Transaction,
  id: string,
  input: StoredAmount,
): Promise<void> {
  const amount = checked(budgetLineRules, input);
  const { tripId } = found(await tx.select().from(budgetLine).where(eq(budgetLine.id, id)));
  await refuseSecondLine(tx, tripId, amount.currency, id);
  await tx.update(budgetLine).set(amount).where(eq(budgetLine.id, id));
}

export async function deleteBudgetLine(tx: Transaction, id: string): Promise<void> {
  await tx.delete(budgetLine).where(eq(budgetLine.id, id));
}
