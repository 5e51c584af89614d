import { useEffect, useEffectEvent, useRef } from 'react';

import { tell } from '@/components/ui/feedback/confirm';
import { ask } from '@/components/ui/feedback/dialog';
import { explainFailure } from '@/components/ui/feedback/failure-words';
import { dismissToasts, showActionToast } from '@/components/ui/feedback/toast';
import { useWithProgress } from '@/hooks/use-progress';
import { useDamageEvents, useRepair } from '@/hooks/use-repair';
import { useStorageCare } from '@/hooks/use-storage-care';
import type { RepairReport } from '@/libs/repair/report';
import { useRegion } from '@/hooks/use-clock';

import { adviseOn, describeLosses, spareLabel } from './loss-words';

const REPAIRED = 'Your trips are repaired';
// Every read of a damaged table fails, and each would ask again.
const ASK_AGAIN_AFTER_MS = 60_000;

/** Looks after the storage, offers a repair when damage shows, and says how a repair went. */
export function DamageWatch(): null {
  const { repair, readReport, forgetReport } = useRepair();
  const withProgress = useWithProgress();
  const region = useRegion();
  const quietUntil = useRef(0);

  async function tellOutcome({ losses, spareAt }: RepairReport): Promise<void> {
    const lost = describeLosses(losses, spareAt && spareLabel(spareAt, region));
    const outcome = lost.length > 0 ? lost : ['Every trip, plan and expense was saved.'];
    await ask({
      title: REPAIRED,
      message: [...outcome, ...adviseOn(losses)].join(' '),
      choices: [],
      decline: 'OK',
    });
    await forgetReport();
  }

  async function tellOfLastRepair(): Promise<void> {
    // A report that cannot be read or removed now is shown at the next start.
    await readReport()
      .then((report) => report && tellOutcome(report))
      .catch(() => undefined);
  }

  async function offerRepair(): Promise<void> {
    const answer = await ask({
      title: 'Your trip data is damaged',
      message:
        'Nothing has been deleted. A repair rebuilds your trips from what can still be read and from the spare copy on this phone.',
      choices: [{ answer: 'repair', label: 'Repair' }],
      decline: 'Not now',
    });
    if (!answer) return;
    dismissToasts();
    await withProgress('Repairing', (report) => report(1).then(repair)).then(
      tellOfLastRepair,
      (error: unknown) => tell('Could not repair', explainFailure(error)),
    );
  }

  useStorageCare();

  useDamageEvents((event) => {
    if (event === 'repaired') {
      // A backup or a restore is under way, and has questions of its own to ask.
      const action = { label: 'Details', onPress: tellOfLastRepair };
      showActionToast({ kind: 'info', title: 'Damaged data was repaired', action });
    } else if (Date.now() >= quietUntil.current) {
      quietUntil.current = Infinity;
      void offerRepair().then(() => (quietUntil.current = Date.now() + ASK_AGAIN_AFTER_MS));
    }
  });

  const onStart = useEffectEvent(tellOfLastRepair);
  useEffect(() => void onStart(), []);

  return null;
}
