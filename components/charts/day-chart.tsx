import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { Button, IconButton } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { Card } from '@/components/ui/display/card';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import {
  layout,
  RADIUS,
  SIZE,
  SPACE,
  themed,
  useCramped,
  usePalette,
  type Tone,
} from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { rangeLabel, weekdayLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import { dearestDay, type ChartDay, type SpendingByDay } from '@/libs/money/budget-by-day';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';

import { dayDetails } from './chart-words';
import { DayBars } from './day-bars';

const WEEK = 7;

function Legend({ days }: { days: ChartDay[] }): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const keys: [label: string, tone: Tone, isUsed: boolean][] = [
    [t`Spent`, 'accent', true],
    [t`Over`, 'red', days.some(({ over }) => over.minor > 0)],
    [
      t`Spread or booked ahead`,
      'secondary',
      days.some(({ total, oneDay }) => total.minor > oneDay.minor),
    ],
    [t`Allowance`, 'text', days.some(({ allowance }) => allowance)],
  ];
  return (
    <View aria-hidden style={styles.legend}>
      {keys
        .filter(([, , isUsed]) => isUsed)
        .map(([label, tone]) => (
          <View key={label} style={styles.key}>
            <View
              style={[
                tone === 'text' ? styles.dash : styles.dot,
                { backgroundColor: palette[tone] },
              ]}
            />
            <Text kind="meta" style={layout.shrink}>
              {label}
            </Text>
          </View>
        ))}
    </View>
  );
}

type DaysProps = { days: ChartDay[]; onOpen(day: Day): void };

/** Shows as many days as fit at a tappable width. It opens on today during the trip. */
function PagedBars({ days, onOpen }: DaysProps): ReactElement {
  const { locale } = useRegion();
  const today = useToday();
  const cramped = useCramped();
  const [measured, setMeasured] = useState<number>();
  // A guess at the width saves drawing the chart twice on a phone.
  const guessed = Math.min(useWindowDimensions().width, SIZE.readable) - 4 * SPACE.gutter;
  const width = measured ?? guessed;
  const size = Math.max(1, Math.min(WEEK, Math.floor(width / SIZE.target)));
  const [turnedTo, turnTo] = useState<number>();
  const upToToday = days.findIndex(({ day }) => day >= today) + 1;
  const lastStart = Math.max(0, days.length - size);
  const start = Math.max(0, Math.min(lastStart, turnedTo ?? upToToday - size));
  const shown = days.slice(start, start + size);
  // Every page has the same scale, so that bars on different pages can be compared.
  const scale = Math.max(
    1,
    ...days.flatMap(({ total, allowance }) => [Number(total.minor), Number(allowance?.minor ?? 0)]),
  );
  const range = { startDate: shown[0]?.day ?? today, endDate: shown.at(-1)?.day ?? today };
  const title = (
    <Text kind="tag" aria-live="polite" style={layout.centred}>
      {rangeLabel(range, locale)}
    </Text>
  );
  return (
    <View
      onLayout={({ nativeEvent }) =>
        nativeEvent.layout.width > 0 &&
        nativeEvent.layout.width !== width &&
        setMeasured(nativeEvent.layout.width)
      }
      style={layout.stack}
    >
      {lastStart > 0 && cramped && title}
      {lastStart > 0 && (
        <View style={layout.spread}>
          <IconButton
            repeats
            label={t`Earlier days`}
            icon="chevron-left"
            disabled={start === 0}
            onPress={() => turnTo(start - size)}
          />
          {!cramped && title}
          <IconButton
            repeats
            label={t`Later days`}
            icon="chevron-right"
            disabled={start === lastStart}
            onPress={() => turnTo(start + size)}
          />
        </View>
      )}
      <DayBars days={shown} scale={scale} width={width} onOpen={onOpen} />
      <Legend days={shown} />
    </View>
  );
}

function Figure({ name, amount }: { name: string; amount: Money }): ReactElement {
  const { locale } = useRegion();
  return (
    <View style={layout.spread}>
      <Text style={layout.shrink}>{name}</Text>
      <Text style={layout.shrink}>{formatAmount(amount, locale)}</Text>
    </View>
  );
}

function DayList({ days, onOpen }: DaysProps): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  return (
    <View>
      {days.map((each) => (
        <Touchable key={each.day} onPress={() => onOpen(each.day)} style={styles.day}>
          <Figure name={weekdayLabel(each.day, locale)} amount={each.total} />
          {dayDetails(each, locale).map((detail, index) => (
            <Text
              key={detail}
              kind="meta"
              tone={index === 0 && each.over.minor > 0 ? 'red' : undefined}
            >
              {detail}
            </Text>
          ))}
        </Touchable>
      ))}
    </View>
  );
}

type Props = Omit<SpendingByDay, 'days'> & { tripId: string; days: ChartDay[] };

/** One currency's spending by day against its allowance, as bars or as a list. */
export function DayChart({ tripId, before, days, after }: Props): ReactElement {
  const [isList, setIsList] = useState(false);
  const { locale } = useRegion();
  const dearest = dearestDay(days);
  const date = dearest && weekdayLabel(dearest.day, locale);
  const Days = isList ? DayList : PagedBars;
  const open = (day: Day): void =>
    router.navigate(links.expenses(tripId, { currency: before.currency, day }));
  return (
    <Card role="group" aria-label={t`By day`} style={layout.stack}>
      <View style={layout.spread}>
        <Heading kind="strong">{t`By day`}</Heading>
        <Button
          label={isList ? t`Show chart` : t`Show list`}
          onPress={() => setIsList(!isList)}
          style={useStyles().toggle}
        />
      </View>
      {days.length > 0 && <Days days={days} onOpen={open} />}
      {dearest && date && <Figure name={t`Dearest day: ${date}`} amount={dearest.total} />}
      {before.minor > 0 && <Figure name={t`Before the trip`} amount={before} />}
      {after.minor > 0 && <Figure name={t`After the trip`} amount={after} />}
    </Card>
  );
}

const useStyles = themed((palette) => ({
  toggle: { paddingHorizontal: 0, marginVertical: -SPACE.chip },
  legend: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACE.inset,
    rowGap: SPACE.tight,
    marginBottom: SPACE.tight,
  },
  key: { flexDirection: 'row', alignItems: 'center', gap: SPACE.tight, flexShrink: 1 },
  dot: { width: SPACE.card, height: SPACE.card, borderRadius: RADIUS.round },
  dash: { width: SPACE.gutter, height: 2 },
  day: {
    justifyContent: 'center',
    gap: SPACE.hair,
    paddingVertical: SPACE.chip,
    borderBottomWidth: 1,
    borderBottomColor: palette.fill,
  },
}));
