import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { importPlans, listItems, type PlanImport } from '@/db';
import type { StoredPlan } from '@/libs/imports/match-plans';
import type { Destination } from '@/libs/records';

import { useRepository } from './app-context';
import type { Imported } from './use-imports';
import { useLongWork } from './use-long-work';
import { useUndoableWrite } from './use-write';

export type { PlanImport };

export const loadCountries = async (destinations: Destination[]): Promise<(string | null)[]> =>
  (await import('@/libs/places')).countriesOf(destinations);

/** The trip's plans as a preview opens. They are not read again when the preview adds to them. */
export function useStoredPlans(tripId: string): UseQueryResult<StoredPlan[]> {
  const { read } = useRepository();
  return useQuery({
    queryKey: ['stored-plans', tripId],
    queryFn: () => read(listItems, tripId),
    gcTime: 0,
  });
}

export function useImportPlans(
  tripId: string,
  progressLabel: string,
): (plans: PlanImport) => Promise<Imported> {
  const write = useUndoableWrite(importPlans);
  const longWork = useLongWork();
  return (plans) => longWork(progressLabel, (onProgress) => write(tripId, plans, onProgress));
}
