import { t } from '@lingui/core/macro';
import { router } from 'expo-router';

import { useWhatIsLeft } from '@/components/budget/use-what-is-left';
import { haptic } from '@/components/ui/feedback/haptics';
import { showActionToast, showDeletedToast, showUndoToast } from '@/components/ui/feedback/toast';
import { links } from '@/components/ui/navigation/links';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useExpenseWrites } from '@/hooks/use-expense-editing';
import { crossesLimit, repeatedOn } from '@/libs/expenses/expenses';
import type { Meter } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { TripMoney } from '@/libs/money/local-budget';
import { moneyOf } from '@/libs/money/money';
import type { Category, Expense, ExpenseFields, NewAttachment } from '@/libs/records';

type ExpenseActions = {
  save(
    fields: ExpenseFields,
    editing: Expense | null,
    categories: Category[],
    receipts: NewAttachment[],
  ): Promise<void>;
  repeat(expense: Expense): Promise<void>;
  remove(expense: Expense): Promise<void>;
};

// Saving has its own haptic, and without a pause the two would be felt as one.
const LIMIT_HAPTIC_MS = 450;

function warnOfLimit(meter: Meter, saved: ExpenseFields, before: ExpenseFields | null): void {
  if (crossesLimit(meter, saved, before)) setTimeout(() => haptic('limit'), LIMIT_HAPTIC_MS);
}

/** The writes to a trip's expenses, each with the toast that confirms it. */
export function useExpenseActions(trip: TripMoney): ExpenseActions {
  const writes = useExpenseWrites();
  const whatIsLeft = useWhatIsLeft();
  const { locale } = useRegion();
  const today = useToday();
  return {
    async save(fields, editing, categories, receipts) {
      const id = editing?.id ?? (await writes.add(trip.id, fields, receipts)).result;
      if (editing) await writes.update(id, fields);
      const left = await whatIsLeft(trip, fields.currency);
      if (left) warnOfLimit(left.meter, fields, editing);
      const amount = formatAmount(moneyOf(fields), locale);
      const category = categories.find((each) => each.id === fields.categoryId)?.name ?? '';
      const params = { id, openedBy: 'button' };
      showActionToast({
        kind: left?.isOver ? 'warning' : 'success',
        title: t`${amount} saved in ${category}`,
        description: left?.words,
        action: {
          label: t`Open`,
          // Navigating would reuse an editor that has been opened since, and ignore the id.
          onPress: () => router.push(links.expenseEditor(trip.id, params)),
        },
      });
    },

    async repeat(expense) {
      const fields = repeatedOn(expense, today);
      const { undo } = await writes.add(trip.id, fields);
      haptic('save');
      const left = await whatIsLeft(trip, fields.currency);
      if (left) warnOfLimit(left.meter, fields, null);
      showUndoToast(t`Repeated for today`, undo, left?.words);
    },

    async remove(expense) {
      const { undo } = await writes.remove(expense.id);
      const what = [expense.description, formatAmount(moneyOf(expense), locale)].filter(Boolean);
      showDeletedToast(t`Expense deleted`, undo, what.join(' · '));
    },
  };
}
