import { useEffect, useRef, useState, type ReactElement } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { RADIUS, SIZE, SPACE, themed } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { WEEKDAYS } from '@/libs/days/day-labels';
import { isTripDay, tripDays, weekdayOf, type Day, type TripDates } from '@/libs/days/days';
import { dayKey } from '@/libs/itinerary/timeline';

import { planDayLabel } from './trip-day-picker';

const CELL = SIZE.target + SPACE.tight;
const LARGEST_TEXT = 1.15;

type Props = {
  trip: TripDates;
  hasUnscheduled: boolean;
  shown: Day | null;
  onPick(day: Day | null): void;
};

type CellProps = Pick<Props, 'trip' | 'onPick'> & {
  day: Day | null;
  selected: boolean;
  isToday: boolean;
};

function DayCell({ trip, day, selected, isToday, onPick }: CellProps): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  const tone = selected ? 'onAccent' : isToday ? 'accent' : undefined;
  return (
    <Touchable
      repeats
      aria-label={`Go to ${planDayLabel(trip, day, locale)}`}
      aria-current={selected}
      onPress={() => onPick(day)}
      style={[styles.cell, selected && styles.selected]}
    >
      {day ? (
        <>
          <Text kind="meta" tone={tone} maxFontSizeMultiplier={LARGEST_TEXT}>
            {WEEKDAYS[weekdayOf(day)]?.slice(0, 3)}
          </Text>
          <Text kind="row" tone={tone} maxFontSizeMultiplier={LARGEST_TEXT}>
            {Number(day.slice(8))}
          </Text>
        </>
      ) : (
        <Icon name="inbox" tone={tone} />
      )}
    </Touchable>
  );
}

/** Its cells are all one width, so it draws those in view with no list to measure them. */
export function DayStrip({ trip, hasUnscheduled, shown, onPick }: Props): ReactElement {
  const styles = useStyles();
  const today = useToday();
  const { width } = useWindowDimensions();
  const days = [...tripDays(trip), ...(hasUnscheduled ? [null] : [])];
  const hasToday = isTripDay(trip, today);
  const fitting = Math.floor(Math.min(width, SIZE.readable) / CELL) - (hasToday ? 2 : 0);
  const selected = days.indexOf(shown);
  const wanted = Math.max(0, Math.min(selected - Math.floor(fitting / 3), days.length - fitting));
  const [first, setFirst] = useState(wanted);
  const scroller = useRef<ScrollView>(null);
  const scrolledTo = useRef(0);

  useEffect(() => {
    const inView = selected >= scrolledTo.current && selected < scrolledTo.current + fitting - 1;
    if (!inView) scroller.current?.scrollTo({ x: wanted * CELL, animated: false });
  }, [selected, wanted, fitting]);

  const from = Math.max(0, first - 1);
  return (
    <View style={styles.strip}>
      <ScrollView
        horizontal
        ref={scroller}
        showsHorizontalScrollIndicator={false}
        scrollEventThrottle={16}
        onScroll={({ nativeEvent }) => {
          scrolledTo.current = nativeEvent.contentOffset.x / CELL;
          setFirst(Math.floor(scrolledTo.current));
        }}
        contentContainerStyle={{
          width: days.length * CELL + 2 * SPACE.inset,
          paddingLeft: from * CELL + SPACE.inset,
        }}
      >
        {days.slice(from, first + fitting + 2).map((day) => (
          <DayCell
            key={dayKey(day)}
            trip={trip}
            day={day}
            selected={day === shown}
            isToday={day === today}
            onPick={onPick}
          />
        ))}
      </ScrollView>
      {hasToday && (
        <Touchable aria-label="Go to today" onPress={() => onPick(today)} style={styles.today}>
          <Text kind="row" tone="accent" maxFontSizeMultiplier={LARGEST_TEXT}>
            Today
          </Text>
        </Touchable>
      )}
    </View>
  );
}

const useStyles = themed((palette) => ({
  strip: { flexDirection: 'row' },
  cell: {
    width: CELL,
    // The border keeps the highlight off the header, at no cost in height on a small phone.
    borderWidth: 3,
    borderColor: palette.page,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.card,
  },
  selected: { backgroundColor: palette.accent },
  today: {
    justifyContent: 'center',
    paddingLeft: SPACE.inset,
    paddingRight: SPACE.gutter,
  },
}));
