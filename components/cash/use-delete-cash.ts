import { t } from '@lingui/core/macro';

import { ask } from '@/components/ui/feedback/dialog';
import { showDeletedToast } from '@/components/ui/feedback/toast';
import { useReadLedger } from '@/hooks/use-budget';
import { useCashWrites } from '@/hooks/use-cash';
import { useRegion } from '@/hooks/use-clock';
import { budgetsAfterExchange, reversed } from '@/libs/money/cash';
import type { ListedCashEntry } from '@/libs/records';

import { sideLabels } from './cash-words';
import { changeLabel } from './move-budgets';

export function useDeleteCash(tripId: string): (entry: ListedCashEntry) => Promise<void> {
  const { remove } = useCashWrites(tripId);
  const { locale } = useRegion();
  const readLedger = useReadLedger();

  /** Nothing records whether an exchange moved the budgets, so this asks whenever it could have. */
  async function movesBudgetsBack(entry: ListedCashEntry): Promise<boolean> {
    if (entry.kind !== 'exchange') return false;
    const lines = (await readLedger(tripId)).budgeted.map(({ line }) => line);
    const changes = budgetsAfterExchange(lines, reversed(entry));
    if (!changes) return false;
    const answer = await ask({
      title: t`Move the budgets back too?`,
      message: [
        t`Do this only if this exchange moved them.`,
        ...changes.map((change) => changeLabel(change, locale)),
      ].join('\n'),
      choices: [{ answer: 'yes', label: t`Move them back` }],
      decline: t`Leave them`,
    });
    return answer !== null;
  }

  return async (entry) => {
    const { undo } = await remove(entry, await movesBudgetsBack(entry));
    const title = entry.fee ? t`Cash entry and its fee deleted` : t`Cash entry deleted`;
    showDeletedToast(title, undo, sideLabels(entry, locale).join(' · '));
  };
}
