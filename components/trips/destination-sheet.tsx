import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Notice } from '@/components/ui/display/notice';
import { explainProblem } from '@/components/ui/forms/problem-words';
import { PickerSheet, type PickerProps } from '@/components/ui/pickers/picker-sheet';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { usePlaces } from '@/hooks/use-places';
import { rangeLabel } from '@/libs/days/day-labels';
import { datesProblem, isTripDay } from '@/libs/days/days';
import type { TripForm } from '@/libs/forms/trip';
import type { Destination } from '@/libs/records';
import { staysProblem } from '@/libs/records/destination';
import { isDated } from '@/libs/records/stay-dates';
import { routeCurrencies } from '@/libs/trips/route';
import { inDateOrder, startAfter, swapped, withDestination } from '@/libs/trips/stays';

import { CurrencyField } from './currency-field';
import { DateRangeField } from './date-range-field';
import { NamesakeField } from './namesake-field';

const MOVES = [
  { by: -1, label: () => t`Earlier in the list`, icon: 'arrow-left' },
  { by: 1, label: () => t`Later in the list`, icon: 'arrow-right' },
] as const;
const CONTENT_HEIGHT = 640;

type Props = PickerProps<Destination[]> & { trip: TripForm; index: number };

/** Sets one destination's currency, dates and place in the order. It picks the whole new list. */
export function DestinationSheet({ trip, index, onClosed }: Props): ReactElement {
  const { locale } = useRegion();
  const destination = trip.destinations[index] as Destination;
  const [dates, setDates] = useState({
    startDate: destination.startDate ?? '',
    endDate: destination.endDate ?? '',
  });
  const [chosenCurrency, setCurrency] = useState(destination.currency);
  const located = usePlaces(true)?.locate(trip.destinations) ?? trip.destinations;
  const currency = chosenCurrency ?? located[index]?.currency ?? null;

  const edited: Destination = {
    name: destination.name,
    ...(dates.endDate ? dates : { startDate: null, endDate: null }),
    currency,
  };
  const all = withDestination(trip, index, edited);
  // A day that a shortened trip left outside may stay there, but none may be put there.
  const leavesTrip =
    isDated(edited) &&
    !datesProblem(trip) &&
    (['startDate', 'endDate'] as const).some(
      (end) => edited[end] !== destination[end] && !isTripDay(trip, edited[end]),
    );
  const tripDates = leavesTrip ? rangeLabel(trip, locale) : '';
  const overlap = staysProblem(all, edited);
  const problem = leavesTrip
    ? t`The trip runs ${tripDates}. Pick days within it.`
    : overlap && explainProblem(overlap);

  return (
    <PickerSheet<Destination[]>
      title={destination.name}
      contentHeight={CONTENT_HEIGHT}
      onClosed={onClosed}
      action={(pick) => (
        <Button
          label={t`Done`}
          disabled={problem !== null}
          onPress={() => pick(inDateOrder(all))}
        />
      )}
    >
      {(pick) => (
        <>
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            <NamesakeField name={destination.name} currency={currency} onChange={setCurrency} />
            <CurrencyField
              label={t`Currency`}
              value={currency}
              preferred={() => routeCurrencies({ ...trip, destinations: located }, '')}
              onChange={setCurrency}
            />
            <DateRangeField
              dates={dates}
              labels={{ startDate: t`First day`, endDate: t`Last day` }}
              startsOpen
              near={startAfter(trip.destinations.slice(0, index)) ?? trip.startDate}
              onChange={(changes) => setDates({ ...dates, ...changes })}
            />
            <View style={layout.wrap}>
              {MOVES.map(({ by, label, icon }) => {
                const moved = swapped(all, index, by);
                return (
                  moved && (
                    <Button
                      key={by}
                      label={label()}
                      icon={icon}
                      look="tinted"
                      disabled={problem !== null}
                      onPress={() => pick(inDateOrder(moved))}
                    />
                  )
                );
              })}
              {isDated(edited) && (
                <Button
                  label={t`Clear dates`}
                  onPress={() => setDates({ startDate: '', endDate: '' })}
                />
              )}
            </View>
          </ScrollView>
          {problem && (
            <View style={styles.problem}>
              <Notice alarming title={t`These dates do not fit`} detail={problem} />
            </View>
          )}
        </>
      )}
    </PickerSheet>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACE.inset, paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.gutter },
  problem: { paddingHorizontal: SPACE.gutter, paddingVertical: SPACE.chip },
});
