import { plural, t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { IconButton } from '@/components/ui/controls/button';
import { showToast, showUndoToast, toastFailure } from '@/components/ui/feedback/toast';
import { links } from '@/components/ui/navigation/links';
import { MenuSheet, type MenuItem } from '@/components/ui/pickers/menu-sheet';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useDayWrites, useReadLeftBehind } from '@/hooks/use-items';
import { weekdayLabel } from '@/libs/days/day-labels';
import { MAX_TRIP_DAYS, shiftDay, tripLength, type Day } from '@/libs/days/days';
import type { ItemOutline } from '@/libs/records';

import { dayNumberLabel, tripDayLabel } from './day-words';
import { LeftBehindPicker } from './left-behind';
import { TripDayPicker, type PlannedTrip } from './trip-day-picker';

type Change = 'swap' | 'move';
type Props = {
  trip: PlannedTrip;
  day: Day;
  /** It is today, and earlier days have unticked plans. */
  hasLeftBehind: boolean;
};

function OtherDayPicker({
  trip,
  day,
  change,
  onClosed,
}: Omit<Props, 'hasLeftBehind'> & { change: Change; onClosed(): void }): ReactElement {
  const { locale } = useRegion();
  const today = useToday();
  const writes = useDayWrites();

  async function apply(other: Day): Promise<void> {
    const { result, undo } = await writes[change](trip.id, day, other, today);
    const dayLabel = tripDayLabel(trip, other, locale);
    const titles = result.kept.join(' · ');
    const detail = titles ? t`Dates kept: ${titles}` : undefined;
    if (result.moved === 0) return showToast('info', t`No plans to move`, detail);
    const message =
      change === 'swap'
        ? t`Swapped with ${dayLabel}`
        : plural(result.moved, {
            one: `# plan moved to ${dayLabel}`,
            other: `# plans moved to ${dayLabel}`,
          });
    showUndoToast(message, undo, detail);
  }

  return (
    <TripDayPicker
      title={change === 'swap' ? t`Swap with` : t`Move to`}
      trip={trip}
      selected={day}
      onClosed={(other) => {
        onClosed();
        if (other && other !== day) apply(other).catch(toastFailure());
      }}
    />
  );
}

function useInsertDay(trip: PlannedTrip, day: Day): MenuItem {
  const { locale } = useRegion();
  const today = useToday();
  const writes = useDayWrites();
  const date = weekdayLabel(shiftDay(trip.endDate, 1), locale);
  const limit = MAX_TRIP_DAYS;
  const atLimit = tripLength(trip) >= limit && t`A trip can last up to ${limit} days.`;

  async function insert(): Promise<void> {
    if (atLimit) return showToast('error', t`No room for another day`, atLimit);
    const { result, undo } = await writes.insertAfter(trip.id, day, today);
    const titles = result.join(' · ');
    const detail = titles ? t`Now a day longer: ${titles}` : undefined;
    showUndoToast(t`Day inserted. The trip now ends on ${date}`, undo, detail);
  }

  return {
    icon: 'plus-square',
    label: t`Insert a day after this one`,
    detail: atLimit || t`Later plans and destinations move one day on`,
    onPress: () => void insert().catch(toastFailure()),
  };
}

/** What can be done to a whole day. */
export function DayMenu({ trip, day, hasLeftBehind }: Props): ReactElement {
  const readLeftBehind = useReadLeftBehind();
  const insertDay = useInsertDay(trip, day);
  const [isOpen, setIsOpen] = useState(false);
  const [change, setChange] = useState<Change | null>(null);
  const [leftBehind, setLeftBehind] = useState<ItemOutline[] | null>(null);
  const dayLabel = dayNumberLabel(trip, day);
  const hasOtherDays = trip.startDate < trip.endDate;

  const items: (MenuItem | false)[] = [
    hasLeftBehind && {
      icon: 'corner-down-right',
      label: t`Move unticked plans to today`,
      onPress: () =>
        void readLeftBehind(trip.id, trip.startDate, day).then(
          setLeftBehind,
          toastFailure(t`Could not load`),
        ),
    },
    hasOtherDays && {
      icon: 'repeat',
      label: t`Swap with another day`,
      onPress: () => setChange('swap'),
    },
    hasOtherDays && {
      icon: 'calendar',
      label: t`Move all plans to another day`,
      onPress: () => setChange('move'),
    },
    insertDay,
    {
      icon: 'clipboard',
      label: t`Paste plans`,
      onPress: () => router.navigate(links.pastePlans(trip.id, day)),
    },
  ];

  return (
    <>
      <IconButton
        label={t`More for ${dayLabel}`}
        icon="more-horizontal"
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <MenuSheet
          title={dayLabel}
          items={items.filter((each) => each !== false)}
          onClosed={() => setIsOpen(false)}
        />
      )}
      {change && (
        <OtherDayPicker trip={trip} day={day} change={change} onClosed={() => setChange(null)} />
      )}
      {leftBehind && (
        <LeftBehindPicker
          trip={trip}
          today={day}
          items={leftBehind}
          onClosed={() => setLeftBehind(null)}
        />
      )}
    </>
  );
}
