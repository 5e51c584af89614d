import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/controls/button';
import { Notice } from '@/components/ui/display/notice';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { explainFailure } from '@/components/ui/feedback/failure-words';
import { useBusy } from '@/hooks/use-busy';
import { useRestoreAfterRepair } from '@/hooks/use-repair';
import type { StartFailure } from '@/hooks/use-start-up';
import { toAppError } from '@/libs/app-error';

import { namePlaceholders } from './damage-words';

function explainRemedyFailure(error: unknown): string {
  return toAppError(error).fault === 'newer'
    ? t`Only a newer version of the app can repair this data.`
    : explainFailure(error);
}

/** What can be done about a database that does not open. */
export function Remedies({ fault, repair, erase, startEmpty }: StartFailure): ReactElement {
  const restoreAfterRepair = useRestoreAfterRepair();
  const { busy, run } = useBusy<string>();
  const [failure, setFailure] = useState<string | null>(null);

  function buttonFor(label: string, remedy: () => Promise<void>, ask?: () => Promise<boolean>) {
    async function onPress(): Promise<void> {
      if (ask && !(await ask())) return;
      namePlaceholders();
      await run(remedy, label).catch((error: unknown) => {
        restoreAfterRepair.consume();
        setFailure(explainRemedyFailure(error));
      });
    }
    return { label, onPress, busy: busy === label, disabled: busy !== null };
  }

  function repairForRestore(): Promise<void> {
    restoreAfterRepair.request();
    return repair();
  }

  return (
    <>
      {failure && <Notice alarming title={t`That did not work`} detail={failure} />}
      <Button look={fault === 'damaged' ? 'filled' : undefined} {...buttonFor(t`Repair`, repair)} />
      <Button {...buttonFor(t`Restore from a backup`, repairForRestore)} />
      {failure && <Button {...buttonFor(t`Start empty`, startEmpty, confirmEmptyStart)} />}
      <Button look="danger" {...buttonFor(t`Delete all data`, erase, confirmErase)} />
    </>
  );
}

function confirmEmptyStart(): Promise<boolean> {
  const message = t`The damaged data and its photos are set aside on this phone, and can be rescued from Settings. The app opens with no trips.`;
  return confirmLoss(t`Start empty?`, message, t`Start empty`);
}

async function confirmErase(): Promise<boolean> {
  const message = t`Your trips go too, although a repair could save them. Your subscription and any backup files stay.`;
  return (
    (await confirmLoss(t`Delete all data?`, message, t`Continue`)) &&
    confirmLoss(t`Are you sure?`, t`Only a backup file can bring it back.`, t`Delete everything`)
  );
}
