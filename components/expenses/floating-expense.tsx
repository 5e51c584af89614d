import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { FloatingAdd } from '@/components/ui/controls/floating-add';
import { links } from '@/components/ui/navigation/links';
import { useFreeExpensesUsed } from '@/hooks/use-expenses';
import { useAllowance } from '@/hooks/use-premium';

export function FloatingExpense({
  tripId,
  aboveTabs,
}: {
  tripId: string;
  aboveTabs?: boolean;
}): ReactElement {
  const allow = useAllowance();
  const used = useFreeExpensesUsed(tripId);
  return (
    <FloatingAdd
      label="Add expense"
      caption={aboveTabs ? 'Expense' : undefined}
      aboveTabs={aboveTabs}
      onPress={async () =>
        (await allow('expenses', used)) && router.navigate(links.expenseEditor(tripId))
      }
    />
  );
}
