import { useAskToDeleteTrip } from '@/components/backup/use-ask-to-delete-trip';
import { showDeletedToast, toastFailure } from '@/components/ui/feedback/toast';
import { useTripDeletion } from '@/hooks/use-trips';
import type { Trip } from '@/libs/records';
import { countOf } from '@/libs/text/text';

/** Asks, saying what goes with the trip, and resolves to whether it was deleted. */
export function useDeleteTrip(): (trip: Trip) => Promise<boolean> {
  const { countContents, remove } = useTripDeletion();
  const ask = useAskToDeleteTrip();

  async function askAndDelete({ id, title, coverFile }: Trip): Promise<boolean> {
    const { items, expenses, budgetLines } = await countContents(id);
    const parts = [
      items > 0 && countOf(items, 'plan'),
      expenses > 0 && countOf(expenses, 'expense'),
      budgetLines > 0 && countOf(budgetLines, 'budget'),
      coverFile && 'cover photo',
      'notes and reminders',
    ];
    const message = `Its ${parts.filter(Boolean).join(', ')} go with it.`;
    const where = await ask(id, `Delete “${title}”?`, message);
    if (!where) return false;
    const { undo } = await remove(id, where);
    showDeletedToast('Trip deleted', undo, title);
    return true;
  }

  return async (trip) =>
    (await askAndDelete(trip).catch(toastFailure('Could not delete'))) ?? false;
}
