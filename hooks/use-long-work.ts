import type { OnProgress } from '@/libs/steps';

import { useWithProgress } from './use-progress';

const QUICK_MS = 150;

/** Work that ends quickly reports nothing, so that a small file does not flash the progress cover. */
function onceSlow(report: OnProgress): OnProgress {
  const startedAt = Date.now();
  return async (fraction) => {
    if (Math.abs(Date.now() - startedAt) >= QUICK_MS) await report(fraction);
  };
}

/** As `useWithProgress`, for work that is usually over at once. */
export function useLongWork(): ReturnType<typeof useWithProgress> {
  const withProgress = useWithProgress();
  return (label, work) => withProgress(label, (report) => work(onceSlow(report)));
}
