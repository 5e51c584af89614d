import { showAlert } from '@/components/ui/feedback/confirm';
import { useBusy } from '@/hooks/use-busy';

import { explainBackupFailure } from './refusal-words';

/** Runs one action at a time, with its questions, and says why if it fails. */
export function useAction(): (failureTitle: string, action: () => Promise<unknown>) => void {
  const { run } = useBusy();
  return (failureTitle, action) =>
    void run(() =>
      action().catch((error: unknown) => showAlert(failureTitle, explainBackupFailure(error))),
    );
}
