import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { haptic } from '@/components/ui/feedback/haptics';
import {
  showDeletedToast,
  showToast,
  showUndoToast,
  toastFailure,
} from '@/components/ui/feedback/toast';
import { useRegion } from '@/hooks/use-clock';
import { useItemWrites } from '@/hooks/use-items';
import type { Day } from '@/libs/days/days';
import type { ItemOutline } from '@/libs/records';

import { tripDayLabel } from './day-words';
import { TripDayPicker, type PlannedTrip } from './trip-day-picker';

export type ItemActions = Record<'tick' | 'move' | 'remove', (item: ItemOutline) => void>;

/** Deletes a plan with no question, as Undo is offered. It rejects if the write fails. */
export function useDeleteWithUndo(): (item: Pick<ItemOutline, 'id' | 'title'>) => Promise<void> {
  const writes = useItemWrites();
  return async ({ id, title }) =>
    showDeletedToast(t`Plan deleted`, (await writes.remove(id)).undo, title);
}

/** Says where a plan went, since the list stays where it is. */
export function useMovedToast(
  trip: PlannedTrip,
): (title: string, day: Day | null, undo?: () => Promise<void>) => void {
  const { locale } = useRegion();
  return (title, day, undo) => {
    const dayLabel = tripDayLabel(trip, day, locale);
    const message = t`Moved to ${dayLabel}`;
    if (undo) showUndoToast(message, undo, title);
    else showToast('success', message, title);
  };
}

type MoveProps = { trip: PlannedTrip; item: ItemOutline; onClosed(): void };

function MovePicker({ trip, item, onClosed }: MoveProps): ReactElement {
  const writes = useItemWrites();
  const showMoved = useMovedToast(trip);
  return (
    <TripDayPicker
      title={t`Move to`}
      trip={trip}
      selected={item.dayDate}
      optional={!item.endDay}
      onClosed={(day) => {
        onClosed();
        if (day === undefined || day === item.dayDate) return;
        writes
          .move(trip.id, [item.id], day)
          .then(({ undo }) => showMoved(item.title, day, undo), toastFailure());
      }}
    />
  );
}

/** What can be done to a plan from its row. The screen draws `picker`, which Move opens. */
export function useItemActions(trip: PlannedTrip): {
  actions: ItemActions;
  picker: ReactElement | null;
} {
  const writes = useItemWrites();
  const deleteWithUndo = useDeleteWithUndo();
  const [moving, setMoving] = useState<ItemOutline | null>(null);
  const actions: ItemActions = {
    tick: ({ id }) => void writes.tick(id).then(() => haptic('tick'), toastFailure()),
    move: setMoving,
    remove: (item) => void deleteWithUndo(item).catch(toastFailure(t`Could not delete`)),
  };
  return {
    actions,
    picker: moving && <MovePicker trip={trip} item={moving} onClosed={() => setMoving(null)} />,
  };
}
