import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { countPlansDone, getDatedTotals, type PlansDone } from '@/db';
import type { DatedTotal } from '@/libs/money/budget-by-day';
import type { Trip } from '@/libs/records';

import { useRepository } from './app-context';
import { tripReadOptions, useTripRead } from './use-read';

export function usePlansDone({ id, startDate, endDate }: Trip): UseQueryResult<PlansDone> {
  return useTripRead(countPlansDone, id, { startDate, endDate });
}

/** The last currency's totals stay until the next one's are read, so that the page does not jump. */
export function useTotalsShown(tripId: string, currency: string): UseQueryResult<DatedTotal[]> {
  return useQuery({
    ...tripReadOptions(useRepository(), getDatedTotals, tripId, currency),
    placeholderData: keepPreviousData,
  });
}
