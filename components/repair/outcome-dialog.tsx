import { t } from '@lingui/core/macro';
import { useEffect, useEffectEvent } from 'react';

import { useRestore } from '@/components/backup/use-restore';
import { ask } from '@/components/ui/feedback/dialog';
import { useRestoreAfterRepair } from '@/hooks/use-repair';
import type { RepairOutcome } from '@/libs/repair/outcome';

import { describeLosses } from './damage-words';

type Props = { outcome: RepairOutcome; onClose(): void };

/** Says how a repair went, and offers a backup if it may have lost something. */
export function OutcomeDialog({ outcome, onClose }: Props): null {
  const restore = useRestore();
  const restoreAfterRepair = useRestoreAfterRepair();

  const show = useEffectEvent(async () => {
    const { verified } = outcome;
    const offersRestore = restoreAfterRepair.consume() || !verified;
    const answer = await ask({
      title: verified ? t`Your trips are repaired` : t`Repaired, but check your trips`,
      message: verified
        ? t`Every trip, plan and expense was saved.`
        : describeLosses(outcome).join(' '),
      choices: offersRestore ? [{ answer: 'restore', label: t`Restore from a backup` }] : [],
      decline: t`OK`,
    });
    onClose();
    if (answer) restore.fromFile();
  });
  useEffect(() => void show(), []);

  return null;
}
