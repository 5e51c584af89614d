import type { ReactElement } from 'react';

import { FloatingAdd } from '@/components/ui/controls/floating-add';

import { useAddExpense } from './add-expense';

export function FloatingExpense({
  tripId,
  aboveTabs,
}: {
  tripId: string;
  aboveTabs?: boolean;
}): ReactElement {
  const addExpense = useAddExpense(tripId);
  return (
    <FloatingAdd
      label="Add expense"
      caption="Expense"
      aboveTabs={aboveTabs}
      onPress={() => void addExpense()}
    />
  );
}
