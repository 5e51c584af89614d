import { t } from '@lingui/core/macro';
import { createContext, use, useEffect, type ReactElement } from 'react';
import { View } from 'react-native';
import type { DateData } from 'react-native-calendars';
// The package's index would also ship its agenda and timeline, with Moment and all of Lodash.
import Calendar from 'react-native-calendars/src/calendar';
import LocaleConfig from 'xdate';

import { useRegion, useToday } from '@/hooks/use-clock';
import { fullDateLabel, monthLabel, weekdayName } from '@/libs/days/day-labels';
import { isTripDay, type Day, type TripDates } from '@/libs/days/days';
import { appLanguage, type Language } from '@/libs/language';

import { IconButton } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { layout, RADIUS, SPACE, themed, useCramped, usePalette } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

type Marks = {
  /** Drawn as a band. */
  range?: TripDates;
  /** Days before it cannot be picked. */
  earliest?: Day;
  /** Drawn as discs. */
  chosen: Day[];
  onPick(day: Day): void;
};

// The calendar redraws a day only when its own props change, so the marks come by context.
const MarksContext = createContext<Marks | null>(null);

function DayCell({ date }: { date?: DateData }): ReactElement | null {
  const styles = useStyles();
  const marks = use(MarksContext);
  const today = useToday();
  const { locale } = useRegion();
  if (!marks || !date) return null;
  const { range, earliest = '', chosen, onPick } = marks;
  const day = date.dateString;
  const isChosen = chosen.includes(day);
  const fullDate = fullDateLabel(day, locale);
  return (
    <Touchable
      aria-label={isChosen ? t`${fullDate}, selected` : fullDate}
      disabled={day < earliest}
      onPress={() => onPick(day)}
      style={[
        styles.cell,
        range && isTripDay(range, day) && styles.band,
        day === range?.startDate && styles.bandStart,
        day === range?.endDate && styles.bandEnd,
      ]}
    >
      <View style={[styles.disc, day === today && styles.today, isChosen && styles.chosen]}>
        <Text maxFontSizeMultiplier={1.5} tone={isChosen ? 'onAccent' : 'text'}>
          {date.day}
        </Text>
      </View>
    </Touchable>
  );
}

type HeaderProps = {
  month: { toISOString(): string };
  addMonth(count: number): void;
  firstDay: number;
};

function MonthBar({ month, addMonth, firstDay }: HeaderProps): ReactElement {
  const styles = useStyles();
  const roomy = !useCramped();
  const { locale } = useRegion();
  return (
    <>
      <View style={styles.line}>
        {roomy && (
          <IconButton
            repeats
            label={t`Previous year`}
            icon="chevrons-left"
            onPress={() => addMonth(-12)}
          />
        )}
        <IconButton
          repeats
          label={t`Previous month`}
          icon="chevron-left"
          onPress={() => addMonth(-1)}
        />
        <Text kind="row" aria-live="polite" style={[layout.fill, layout.centred]}>
          {monthLabel(month.toISOString().slice(0, 10), locale)}
        </Text>
        <IconButton
          repeats
          label={t`Next month`}
          icon="chevron-right"
          onPress={() => addMonth(1)}
        />
        {roomy && (
          <IconButton
            repeats
            label={t`Next year`}
            icon="chevrons-right"
            onPress={() => addMonth(12)}
          />
        )}
      </View>
      <View aria-hidden style={styles.line}>
        {Array.from({ length: 7 }, (_, column) => (
          <Text
            key={column}
            kind="meta"
            maxFontSizeMultiplier={1.5}
            style={[layout.fill, layout.centred]}
          >
            {weekdayName((column + firstDay) % 7, roomy ? 'short' : 'narrow')}
          </Text>
        ))}
      </View>
    </>
  );
}

/** The calendar announces each month that it turns to, with the names in its own table. */
function setMonthNames(language: Language): void {
  const format = new Intl.DateTimeFormat(language, { month: 'long', timeZone: 'UTC' });
  const monthNames = Array.from({ length: 12 }, (_, month) =>
    format.format(Date.UTC(2001, month, 15)),
  );
  LocaleConfig.locales[language] = { ...LocaleConfig.locales[''], monthNames };
  LocaleConfig.defaultLocale = language;
}

type Props = Marks & {
  /** The calendar turns to this day's month whenever it changes. */
  showing: Day;
  /** Reports a turn by the arrows. Keep it as `showing`, so that the calendar can be turned back. */
  onTurn?(showing: Day): void;
};

export function MonthCalendar({ showing, onTurn, ...marks }: Props): ReactElement {
  const styles = useStyles();
  const { card } = usePalette();
  useEffect(() => setMonthNames(appLanguage()), []);
  return (
    <MarksContext value={marks}>
      <Calendar
        // The calendar reads its theme only when it mounts.
        key={card}
        initialDate={showing}
        onMonthChange={({ dateString }) => onTurn?.(dateString)}
        firstDay={useRegion().firstWeekday}
        hideExtraDays
        customHeader={MonthBar}
        dayComponent={DayCell}
        theme={{ calendarBackground: card, weekVerticalMargin: 1 }}
        style={styles.calendar}
      />
    </MarksContext>
  );
}

const useStyles = themed((palette) => ({
  // It reaches into the gutters, so that seven 44-point days fit on a 320-point screen.
  calendar: { marginHorizontal: -SPACE.card, paddingLeft: 0, paddingRight: 0 },
  line: { flexDirection: 'row', alignItems: 'center', paddingBottom: SPACE.tight },
  cell: { alignSelf: 'stretch', alignItems: 'center', justifyContent: 'center', minWidth: 0 },
  band: { backgroundColor: palette.tint },
  bandStart: { borderTopLeftRadius: RADIUS.round, borderBottomLeftRadius: RADIUS.round },
  bandEnd: { borderTopRightRadius: RADIUS.round, borderBottomRightRadius: RADIUS.round },
  disc: {
    width: 40,
    maxWidth: '100%',
    height: 40,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.round,
  },
  today: { borderWidth: 1, borderColor: palette.accent },
  chosen: { backgroundColor: palette.accent },
}));
