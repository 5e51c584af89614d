import { useState, type ReactElement } from 'react';

import { GroupRow } from '@/components/ui/display/group';
import { showToast, toastFailure } from '@/components/ui/feedback/toast';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import { useRegion } from '@/hooks/use-clock';
import { shareText, useExports, type ExportedTrip } from '@/hooks/use-exports';
import { tripDayLabel } from '@/libs/days/day-labels';
import { tripDays } from '@/libs/days/days';

const WHOLE_TRIP = 'whole-trip';

export function ItineraryTextRow({ trip }: { trip: ExportedTrip }): ReactElement {
  const { locale } = useRegion();
  const { text } = useExports(trip);
  const [asking, setAsking] = useState(false);

  function onClosed(picked?: string): void {
    setAsking(false);
    if (picked === undefined) return;
    text(picked === WHOLE_TRIP ? null : picked)
      .then(shareText)
      .then(
        (outcome) =>
          outcome === 'copied' && showToast('success', 'Copied', 'Paste it into a message.'),
        toastFailure('Could not send the text'),
      );
  }

  return (
    <>
      <GroupRow
        icon="message-square"
        label="Itinerary as text"
        detail="A day or the whole trip, for a message"
        onPress={() => setAsking(true)}
      />
      {asking && (
        <OptionPicker
          title="Itinerary as text"
          options={[
            { value: WHOLE_TRIP, label: 'The whole trip' },
            ...tripDays(trip).map((day) => ({
              value: day,
              label: tripDayLabel(trip, day, locale),
            })),
          ]}
          onClosed={onClosed}
        />
      )}
    </>
  );
}
