import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { AddButton } from '@/components/ui/controls/add-bar';
import { links } from '@/components/ui/navigation/links';
import { useReadOpening } from '@/hooks/use-expense-editing';
import { useAllowance } from '@/hooks/use-premium';

/** Opens a new expense, by way of the paywall at the free limit. It reads nothing until it is called. */
export function useAddExpense(tripId: string): (itemId?: string) => Promise<void> {
  const readOpening = useReadOpening();
  const allow = useAllowance();
  return async (itemId) => {
    // If the read fails, the editor says so.
    const opening = await readOpening(tripId, { itemId }).catch(() => null);
    if (await allow('expenses', opening?.expenseCount)) {
      const params = { itemId, openedBy: 'button' };
      router.navigate(links.expenseEditor(tripId, params));
    }
  };
}

type Props = { tripId: string; caption?: string; secondary?: boolean };

/** For an `AddBar`. */
export function AddExpenseAction({ tripId, caption, secondary }: Props): ReactElement {
  const addExpense = useAddExpense(tripId);
  return (
    <AddButton
      label={t`Add expense`}
      caption={caption ?? t`Add expense`}
      secondary={secondary}
      onPress={() => void addExpense()}
    />
  );
}
