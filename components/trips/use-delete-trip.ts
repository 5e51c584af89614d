import { confirmLoss } from '@/components/ui/feedback/confirm';
import { toastFailure } from '@/components/ui/feedback/toast';
import { useTripDeletion } from '@/hooks/use-trips';
import type { TripSummary } from '@/libs/records';
import { countOf } from '@/libs/text/text';

/** Asks, saying what goes with the trip, and resolves to whether it was deleted. */
export function useDeleteTrip({ id, title, coverFile }: TripSummary): () => Promise<boolean> {
  const { countTripContents, deleteTrip } = useTripDeletion(id);

  async function askAndDelete(): Promise<boolean> {
    const { items, expenses, budgetLines } = await countTripContents(id);
    const parts = [
      items > 0 && countOf(items, 'plan'),
      expenses > 0 && countOf(expenses, 'expense'),
      budgetLines > 0 && countOf(budgetLines, 'budget'),
      coverFile && 'cover photo',
      'notes and reminders',
    ];
    const message = `Its ${parts.filter(Boolean).join(', ')} go with it. This cannot be undone.`;
    if (!(await confirmLoss(`Delete “${title}”?`, message, 'Delete'))) return false;
    await deleteTrip();
    return true;
  }

  return async () => (await askAndDelete().catch(toastFailure('Could not delete'))) ?? false;
}
