import { finishWithProgress, type Steps } from '@/libs/steps';

const SLICE_MS = 12;

/** Does background work, and lets the screen have a turn after each slice of time. */
export function inBackground<T>(steps: Steps<T>): Promise<T> {
  let resumedAt = Date.now();
  return finishWithProgress(steps, async () => {
    if (Math.abs(Date.now() - resumedAt) < SLICE_MS) return;
    await new Promise((resolve) => setTimeout(resolve));
    resumedAt = Date.now();
  });
}
