import { t } from '@lingui/core/macro';
import { useEffect, useEffectEvent, useRef, useState, type ReactElement } from 'react';

import { showAlert } from '@/components/ui/feedback/confirm';
import { ask } from '@/components/ui/feedback/dialog';
import { explainFailure } from '@/components/ui/feedback/failure-words';
import { dismissToasts, showActionToast } from '@/components/ui/feedback/toast';
import { useLongWork } from '@/hooks/use-long-work';
import { useDamageEvents, useRepair } from '@/hooks/use-repair';
import { useStorageCare } from '@/hooks/use-storage-care';
import type { RepairOutcome } from '@/libs/repair/outcome';

import { damagedDetail, damagedTitle, namePlaceholders } from './damage-words';
import { OutcomeDialog } from './outcome-dialog';

// Every read of a damaged table fails, and each would ask again.
const ASK_AGAIN_AFTER_MS = 60_000;

// An outcome that cannot be read or removed now is shown at the next start.
const ignore = (): void => undefined;

/** Looks after the storage, offers a repair when damage shows, and says how a repair went. */
export function DamageWatch(): ReactElement | null {
  const { repair, readOutcome, forgetOutcome } = useRepair();
  const withProgress = useLongWork();
  const [outcome, setOutcome] = useState<RepairOutcome | null>(null);
  const quietUntil = useRef(0);

  const showOutcome = (): Promise<void> => readOutcome().then(setOutcome, ignore);

  function onClose(): void {
    setOutcome(null);
    forgetOutcome().catch(ignore);
  }

  async function offerRepair(): Promise<void> {
    const answer = await ask({
      title: damagedTitle(),
      message: damagedDetail(),
      choices: [{ answer: 'repair', label: t`Repair` }],
      decline: t`Not now`,
    });
    if (!answer) return;
    dismissToasts();
    await withProgress(t`Repairing`, (onProgress) => onProgress(1).then(repair)).then(
      showOutcome,
      (error: unknown) => showAlert(t`Could not repair`, explainFailure(error)),
    );
  }

  useStorageCare();
  useEffect(namePlaceholders, []);

  useDamageEvents((event) => {
    if (event === 'repaired') {
      // A backup or a restore is under way, and has questions of its own to ask.
      const action = { label: t`Details`, onPress: showOutcome };
      showActionToast({ kind: 'info', title: t`Damaged data was repaired`, action });
    } else if (Date.now() >= quietUntil.current) {
      quietUntil.current = Infinity;
      void offerRepair().then(() => (quietUntil.current = Date.now() + ASK_AGAIN_AFTER_MS));
    }
  });

  const onStart = useEffectEvent(showOutcome);
  useEffect(() => void onStart(), []);

  return outcome && <OutcomeDialog outcome={outcome} onClose={onClose} />;
}
