import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { SPACE } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import type { Day, TripDates } from '@/libs/days/days';

import { MonthCalendar } from './month-calendar';
import { PickerSheet, type PickerProps } from './picker-sheet';

const CALENDAR_HEIGHT = 350;

type Props = PickerProps<Day | null> & {
  title: string;
  value: Day | null;
  /** Drawn as a band. */
  range?: TripDates;
  earliest?: Day;
  /** Offers Clear, which picks null. */
  optional?: boolean;
};

export function DayPicker({ value, range, earliest, optional, ...sheet }: Props): ReactElement {
  const today = useToday();
  return (
    <PickerSheet
      {...sheet}
      contentHeight={CALENDAR_HEIGHT}
      action={(pick) => optional && value && <Button label={t`Clear`} onPress={() => pick(null)} />}
    >
      {(pick) => (
        <ScrollView contentContainerStyle={styles.content}>
          <MonthCalendar
            showing={value ?? earliest ?? range?.startDate ?? today}
            range={range}
            earliest={earliest}
            chosen={value ? [value] : []}
            onPick={pick}
          />
        </ScrollView>
      )}
    </PickerSheet>
  );
}

const styles = StyleSheet.create({ content: { paddingHorizontal: SPACE.gutter } });
