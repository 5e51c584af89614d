import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Notice } from '@/components/ui/display/notice';
import { explainProblem } from '@/components/ui/forms/problem-words';
import { PickerSheet, type PickerProps } from '@/components/ui/pickers/picker-sheet';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { rangeLabel } from '@/libs/days/day-labels';
import { datesProblem, isTripDay } from '@/libs/days/days';
import type { TripForm } from '@/libs/forms/trip';
import type { Destination } from '@/libs/records';
import { staysProblem } from '@/libs/records/destination';
import { isDated, routeCurrencies } from '@/libs/trips/route';
import { inDateOrder, startAfter, swapped, withDestination } from '@/libs/trips/stays';

import { CurrencyField } from './currency-field';
import { DateRangeField } from './date-range-field';

const LABELS = { startDate: 'First day', endDate: 'Last day' };
const MOVES = [
  { by: -1, label: 'Earlier in the list', icon: 'arrow-left' },
  { by: 1, label: 'Later in the list', icon: 'arrow-right' },
] as const;
const CONTENT_HEIGHT = 640;

type Props = PickerProps<Destination[]> & { trip: TripForm; index: number };

/** Sets one destination's currency, dates and place in the order. It picks the whole new list. */
export function DestinationSheet({ trip, index, onClosed }: Props): ReactElement {
  const { locale } = useRegion();
  const destination = trip.destinations[index] as Destination;
  const [dates, setDates] = useState({
    startDate:
      destination.startDate ??
      startAfter(trip.destinations.slice(0, index)) ??
      (index === 0 ? trip.startDate : ''),
    endDate: destination.endDate ?? '',
  });
  const [currency, setCurrency] = useState(destination.currency);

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
  const problem = leavesTrip
    ? `The trip runs ${rangeLabel(trip, locale)}. Pick days within it.`
    : staysProblem(all, edited);

  return (
    <PickerSheet<Destination[]>
      title={destination.name}
      contentHeight={CONTENT_HEIGHT}
      onClosed={onClosed}
      action={(pick) => (
        <Button label="Done" disabled={problem !== null} onPress={() => pick(inDateOrder(all))} />
      )}
    >
      {(pick) => (
        <>
          <ScrollView contentContainerStyle={styles.content}>
            <CurrencyField
              label="Currency"
              value={currency}
              preferred={() => routeCurrencies(trip, '')}
              onChange={setCurrency}
            />
            <DateRangeField
              dates={dates}
              labels={LABELS}
              firstAim={dates.startDate ? 'last-day' : 'range'}
              near={trip.startDate}
              onChange={(changes) => setDates({ ...dates, ...changes })}
            />
            <View style={layout.wrap}>
              {MOVES.map(({ by, ...button }) => {
                const moved = swapped(all, index, by);
                return (
                  moved && (
                    <Button
                      key={by}
                      {...button}
                      look="tinted"
                      disabled={problem !== null}
                      onPress={() => pick(inDateOrder(moved))}
                    />
                  )
                );
              })}
              {isDated(edited) && (
                <Button
                  label="Clear dates"
                  onPress={() => setDates({ startDate: '', endDate: '' })}
                />
              )}
            </View>
          </ScrollView>
          {problem && (
            <View style={styles.problem}>
              <Notice alarming title="These dates do not fit" detail={explainProblem(problem)} />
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
