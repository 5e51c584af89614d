import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { IconButton } from '@/components/ui/controls/button';
import { links } from '@/components/ui/navigation/links';
import { useExports, type ExportedTrip } from '@/hooks/use-exports';
import type { ExpenseFilter } from '@/libs/records';

import { expensesWords } from './export-words';
import { useGiveFile } from './use-give-file';

type Props = { trip: ExportedTrip; filter: ExpenseFilter };

export function ExportExpensesButton({ trip, filter }: Props): ReactElement {
  const { expenses } = useExports(trip);
  const { give, menu } = useGiveFile();
  return (
    <>
      <IconButton
        label={t`Expense report`}
        icon="printer"
        onPress={() => router.navigate(links.expenseReport(trip.id, filter))}
      />
      <IconButton
        label={t`Export these expenses`}
        icon="share"
        onPress={() => give(t`These expenses as CSV`, expenses(filter, expensesWords(trip)))}
      />
      {menu}
    </>
  );
}
