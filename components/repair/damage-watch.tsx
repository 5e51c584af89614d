import { useEffect, useEffectEvent, useRef, useState, type ReactElement } from 'react';

import { tell } from '@/components/ui/feedback/confirm';
import { ask } from '@/components/ui/feedback/dialog';
import { explainFailure } from '@/components/ui/feedback/failure-words';
import { dismissToasts, showActionToast } from '@/components/ui/feedback/toast';
import { useWithProgress } from '@/hooks/use-progress';
import { useDamageEvents, useRepair } from '@/hooks/use-repair';
import { useStorageCare } from '@/hooks/use-storage-care';
import type { RepairReport } from '@/libs/repair/report';

import { DAMAGED } from './damage-words';
import { RepairOutcome } from './repair-outcome';

// Every read of a damaged table fails, and each would ask again.
const ASK_AGAIN_AFTER_MS = 60_000;

// A report that cannot be read or removed now is shown at the next start.
const ignore = (): void => undefined;

/** Looks after the storage, offers a repair when damage shows, and says how a repair went. */
export function DamageWatch(): ReactElement | null {
  const { repair, readReport, forgetReport } = useRepair();
  const withProgress = useWithProgress();
  const [report, setReport] = useState<RepairReport | null>(null);
  const quietUntil = useRef(0);

  const showReport = (): Promise<void> => readReport().then(setReport, ignore);

  function onTold(): void {
    setReport(null);
    forgetReport().catch(ignore);
  }

  async function offerRepair(): Promise<void> {
    const answer = await ask({
      title: DAMAGED.title,
      message: DAMAGED.detail,
      choices: [{ answer: 'repair', label: 'Repair' }],
      decline: 'Not now',
    });
    if (!answer) return;
    dismissToasts();
    await withProgress('Repairing', (progress) => progress(1).then(repair)).then(
      showReport,
      (error: unknown) => tell('Could not repair', explainFailure(error)),
    );
  }

  useStorageCare();

  useDamageEvents((event) => {
    if (event === 'repaired') {
      // A backup or a restore is under way, and has questions of its own to ask.
      const action = { label: 'Details', onPress: showReport };
      showActionToast({ kind: 'info', title: 'Damaged data was repaired', action });
    } else if (Date.now() >= quietUntil.current) {
      quietUntil.current = Infinity;
      void offerRepair().then(() => (quietUntil.current = Date.now() + ASK_AGAIN_AFTER_MS));
    }
  });

  const onStart = useEffectEvent(showReport);
  useEffect(() => void onStart(), []);

  return report && <RepairOutcome report={report} onTold={onTold} />;
}
