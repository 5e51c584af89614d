import type { ReactElement } from 'react';

import { Notice } from '@/components/ui/display/notice';
import { usePremium } from '@/hooks/use-premium';
import { FREE_EXPENSES, nearsExpenseLimit } from '@/libs/premium/premium';

export function FreeExpenseCount({ used }: { used: number }): ReactElement | null {
  if (!nearsExpenseLimit(usePremium(), used)) return null;
  if (used <= FREE_EXPENSES)
    return <Notice title={`${used} of ${FREE_EXPENSES} free expenses used`} />;
  return (
    <Notice
      title={`${used} expenses, and ${FREE_EXPENSES} are free`}
      detail="You can still edit them all. Adding more takes Premium."
    />
  );
}
