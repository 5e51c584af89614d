import { useQueryClient, type QueryKey } from '@tanstack/react-query';
import { useStore } from 'jotai';
import { useCallback, useEffect, useRef } from 'react';

import { toStorageError } from '@/libs/storage-error';
import { syncReminders } from '@/services/reminders';
import type { Storage } from '@/services/storage';

import { useOpenApp } from './app-context';
import { invalidate } from './cache';
import { phoneRegion } from './use-clock';

export type Write<Input, Result = void> = (input: Input) => Promise<Result>;

type Effects = {
  outdates: QueryKey[];
  /** Read again before the write resolves, so as to be right in the frame that a closing sheet uncovers. */
  readsFirst?: QueryKey[];
  /** The write can change what reminders say, or whether there are any. */
  reschedules?: boolean;
  /** The write can leave a cover that nothing points at. */
  dropsCovers?: boolean;
};

/** Resolves once the write is on disk. What follows from it runs behind, and cannot fail it. */
export function useWrite<Input, Result = void>(
  write: (storage: Storage, input: Input) => Promise<Result>,
  effects: Effects,
): Write<Input, Result> {
  const { storage } = useOpenApp();
  const cache = useQueryClient();
  const atoms = useStore();
  // Nothing draws a write's progress, and `useMutation` would redraw the screen at each stage of it.
  const latest = useRef({ write, effects });
  useEffect(() => {
    latest.current = { write, effects };
  });

  return useCallback(
    async (input) => {
      const { outdates, readsFirst = [], reschedules, dropsCovers } = latest.current.effects;
      function followUp(): void {
        void invalidate(cache, outdates).then(() => {
          if (reschedules) void syncReminders(storage.repository, atoms.get(phoneRegion).zone);
        });
        // A stray that stays is swept at the next start.
        if (dropsCovers) storage.covers.sweep().catch(() => undefined);
      }

      try {
        const result = await latest.current.write(storage, input);
        await invalidate(cache, readsFirst);
        followUp();
        return result;
      } catch (error) {
        // The one failure that has changed something: the rows are gone, and only files remain.
        if (toStorageError(error).fault === 'erase-unfinished') followUp();
        throw error;
      }
    },
    [storage, cache, atoms],
  );
}
