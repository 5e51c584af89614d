import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { OptionPicker, type Option } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { useRegion, useToday } from '@/hooks/use-clock';
import { tripDays, type Day } from '@/libs/days/days';
import type { Trip } from '@/libs/records';
import { routeLabel } from '@/libs/trips/route';

import { tripDayLabel } from './day-words';

/** What the plans' screens need of a trip. */
export type PlannedTrip = Pick<Trip, 'id' | 'startDate' | 'endDate' | 'destinations'>;

type Props = PickerProps<Day | null> & {
  title: string;
  trip: PlannedTrip;
  selected: Day | null;
  /** Unscheduled is one of the choices. */
  optional?: boolean;
};

export function TripDayPicker({ trip, optional, ...picker }: Props): ReactElement {
  const { locale } = useRegion();
  const today = useToday();
  const days: Option<Day | null>[] = tripDays(trip).map((day) => ({
    value: day,
    label: tripDayLabel(trip, day, locale),
    detail:
      [day === today && t`Today`, routeLabel(trip, day)].filter(Boolean).join(' · ') || undefined,
  }));
  const none = { value: null, label: t`Unscheduled`, detail: t`An idea with no day yet` };
  return <OptionPicker {...picker} options={optional ? [none, ...days] : days} />;
}
