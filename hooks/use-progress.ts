import { atom, useAtomValue, useSetAtom } from 'jotai';

import type { OnProgress } from '@/libs/steps';

/** `cancel` is absent once the work can no longer be stopped. */
type Progress = { label: string; percent: number; cancel?: () => void };

type WithProgress = <T>(label: string, work: (report: OnProgress) => Promise<T>) => Promise<T | null>;

const PAINT_EVERY_MS = 50;

const underWay = atom<Progress | null>(null);

export const useProgress = (): Progress | null => useAtomValue(underWay);

function showingProgress(show: (progress: Progress | null) => void): WithProgress {
  return async (label, work) => {
    let paintedAt = 0;
    let cancelAsked = false;
    let stopped = false;
    const cancel = (): void => void (cancelAsked = true);

    const report: OnProgress = async (fraction) => {
      if (fraction >= 1 || Math.abs(Date.now() - paintedAt) >= PAINT_EVERY_MS) {
        const percent = Math.floor(fraction * 100);
        show({ label, percent, cancel: fraction < 1 ? cancel : undefined });
        await new Promise((resolve) => setTimeout(resolve));
        paintedAt = Date.now();
      }
      stopped = cancelAsked;
      if (stopped) throw new Error('Cancelled');
    };

    try {
      return await work(report);
    } catch (error) {
      if (stopped) return null;
      throw error;
    } finally {
      show(null);
    }
  };
}

/** Runs work that covers the app from its first report on. It gives null if it was cancelled. */
export const useWithProgress = (): WithProgress => showingProgress(useSetAtom(underWay));
