import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { importPlans, listPlanKeys } from '@/db';
import type { TripDates } from '@/libs/days/days';
import type { OfferedPlan } from '@/libs/imports/offers';

import { useRepository } from './app-context';
import type { Imported } from './use-imports';
import { useLongWork } from './use-long-work';
import { useUndoableWrite } from './use-write';

/** The trip's plans as a preview opens. They are not read again when the preview adds to them. */
export function useStoredPlanKeys(tripId: string): UseQueryResult<string[]> {
  const { read } = useRepository();
  return useQuery({
    queryKey: ['stored-plans', tripId],
    queryFn: () => read(listPlanKeys, tripId),
    gcTime: 0,
  });
}

export function useImportPlans(
  tripId: string,
): (plans: OfferedPlan[], widenTo: TripDates | null) => Promise<Imported> {
  const write = useUndoableWrite(importPlans);
  const longWork = useLongWork();
  return (plans, widenTo) =>
    longWork('Adding plans', (onProgress) => write(tripId, plans, widenTo, onProgress));
}
