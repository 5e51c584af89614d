import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { IconButton } from '@/components/ui/controls/button';
import { Group, GroupRow } from '@/components/ui/display/group';
import { toastFailure } from '@/components/ui/feedback/toast';
import { links } from '@/components/ui/navigation/links';
import { PickerSheet, type PickerProps } from '@/components/ui/pickers/picker-sheet';
import { useReadLeftBehind } from '@/hooks/use-items';
import type { Day } from '@/libs/days/days';
import type { ItemOutline } from '@/libs/records';

import { dayNumberLabel } from './day-words';
import { LeftBehindPicker } from './left-behind';
import type { PlannedTrip } from './trip-day-picker';

const ROW_HEIGHT = 64;

type Action = 'paste' | 'move-unticked';
type Props = { trip: PlannedTrip; day: Day };

function Menu({ trip, day, onClosed }: Props & PickerProps<Action>): ReactElement {
  return (
    <PickerSheet
      title={dayNumberLabel(trip, day)}
      contentHeight={2 * ROW_HEIGHT}
      onClosed={onClosed}
    >
      {(pick) => (
        <Group>
          <GroupRow
            icon="corner-down-right"
            label={t`Move unticked plans to today`}
            onPress={() => pick('move-unticked')}
          />
          <GroupRow icon="clipboard" label={t`Paste plans`} onPress={() => pick('paste')} />
        </Group>
      )}
    </PickerSheet>
  );
}

/** Today's menu. It is shown only while earlier days have unticked plans. */
export function DayMenu({ trip, day }: Props): ReactElement {
  const readLeftBehind = useReadLeftBehind();
  const [isOpen, setIsOpen] = useState(false);
  const [leftBehind, setLeftBehind] = useState<ItemOutline[] | null>(null);
  const dayLabel = dayNumberLabel(trip, day);

  function onChosen(action?: Action): void {
    setIsOpen(false);
    if (action === 'paste') router.navigate(links.pastePlans(trip.id, day));
    if (action === 'move-unticked') {
      readLeftBehind(trip.id, trip.startDate, day).then(
        setLeftBehind,
        toastFailure(t`Could not load`),
      );
    }
  }

  return (
    <>
      <IconButton
        label={t`More for ${dayLabel}`}
        icon="more-horizontal"
        onPress={() => setIsOpen(true)}
      />
      {isOpen && <Menu trip={trip} day={day} onClosed={onChosen} />}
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
