import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { Keyboard, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { Text } from '@/components/ui/display/text';
import { Field } from '@/components/ui/forms/field';
import { Pair } from '@/components/ui/forms/pair';
import { MonthCalendar } from '@/components/ui/pickers/month-calendar';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { dateLabel } from '@/libs/days/day-labels';
import { datesProblem, tripLength, type Day, type TripDates } from '@/libs/days/days';

/** What a tap on the calendar sets: a new range, the rest of that range, or one end alone. */
type Aim = 'range' | 'rest-of-range' | keyof TripDates;

const ENDS = ['startDate', 'endDate'] as const;

const PROMPTS: Record<Aim, () => string> = {
  range: () => t`Tap the first day, then the last.`,
  'rest-of-range': () => t`Now tap the last day.`,
  startDate: () => t`Tap a new start date.`,
  endDate: () => t`Tap a new end date.`,
};

type Props = {
  /** An end that is not set is empty. */
  dates: TripDates;
  labels: Record<keyof TripDates, string>;
  error?: string;
  /** Otherwise the calendar is not mounted until it is asked for. */
  startsOpen?: boolean;
  /** Where the calendar opens while there are no dates. */
  near?: Day;
  onChange(dates: Partial<TripDates>): void;
};

export function DateRangeField({
  dates,
  labels,
  error,
  startsOpen,
  near,
  onChange,
}: Props): ReactElement {
  const styles = useStyles();
  const today = useToday();
  const { locale } = useRegion();
  const [aim, setAim] = useState<Aim | null>(startsOpen ? 'range' : null);
  const [showing, setShowing] = useState(dates.startDate || near || today);
  const wantsLastDay = aim === 'rest-of-range';
  const days = datesProblem(dates) ? 0 : tripLength(dates);

  function pick(day: Day): void {
    if (wantsLastDay && dates.startDate && day >= dates.startDate) {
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
    Keyboard.dismiss();
    setAim(aim === end ? 'range' : end);
    if (dates[end]) setShowing(dates[end]);
  }

  return (
    <View style={layout.stack}>
      <Pair>
        {ENDS.map((end) => {
          const shown = dates[end] ? dateLabel(dates[end], locale) : t`Not set`;
          const aimed = aim === end || (wantsLastDay && end === 'endDate');
          return (
            <Field key={end} label={labels[end]} error={end === 'endDate' ? error : undefined}>
              <Touchable
                aria-label={`${labels[end]}: ${shown}`}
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
      {/* This line must not wrap when the count appears, or the days would move between two taps. */}
      <View style={aim ? layout.row : layout.spread}>
        {aim ? (
          <Text kind="meta" numberOfLines={1} style={layout.fill}>
            {PROMPTS[aim]()}
          </Text>
        ) : (
          <Button
            icon="calendar"
            label={t`Pick new dates`}
            onPress={() => setAim('range')}
            style={styles.open}
          />
        )}
        {days > 0 && (
          <Text kind="tag" aria-live="polite">
            {plural(days, { one: '# day', other: '# days' })}
          </Text>
        )}
      </View>
      {aim && (
        <MonthCalendar
          showing={showing}
          onTurn={setShowing}
          range={dates}
          chosen={[dates.startDate, dates.endDate]}
          onPick={pick}
        />
      )}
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
  open: { maxWidth: '100%', paddingHorizontal: 0 },
}));
