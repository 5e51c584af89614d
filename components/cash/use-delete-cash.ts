import { t } from '@lingui/core/macro';

import { showDeletedToast } from '@/components/ui/feedback/toast';
import { useCashWrites } from '@/hooks/use-cash';
import { useRegion } from '@/hooks/use-clock';
import type { ListedCashEntry } from '@/libs/records';

import { sideLabels } from './cash-words';

export function useDeleteCash(tripId: string): (entry: ListedCashEntry) => Promise<void> {
  const { remove } = useCashWrites(tripId);
  const { locale } = useRegion();
  return async (entry) => {
    const { undo } = await remove(entry.id);
    const title = entry.fee ? t`Cash entry and its fee deleted` : t`Cash entry deleted`;
    showDeletedToast(title, undo, sideLabels(entry, locale).join(' · '));
  };
}
