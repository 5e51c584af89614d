import { useRef, useState } from 'react';

import { useParams } from '@/components/ui/navigation/navigation';
import { useAppStateChange, useToday } from '@/hooks/use-clock';
import { isTripDay, type Day, type TripDates } from '@/libs/days/days';
import { openingDay } from '@/libs/itinerary/timeline';

/**
 * The day that a link names, or else today, and today again when the app is resumed on a later day.
 * `key` changes whenever the itinerary has to open anew.
 */
export function useOpeningDay(trip: TripDates): { day: Day; key: string } {
  const today = useToday();
  const asked = useParams().day;
  const leftOn = useRef(today);
  const [resumedFrom, setResumedFrom] = useState<Day | null>(null);
  const [opening, setOpening] = useState({ asked, day: asked ?? today, count: 0 });
  useAppStateChange('away', () => (leftOn.current = today));
  useAppStateChange('active', () => setResumedFrom(leftOn.current));

  if (resumedFrom) setResumedFrom(null);
  if (asked !== opening.asked) {
    setOpening({ asked, day: asked ?? opening.day, count: opening.count + Number(Boolean(asked)) });
  } else if (resumedFrom && today > resumedFrom && isTripDay(trip, today)) {
    setOpening({ asked, day: today, count: opening.count + 1 });
  }
  return {
    day: openingDay(trip, opening.day),
    key: `${opening.count} ${trip.startDate} ${trip.endDate}`,
  };
}
