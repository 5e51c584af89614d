import { useEffect, useEffectEvent } from 'react';

import { useMomentLabel } from '@/components/backup/use-moment-label';
import { useRestore } from '@/components/backup/use-restore';
import { ask } from '@/components/ui/feedback/dialog';
import { useRestoreWish } from '@/hooks/use-repair';
import type { RepairReport } from '@/libs/repair/report';

import { adviseOn, describeLosses } from './damage-words';

type Props = { report: RepairReport; onTold(): void };

/** Says what a repair could not save, and offers a backup for that. */
export function RepairOutcome({ report: { losses, spareAt }, onTold }: Props): null {
  const restore = useRestore();
  const restoreWish = useRestoreWish();
  const momentOf = useMomentLabel();

  const tell = useEffectEvent(async () => {
    const lost = describeLosses(losses, spareAt && momentOf(spareAt));
    const offersRestore = restoreWish.take() || lost.length > 0;
    const outcome = lost.length > 0 ? lost : ['Every trip, plan and expense was saved.'];
    const answer = await ask({
      title: lost.length > 0 ? 'Repaired, but not all was saved' : 'Your trips are repaired',
      message: [...outcome, ...adviseOn(losses)].join(' '),
      choices: offersRestore ? [{ answer: 'restore', label: 'Restore from a backup' }] : [],
      decline: 'OK',
    });
    onTold();
    if (answer) restore.fromFile();
  });
  useEffect(() => void tell(), []);

  return null;
}
