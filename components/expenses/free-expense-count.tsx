import type { ReactElement } from 'react';

import { Notice } from '@/components/ui/display/notice';
import { useFreeExpensesUsed } from '@/hooks/use-expenses';
import { usePremium } from '@/hooks/use-premium';
import { FREE_EXPENSES, nearsExpenseLimit } from '@/libs/premium/premium';

export function FreeExpenseCount({ tripId }: { tripId: string }): ReactElement | null {
  const used = useFreeExpensesUsed(tripId);
  if (!nearsExpenseLimit(usePremium(), used)) return null;
  return (
    <Notice title={`${Math.min(used, FREE_EXPENSES)} of ${FREE_EXPENSES} free expenses used`} />
  );
}
