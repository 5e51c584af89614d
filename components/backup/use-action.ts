import { useRef } from 'react';

import { tell } from '@/components/ui/feedback/confirm';

import { explainBackupFailure } from './refusal-words';

/** Runs one action at a time, with its questions, and says why if it fails. */
export function useAction(): (failureTitle: string, action: () => Promise<unknown>) => void {
  const running = useRef(false);
  return (failureTitle, action) => {
    if (running.current) return;
    running.current = true;
    void action()
      .catch((error: unknown) => tell(failureTitle, explainBackupFailure(error)))
      .finally(() => (running.current = false));
  };
}
