import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { tripDayLabel } from '@/components/itinerary/day-words';
import { GroupRow } from '@/components/ui/display/group';
import { showToast, toastFailure } from '@/components/ui/feedback/toast';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import { useRegion } from '@/hooks/use-clock';
import { shareText, useExports, type ExportedTrip } from '@/hooks/use-exports';
import { tripDays } from '@/libs/days/days';

import { itineraryWords } from './export-words';

const WHOLE_TRIP = 'whole-trip';

export function ItineraryTextRow({ trip }: { trip: ExportedTrip }): ReactElement {
  const { locale, uses24Hours } = useRegion();
  const { text } = useExports(trip);
  const [asking, setAsking] = useState(false);

  function onClosed(picked?: string): void {
    setAsking(false);
    if (picked === undefined) return;
    text(picked === WHOLE_TRIP ? null : picked, itineraryWords(trip, locale, uses24Hours))
      .then(shareText)
      .then(
        (outcome) =>
          outcome === 'copied' && showToast('success', t`Copied`, t`Paste it into a message.`),
        toastFailure(t`Could not send the text`),
      );
  }

  return (
    <>
      <GroupRow
        icon="message-square"
        label={t`Itinerary as text`}
        detail={t`A day or the whole trip, for a message`}
        onPress={() => setAsking(true)}
      />
      {asking && (
        <OptionPicker
          title={t`Itinerary as text`}
          options={[
            { value: WHOLE_TRIP, label: t`The whole trip` },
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
