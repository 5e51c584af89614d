// Two ways in which the Trips list is drawn sooner.
import { useStore } from 'jotai';
import { useEffect, useState, type ReactNode } from 'react';

import { useReadLedger } from '@/hooks/use-budget';
import { phoneRegion, useToday } from '@/hooks/use-clock';
import { useDayItems } from '@/hooks/use-itinerary';
import { useTripList } from '@/hooks/use-trips';
import { rangeLabel } from '@/libs/days/day-labels';
import { inListOrder } from '@/libs/days/days';
import { dayAt } from '@/libs/days/zone';
import { formatAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';

const CARDS_IN_VIEW = 4;

/** Intl is slow to make its first formats, so it makes them while the database is being opened. */
export function useWarmUp(): void {
  const atoms = useStore();
  useEffect(() => {
    const timer = setTimeout(() => {
      const { zone, locale } = atoms.get(phoneRegion);
      const today = dayAt(new Date(), zone);
      rangeLabel({ startDate: today, endDate: today }, locale);
      formatAmount(money(1, 'EUR'), locale);
    });
    return () => clearTimeout(timer);
  }, [atoms]);
}

function CardReads({ onRead }: { onRead(): void }): null {
  const today = useToday();
  const readLedger = useReadLedger();
  const trips = inListOrder(useTripList().data ?? [], today).slice(0, CARDS_IN_VIEW);
  useDayItems(trips[0]?.id ?? '', today);
  useEffect(() => {
    // A read that fails is made again by its card, which shows the failure.
    void Promise.allSettled(trips.map(({ id }) => readLedger(id))).then(onRead);
  }, [trips, readLedger, onRead]);
  return null;
}

/** A card that is drawn before its meters grows, and has the whole list measured and drawn again. */
export function AfterFirstCards({ children }: { children: ReactNode }): ReactNode {
  const [read, setRead] = useState(false);
  return read ? children : <CardReads onRead={() => setRead(true)} />;
}
