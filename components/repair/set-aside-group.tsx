import type { ReactElement } from 'react';

import { describeContents } from '@/components/backup/contents-words';
import { useAction } from '@/components/backup/use-action';
import { useRestore } from '@/components/backup/use-restore';
import { Group, GroupRow } from '@/components/ui/display/group';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { ask } from '@/components/ui/feedback/dialog';
import { showToast } from '@/components/ui/feedback/toast';
import { useSetAside } from '@/hooks/use-set-aside';
import { contentsOf } from '@/libs/backup/format';

import { describeLosses } from './damage-words';

const RESCUE = { answer: 'rescue', label: 'Rescue trips' };
const DELETE = { answer: 'delete', label: 'Delete', destructive: true };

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
    const rescued = await read(number).catch(() => null);
    const nothingFound = rescued
      ? 'No trip could be read from it.'
      : 'It could not be opened just now, and may still hold trips. Try again before you delete it.';
    const hasTrips = rescued !== null && rescued.snapshot.trips.length > 0;
    const holds = hasTrips
      ? [
          `It holds ${describeContents(contentsOf(rescued.snapshot))}.`,
          ...describeLosses(rescued.losses, null),
        ]
      : [nothingFound];
    const choices = hasTrips ? [RESCUE, DELETE] : [DELETE];
    const answer = await ask({ title, message: holds.join(' '), choices });
    if (rescued && answer === RESCUE.answer)
      return restore.from((report) => check(rescued, report));
    if (answer !== DELETE.answer) return;
    const message = 'It cannot be brought back. The trips in your list stay as they are.';
    if (!(await confirmLoss('Delete this damaged data?', message, 'Delete'))) return;
    await remove(number);
    showToast('success', 'Damaged data deleted');
  }

  return (
    <Group title="Set aside" footer="Damaged data stays on this phone until you delete it.">
      {numbers.map((number, place) => {
        const label = numbers.length > 1 ? `Damaged data ${place + 1}` : 'Damaged data';
        return (
          <GroupRow
            key={number}
            icon="life-buoy"
            label={label}
            detail="Rescue its trips, or delete it"
            onPress={() => run('Could not delete', () => open(number, label))}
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
