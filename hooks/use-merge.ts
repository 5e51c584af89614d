import type { UseQueryResult } from '@tanstack/react-query';
import { useEffect, useState } from 'react';

import { getSendable, type Sendable } from '@/db';
import { previewTrips, type TripPreview } from '@/services/backup/merge-preview';

import { useOpenApp } from './app-context';
import type { OpenBackup } from './use-backup';
import { pacedUntil } from './use-long-work';
import { useTripRead } from './use-read';

export type { Sendable, TripPreview };

export const useSendable = (tripId: string): UseQueryResult<Sendable | null> =>
  useTripRead(getSendable, tripId);

type Outcome = { previews?: Map<string, TripPreview>; error?: unknown };

/**
 * Previews each of the file's trips that is here already, while `wanted`. It runs behind the screen,
 * so that nobody who is about to replace everything has to wait for it.
 */
export function useMergePreviews(open: OpenBackup, wanted: boolean): Outcome & { refresh(): void } {
  const { storage } = useOpenApp();
  const [outcome, setOutcome] = useState<Outcome | null>(null);
  const isDue = wanted && !outcome;

  useEffect(() => {
    if (!isDue) return;
    const { backup, here } = open;
    const inFile = new Set(backup.snapshot.trips.map(({ id }) => id));
    const tripIds = here.map(({ id }) => id).filter((id) => inFile.has(id));
    let stopped = false;
    previewTrips(
      storage,
      backup,
      tripIds,
      pacedUntil(() => stopped),
    ).then(
      (previews) => stopped || setOutcome({ previews }),
      (error: unknown) => stopped || setOutcome({ error }),
    );
    return () => {
      stopped = true;
    };
  }, [isDue, open, storage]);

  return { ...outcome, refresh: () => setOutcome(null) };
}
