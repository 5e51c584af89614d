import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Field } from '@/components/ui/forms/field';
import { MonthCalendar } from '@/components/ui/pickers/month-calendar';
import { Pair } from '@/components/ui/forms/pair';
import { Touchable } from '@/components/ui/controls/touchable';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import { useRegion, useToday } from '@/hooks/use-clock';
import { dateLabel } from '@/libs/days/day-labels';
import { datesProblem, tripLength, type Day, type TripDates } from '@/libs/days/days';
import { countOf } from '@/libs/text/text';

/** What a tap on the calendar sets: a new range, the rest of that range, or one end alone. */
type Aim = 'range' | 'rest-of-range' | keyof TripDates;

const ENDS = [
  { end: 'startDate', label: 'Start date' },
  { end: 'endDate', label: 'End date' },
] as const;

const PROMPTS: Record<Aim, string> = {
  range: 'Tap the first day, then the last.',
  'rest-of-range': 'Now tap the last day.',
  startDate: 'Tap a new start date.',
  endDate: 'Tap a new end date.',
};

type Props = { dates: TripDates; error?: string; onChange(dates: Partial<TripDates>): void };

export function DatesField({ dates, error, onChange }: Props): ReactElement {
  const styles = useStyles();
  const today = useToday();
  const { locale } = useRegion();
  const [aim, setAim] = useState<Aim>('range');
  const [showing, setShowing] = useState(dates.startDate || today);

  function pick(day: Day): void {
    if (aim === 'rest-of-range' && day >= dates.startDate) {
      onChange({ endDate: day });
      setAim('range');
    } else if (dates.startDate && (aim === 'startDate' || aim === 'endDate')) {
      onChange({ [aim]: day });
    } else {
      onChange({ startDate: day, endDate: day });
      setAim('rest-of-range');
    }
    setShowing(day);
  }

  function aimAt(end: keyof TripDates): void {
    setAim(aim === end ? 'range' : end);
    if (dates[end]) setShowing(dates[end]);
  }

  return (
    <View style={layout.stack}>
      <Pair>
        {ENDS.map(({ end, label }) => {
          const shown = dates[end] ? dateLabel(dates[end], locale) : 'Not set';
          const aimed = aim === end || (aim === 'rest-of-range' && end === 'endDate');
          return (
            <Field key={end} label={label} error={end === 'endDate' ? error : undefined}>
              <Touchable
                aria-label={`${label}: ${shown}`}
                aria-expanded={aim === end}
                onPress={() => aimAt(end)}
                style={[styles.end, aimed && styles.aimed]}
              >
                <Text tone={dates[end] ? 'text' : 'secondary'}>{shown}</Text>
              </Touchable>
            </Field>
          );
        })}
      </Pair>
      <View style={layout.spread}>
        <Text kind="meta">{PROMPTS[aim]}</Text>
        {!datesProblem(dates) && (
          <Text kind="tag" aria-live="polite">
            {countOf(tripLength(dates), 'day')}
          </Text>
        )}
      </View>
      <MonthCalendar
        showing={showing}
        range={dates}
        chosen={[dates.startDate, dates.endDate]}
        onPick={pick}
      />
    </View>
  );
}

const useStyles = themed((palette) => ({
  end: {
    justifyContent: 'center',
    padding: SPACE.card,
    borderRadius: RADIUS.input,
    borderWidth: 2,
    borderColor: palette.fill,
    backgroundColor: palette.fill,
  },
  aimed: { borderColor: palette.accent },
}));
