import { plural, t } from '@lingui/core/macro';
import { useAskToDeleteTrip } from '@/components/backup/use-ask-to-delete-trip';
import { showDeletedToast, toastFailure } from '@/components/ui/feedback/toast';
import { useTripWrites } from '@/hooks/use-trips';
import type { Trip } from '@/libs/records';

/** Asks, saying what goes with the trip, and resolves to whether it was deleted. */
export function useDeleteTrip(): (trip: Trip) => Promise<boolean> {
  const { countContents, remove } = useTripWrites();
  const ask = useAskToDeleteTrip();

  async function askAndDelete({ id, title, coverFile }: Trip): Promise<boolean> {
    const { items, expenses, budgetLines } = await countContents(id);
    const contents = [
      items > 0 && plural(items, { one: '# plan', other: '# plans' }),
      expenses > 0 && plural(expenses, { one: '# expense', other: '# expenses' }),
      budgetLines > 0 && plural(budgetLines, { one: '# budget', other: '# budgets' }),
      coverFile && t`cover photo`,
    ].filter(Boolean);
    const message = [
      t`Everything in the trip goes with it, including its notes and reminders.`,
      contents.join(', '),
    ];
    const where = await ask(id, t`Delete “${title}”?`, message.join('\n\n').trim());
    if (!where) return false;
    const { undo } = await remove(id, where);
    showDeletedToast(t`Trip deleted`, undo, title);
    return true;
  }

  return async (trip) =>
    (await askAndDelete(trip).catch(toastFailure(t`Could not delete`))) ?? false;
}
