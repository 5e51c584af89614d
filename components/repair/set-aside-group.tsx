import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { useAction } from '@/components/backup/use-action';
import { useRestore } from '@/components/backup/use-restore';
import { Group, GroupRow } from '@/components/ui/display/group';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { ask } from '@/components/ui/feedback/dialog';
import { showToast } from '@/components/ui/feedback/toast';
import { useSetAside, type Rescued } from '@/hooks/use-set-aside';

import { describeLosses } from './damage-words';

function describeRescue(rescued: Rescued | null): string {
  if (!rescued) {
    return t`It could not be opened just now, and may still hold trips. Try again before you delete it.`;
  }
  const { trips, items, expenses } = rescued.snapshot;
  const [tripCount, planCount, expenseCount] = [trips.length, items.length, expenses.length];
  if (tripCount === 0) return t`No trip could be read from it.`;
  const contents = t`It holds ${plural(tripCount, { one: '# trip', other: '# trips' })}, ${plural(planCount, { one: '# plan', other: '# plans' })} and ${plural(expenseCount, { one: '# expense', other: '# expenses' })}.`;
  return [contents, ...describeLosses(rescued.outcome)].join(' ');
}

function SetAsideRows({
  numbers,
  read,
  check,
  remove,
}: ReturnType<typeof useSetAside>): ReactElement {
  const restore = useRestore();
  const run = useAction();

  async function open(number: number, title: string): Promise<void> {
    // What cannot be read can still be deleted.
    const rescued = await read(number, t`Reading the damaged data`).catch(() => null);
    const hasTrips = rescued !== null && rescued.snapshot.trips.length > 0;
    const rescue = { answer: 'rescue', label: t`Rescue trips` };
    const discard = { answer: 'delete', label: t`Delete`, destructive: true };
    const choices = hasTrips ? [rescue, discard] : [discard];
    const answer = await ask({ title, message: describeRescue(rescued), choices });
    if (rescued && answer === rescue.answer) {
      return restore.from((onProgress) => check(rescued, onProgress));
    }
    if (answer !== discard.answer) return;
    const message = t`It cannot be brought back. The trips in your list stay as they are.`;
    if (!(await confirmLoss(t`Delete this damaged data?`, message, t`Delete`))) return;
    await remove(number);
    showToast('success', t`Damaged data deleted`);
  }

  return (
    <Group title={t`Set aside`} footer={t`Damaged data stays on this phone until you delete it.`}>
      {numbers.map((number, place) => {
        const position = place + 1;
        const label = numbers.length > 1 ? t`Damaged data ${position}` : t`Damaged data`;
        return (
          <GroupRow
            key={number}
            icon="life-buoy"
            label={label}
            detail={t`Rescue its trips, or delete it`}
            onPress={() => run(t`Could not delete`, () => open(number, label))}
          />
        );
      })}
    </Group>
  );
}

/** Shows nothing on a phone whose data has never been damaged. */
export function SetAsideGroup(): ReactElement | null {
  const setAside = useSetAside();
  return setAside.numbers.length > 0 ? <SetAsideRows {...setAside} /> : null;
}
