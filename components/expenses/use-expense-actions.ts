import { useWhatIsLeft } from '@/components/budget/use-what-is-left';
import { haptic } from '@/components/ui/feedback/haptics';
import { showDeletedToast, showToast, showUndoToast } from '@/components/ui/feedback/toast';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useExpenseWrites } from '@/hooks/use-expense-editing';
import { crossesLimit, repeatedOn } from '@/libs/expenses/expenses';
import type { Meter } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import type { Expense, ExpenseFields } from '@/libs/records';
import type { Route } from '@/libs/trips/route';

export type TripRoute = Route & { id: string };

type ExpenseActions = {
  save(fields: ExpenseFields, editing: Expense | null): Promise<void>;
  repeat(expense: Expense): Promise<void>;
  remove(expense: Expense): Promise<void>;
};

// Saving has its own haptic, and without a pause the two would be felt as one.
const LIMIT_HAPTIC_MS = 450;

function warnOfLimit(meter: Meter, saved: ExpenseFields, before: ExpenseFields | null): void {
  if (crossesLimit(meter, saved, before)) setTimeout(() => haptic('limit'), LIMIT_HAPTIC_MS);
}

/** The writes to a trip's expenses, each with the toast that confirms it. */
export function useExpenseActions(trip: TripRoute): ExpenseActions {
  const writes = useExpenseWrites();
  const whatIsLeft = useWhatIsLeft();
  const { locale } = useRegion();
  const today = useToday();
  return {
    async save(fields, editing) {
      await writes.save({ tripId: trip.id, id: editing?.id, fields });
      const left = await whatIsLeft(trip, fields.currency);
      if (left) warnOfLimit(left.meter, fields, editing);
      showToast(left?.isOver ? 'warning' : 'success', 'Expense saved', left?.words);
    },

    async repeat(expense) {
      const fields = repeatedOn(expense, today);
      const { undo } = await writes.addUndoably(trip.id, fields);
      haptic('save');
      const left = await whatIsLeft(trip, fields.currency);
      if (left) warnOfLimit(left.meter, fields, null);
      showUndoToast('Repeated for today', undo, left?.words);
    },

    async remove(expense) {
      const { undo } = await writes.remove(expense.id);
      const what = [expense.description, formatAmount(moneyOf(expense), locale)].filter(Boolean);
      showDeletedToast('Expense deleted', undo, what.join(' · '));
    },
  };
}
