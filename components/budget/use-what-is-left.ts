import { useReadLedger } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import { allowanceOf } from '@/libs/money/allowance';
import type { Meter } from '@/libs/money/budget';
import type { Route } from '@/libs/trips/route';

import { whatIsLeftLabel } from './meter-words';

type WhatIsLeft = { words: string; meter: Meter; isOver: boolean };

/** For confirming a saved expense. It gives null for a currency that has no budget. */
export function useWhatIsLeft(): (
  trip: Route & { id: string },
  currency: string,
) => Promise<WhatIsLeft | null> {
  const readLedger = useReadLedger();
  const today = useToday();
  const { locale } = useRegion();
  return async (trip, currency) => {
    // The expense is saved by now, so a failed read must not look like a failed save.
    const ledger = await readLedger(trip.id).catch(() => null);
    const budgeted = ledger?.budgeted.find(({ line }) => line.currency === currency);
    if (!budgeted) return null;
    const { meter } = budgeted;
    const allowance = allowanceOf(budgeted, trip, today);
    const isOver = meter.level === 'red' || (allowance?.leftToday?.minor ?? 0) < 0;
    return { words: whatIsLeftLabel(meter, allowance, locale), meter, isOver };
  };
}
