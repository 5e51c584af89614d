import { useReadLedger } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import type { Meter } from '@/libs/money/budget';
import { leftTodayOf, type TripMoney } from '@/libs/money/local-budget';

import { budgetBalanceLabel, leadingFigure, type LeadingFigure } from './meter-words';

type WhatIsLeft = LeadingFigure & { meter: Meter };

/** For confirming a saved expense. It returns null for a currency that has no budget. */
export function useWhatIsLeft(): (trip: TripMoney, currency: string) => Promise<WhatIsLeft | null> {
  const readLedger = useReadLedger();
  const today = useToday();
  const { locale } = useRegion();
  return async (trip, currency) => {
    // The expense is saved by now, so a failed read must not look like a failed save.
    const ledger = await readLedger(trip.id).catch(() => null);
    const budgeted = ledger?.budgeted.find(({ line }) => line.currency === currency);
    if (!ledger || !budgeted) return null;
    const { meter } = budgeted;
    const leftToday = leftTodayOf(budgeted, trip, today, ledger);
    return { ...leadingFigure(meter, leftToday, locale, budgetBalanceLabel), meter };
  };
}
