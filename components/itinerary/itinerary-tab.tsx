import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { useRef, useState, type ReactElement } from 'react';

import { AddExpenseAction } from '@/components/expenses/add-expense';
import { useOpenTrip } from '@/components/trips/open-trip';
import { AddBar, AddButton } from '@/components/ui/controls/add-bar';
import { links } from '@/components/ui/navigation/links';
import { useItineraryFacts, usePrefetchTimeline } from '@/hooks/use-itinerary';
import type { Day } from '@/libs/days/days';
import { dayKey } from '@/libs/itinerary/timeline';

import { DayStrip } from './day-strip';
import { Timeline } from './timeline';
import type { PlannedTrip } from './trip-day-picker';
import { useItemActions } from './use-item-actions';
import { useOpeningDay } from './use-opening-day';

function Itinerary({ trip, openAt }: { trip: PlannedTrip; openAt: Day }): ReactElement {
  const prefetch = usePrefetchTimeline();
  const { actions, picker } = useItemActions(trip);
  const hasUnscheduled = useItineraryFacts(trip).data?.hasUnscheduled ?? false;
  const [jump, setJump] = useState<{ day: Day | null; count: number }>({ day: openAt, count: 0 });
  const [shown, setShown] = useState<Day | null>(openAt);
  const lastJump = useRef(0);

  // Mounting a new list at the day draws one screenful, and scrolling there would draw several.
  async function jumpTo(day: Day | null): Promise<void> {
    const count = lastJump.current + 1;
    lastJump.current = count;
    setShown(day);
    await prefetch(trip, day);
    if (count === lastJump.current) setJump({ day, count });
  }

  // A list reports its rows after a delay, so the one that a jump replaces can still name its day.
  function onShow(day: Day | null): void {
    if (jump.count === lastJump.current) setShown(day);
  }

  return (
    <>
      {(trip.startDate < trip.endDate || hasUnscheduled) && (
        <DayStrip trip={trip} hasUnscheduled={hasUnscheduled} shown={shown} onPick={jumpTo} />
      )}
      <Timeline key={jump.count} trip={trip} opened={jump.day} actions={actions} onShow={onShow} />
      <AddBar aboveTabs>
        <AddExpenseAction secondary caption={t`Expense`} tripId={trip.id} />
        <AddButton
          label={t`Add plan`}
          caption={t`Plan`}
          onPress={() => router.navigate(links.itemEditor(trip.id, { day: dayKey(shown) }))}
        />
      </AddBar>
      {picker}
    </>
  );
}

export function ItineraryTab(): ReactElement {
  const trip = useOpenTrip();
  const { day, key } = useOpeningDay(trip);
  return <Itinerary key={key} trip={trip} openAt={day} />;
}
