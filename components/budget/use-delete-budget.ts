import { t } from '@lingui/core/macro';

import { showDeletedToast } from '@/components/ui/feedback/toast';
import { useBudgetWrites } from '@/hooks/use-budget';
import type { BudgetLine } from '@/libs/records';

export function useDeleteBudget(tripId: string): (line: BudgetLine) => Promise<void> {
  const { remove } = useBudgetWrites(tripId);
  return async ({ id, currency }) => {
    const { undo } = await remove(id);
    showDeletedToast(t`${currency} budget deleted`, undo, t`Its expenses stay, as Unbudgeted.`);
  };
}
