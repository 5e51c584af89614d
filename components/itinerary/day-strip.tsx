import { t } from '@lingui/core/macro';
import { useEffect, useEffectEvent, useRef, useState, type ReactElement } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { RADIUS, SIZE, SPACE, themed } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { weekdayName } from '@/libs/days/day-labels';
import { isTripDay, tripDays, weekdayOf, type Day, type TripDates } from '@/libs/days/days';
import { dayKey } from '@/libs/itinerary/timeline';

import { tripDayLabel } from './day-words';

const TODAY_WIDTH = 80;
const LARGEST_TEXT = 1.15;

type Props = {
  trip: TripDates;
  hasUnscheduled: boolean;
  shown: Day | null;
  onPick(day: Day | null): void;
};

type CellProps = Pick<Props, 'trip' | 'onPick'> & {
  day: Day | null;
  width: number;
  selected: boolean;
  isToday: boolean;
};

function DayCell({ trip, day, width, selected, isToday, onPick }: CellProps): ReactElement {
  const styles = useStyles();
  const dayLabel = tripDayLabel(trip, day, useRegion().locale);
  const tone = selected ? 'onAccent' : isToday ? 'accent' : undefined;
  return (
    <Touchable
      repeats
      aria-label={t`Go to ${dayLabel}`}
      aria-current={selected}
      onPress={() => onPick(day)}
      style={[styles.cell, { width }, selected && styles.selected]}
    >
      {day ? (
        <>
          <Text kind="meta" tone={tone} maxFontSizeMultiplier={LARGEST_TEXT}>
            {weekdayName(weekdayOf(day), 'short')}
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

/** A whole number of equal cells fills it, so no date is cut and only those in view are rendered. */
export function DayStrip({ trip, hasUnscheduled, shown, onPick }: Props): ReactElement {
  const styles = useStyles();
  const today = useToday();
  const window = useWindowDimensions();
  const days = [...tripDays(trip), ...(hasUnscheduled ? [null] : [])];
  const hasToday = isTripDay(trip, today);
  const room =
    Math.min(window.width, SIZE.readable) - SPACE.inset - (hasToday ? TODAY_WIDTH : SPACE.inset);
  const fitting = Math.max(1, Math.floor(room / SIZE.target));
  const cellWidth = Math.floor(room / fitting);
  const selected = days.indexOf(shown);

  /** The first cell to show, so that the selected day and its neighbours are in view. */
  function firstFrom(current: number): number {
    const isInside = selected > current && selected < current + fitting - 1;
    const wanted = isInside ? current : selected - Math.floor(fitting / 3);
    return Math.max(0, Math.min(wanted, days.length - fitting));
  }

  const [first, setFirst] = useState(() => firstFrom(0));
  const scroller = useRef<ScrollView>(null);
  const reveal = (): void =>
    scroller.current?.scrollTo({ x: firstFrom(first) * cellWidth, animated: false });
  const onSelected = useEffectEvent(reveal);
  useEffect(() => onSelected(), [selected]);

  const from = Math.max(0, first - 1);
  return (
    <View style={styles.strip}>
      <ScrollView
        horizontal
        ref={scroller}
        showsHorizontalScrollIndicator={false}
        snapToInterval={cellWidth}
        scrollEventThrottle={16}
        // A phone ignores a scroll that comes before the content has been laid out.
        onContentSizeChange={reveal}
        onScroll={({ nativeEvent }) =>
          setFirst(Math.round(nativeEvent.contentOffset.x / cellWidth))
        }
        style={{ flexGrow: 0, width: fitting * cellWidth }}
        contentContainerStyle={{ width: days.length * cellWidth, paddingLeft: from * cellWidth }}
      >
        {days.slice(from, first + fitting + 1).map((day) => (
          <DayCell
            key={dayKey(day)}
            trip={trip}
            day={day}
            width={cellWidth}
            selected={day === shown}
            isToday={day === today}
            onPick={onPick}
          />
        ))}
      </ScrollView>
      {hasToday && (
        <Touchable aria-label={t`Go to today`} onPress={() => onPick(today)} style={styles.today}>
          <Text
            kind="tag"
            tone="accent"
            numberOfLines={1}
            adjustsFontSizeToFit
            maxFontSizeMultiplier={LARGEST_TEXT}
          >
            {t`Today`}
          </Text>
        </Touchable>
      )}
    </View>
  );
}

const useStyles = themed((palette) => ({
  strip: { flexDirection: 'row', paddingLeft: SPACE.inset, paddingTop: SPACE.chip },
  cell: {
    // The border keeps two highlights apart without making the target smaller.
    borderWidth: 2,
    borderColor: palette.page,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.card,
  },
  selected: { backgroundColor: palette.accent },
  today: { flex: 1, alignItems: 'center', justifyContent: 'center' },
}));
