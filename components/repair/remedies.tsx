import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/controls/button';
import { Notice } from '@/components/ui/display/notice';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { explainFailure } from '@/components/ui/feedback/failure-words';
import { useRestoreWish } from '@/hooks/use-repair';
import type { StartFailure } from '@/hooks/use-start-up';

/** What can be done about a database that is too damaged to open. */
export function Remedies({ repair, erase, startEmpty }: StartFailure): ReactElement {
  const restoreWish = useRestoreWish();
  const [underWay, setUnderWay] = useState<string | null>(null);
  const [failure, setFailure] = useState<string | null>(null);

  function buttonFor(label: string, remedy: () => Promise<void>, ask?: () => Promise<boolean>) {
    async function onPress(): Promise<void> {
      if (ask && !(await ask())) return;
      setUnderWay(label);
      await remedy().catch((error: unknown) => {
        restoreWish.take();
        setFailure(explainFailure(error));
        setUnderWay(null);
      });
    }
    return { label, onPress, busy: underWay === label, disabled: underWay !== null };
  }

  function repairForRestore(): Promise<void> {
    restoreWish.make();
    return repair();
  }

  return (
    <>
      {failure && <Notice alarming title="That did not work" detail={failure} />}
      <Button look="filled" {...buttonFor('Repair', repair)} />
      <Button {...buttonFor('Restore from a backup', repairForRestore)} />
      {failure && <Button {...buttonFor('Start empty', startEmpty, confirmEmptyStart)} />}
      <Button look="danger" {...buttonFor('Delete all data', erase, confirmErase)} />
    </>
  );
}

function confirmEmptyStart(): Promise<boolean> {
  const message =
    'The damaged data and its cover photos are set aside on this phone, and can be rescued from Settings. The app opens with no trips.';
  return confirmLoss('Start empty?', message, 'Start empty');
}

async function confirmErase(): Promise<boolean> {
  const message =
    'Your trips go too, although a repair could save them. Your subscription and any backup files stay.';
  return (
    (await confirmLoss('Delete all data?', message, 'Continue')) &&
    confirmLoss('Are you sure?', 'Only a backup file can bring it back.', 'Delete everything')
  );
}
