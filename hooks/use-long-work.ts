import { atom, useAtomValue, useSetAtom } from 'jotai';

import type { OnProgress } from '@/libs/steps';

/** `cancel` is absent once the work can no longer be stopped. */
type Progress = { label: string; percent: number; cancel?: () => void };

type LongWork = <T>(
  label: string,
  work: (onProgress: OnProgress) => Promise<T>,
) => Promise<T | null>;

/** Work that ends sooner than this shows nothing, so that a small file does not flash the cover. */
const QUICK_MS = 150;
const PAINT_EVERY_MS = 40;

const shownProgress = atom<Progress | null>(null);
const working = atom((get) => get(shownProgress) !== null);

export const useProgress = (): Progress | null => useAtomValue(shownProgress);

export const useIsWorking = (): boolean => useAtomValue(working);

function longWork(show: (progress: Progress | null) => void): LongWork {
  return async (label, work) => {
    let latest: Progress | null = null;
    let timer: ReturnType<typeof setTimeout> | undefined;
    let shown = false;
    let paintedAt = 0;
    let cancelAsked = false;
    let stopped = false;
    const cancel = (): void => void (cancelAsked = true);

    const onProgress: OnProgress = async (fraction) => {
      const percent = Math.floor(fraction * 100);
      latest = { label, percent, cancel: fraction < 1 ? cancel : undefined };
      if (timer === undefined) {
        paintedAt = Date.now();
        timer = setTimeout(() => {
          shown = true;
          show(latest);
        }, QUICK_MS);
      }
      if ((shown && fraction >= 1) || Math.abs(Date.now() - paintedAt) >= PAINT_EVERY_MS) {
        if (shown) show(latest);
        await new Promise((resolve) => setTimeout(resolve));
        paintedAt = Date.now();
      }
      stopped = cancelAsked;
      if (stopped) throw new Error('Cancelled');
    };

    try {
      return await work(onProgress);
    } catch (error) {
      if (stopped) return null;
      throw error;
    } finally {
      clearTimeout(timer);
      if (shown) show(null);
    }
  };
}

/** For work that shows no progress: lets the screen paint, and rejects once it is told to stop. */
export function pacedUntil(isStopped: () => boolean): OnProgress {
  let paintedAt = Date.now();
  return async () => {
    if (Math.abs(Date.now() - paintedAt) >= PAINT_EVERY_MS) {
      await new Promise((resolve) => setTimeout(resolve));
      paintedAt = Date.now();
    }
    if (isStopped()) throw new Error('Cancelled');
  };
}

/** Runs work behind the progress cover, timed from its first progress. Cancelled work returns null. */
export const useLongWork = (): LongWork => longWork(useSetAtom(shownProgress));
