import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { BarChart } from 'react-native-gifted-charts/dist/BarChart';

import { Touchable } from '@/components/ui/controls/touchable';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE, themed, usePalette } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { weekdayName } from '@/libs/days/day-labels';
import { weekdayOf, type Day } from '@/libs/days/days';
import type { ChartDay } from '@/libs/money/budget-by-day';
import type { Money } from '@/libs/money/money';

import { dayDescription, shortFigure } from './chart-words';
import { Drawing } from './drawing';

const PLOT_HEIGHT = 140;
const FIGURE_HEIGHT = 26;
const BAR_WIDTH = 24;
const SHORTEST_BAR = 2;
/** Larger labels would run into each other. The list has the same figures at any size. */
const MAX_TEXT_SCALE = 1.2;

type Props = {
  days: ChartDay[];
  /** The amount at the top of the plot, in minor units. */
  scale: number;
  width: number;
  onOpen(day: Day): void;
};

/** Three layers: a whole column to tap for each day, the library's bars, and their labels. */
export function DayBars({ days, scale, width, onOpen }: Props): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const { locale } = useRegion();
  const today = useToday();
  const heightOf = ({ minor }: Pick<Money, 'minor'>): number =>
    (Number(minor) / scale) * PLOT_HEIGHT;
  const spacing = width / days.length - BAR_WIDTH;
  const bars = days.map(({ oneDay, over, total }) => ({
    stacks: [
      { value: heightOf({ minor: oneDay.minor - over.minor }), color: palette.accent },
      { value: heightOf(over), color: palette.red },
      { value: heightOf({ minor: total.minor - oneDay.minor }), color: palette.secondary },
    ]
      // The library makes a control of each part, and needs one part at least.
      .filter(({ value }, index) => index === 0 || value > 0)
      .map((part) =>
        // A day with little spending must still look different from one with none.
        part.value > 0 && heightOf(total) < SHORTEST_BAR ? { ...part, value: SHORTEST_BAR } : part,
      ),
  }));
  return (
    <View>
      <View style={[StyleSheet.absoluteFill, styles.columns]}>
        {days.map((each) => (
          <Touchable
            key={each.day}
            aria-label={dayDescription(each, locale)}
            onPress={() => onOpen(each.day)}
            style={layout.fill}
          >
            <View style={styles.ground} />
          </Touchable>
        ))}
      </View>
      {/* In a browser the library applies its initial spacing twice, so the drawing is moved instead. */}
      <Drawing style={[styles.bars, { left: spacing / 2 }]}>
        <BarChart
          stackData={bars}
          width={width - spacing / 2}
          height={PLOT_HEIGHT}
          maxValue={PLOT_HEIGHT}
          barWidth={BAR_WIDTH}
          spacing={spacing}
          initialSpacing={0}
          endSpacing={0}
          stackBorderTopLeftRadius={SPACE.snug}
          stackBorderTopRightRadius={SPACE.snug}
          yAxisLabelWidth={0}
          yAxisThickness={0}
          xAxisThickness={0}
          yAxisExtraHeight={0}
          hideAxesAndRules
          disablePress
          disableScroll
        />
      </Drawing>
      <Drawing style={styles.columns}>
        {days.map(({ day, total, allowance, over }) => (
          <View key={day} style={layout.fill}>
            <Text
              kind="tag"
              tone={over.minor > 0 ? 'red' : 'text'}
              maxFontSizeMultiplier={MAX_TEXT_SCALE}
              style={styles.figure}
            >
              {total.minor > 0 ? shortFigure(total, locale) : ''}
            </Text>
            <View style={styles.plot}>
              {allowance && (
                <View style={[styles.allowance, { bottom: heightOf(allowance) - 1 }]} />
              )}
            </View>
            <Text
              kind={day === today ? 'tag' : 'meta'}
              tone={day === today ? 'accent' : 'secondary'}
              maxFontSizeMultiplier={MAX_TEXT_SCALE}
              style={styles.date}
            >
              {`${weekdayName(weekdayOf(day), 'short')}\n${Number(day.slice(-2))}`}
            </Text>
          </View>
        ))}
      </Drawing>
    </View>
  );
}

const useStyles = themed((palette) => ({
  ground: {
    height: PLOT_HEIGHT,
    marginTop: FIGURE_HEIGHT,
    marginHorizontal: SPACE.hair,
    borderTopLeftRadius: SPACE.snug,
    borderTopRightRadius: SPACE.snug,
    backgroundColor: palette.fill,
  },
  bars: { position: 'absolute', top: FIGURE_HEIGHT, right: 0 },
  columns: { flexDirection: 'row' },
  figure: { height: FIGURE_HEIGHT, textAlign: 'center' },
  plot: { height: PLOT_HEIGHT },
  allowance: {
    position: 'absolute',
    left: SPACE.hair,
    right: SPACE.hair,
    height: 2,
    borderRadius: 1,
    backgroundColor: palette.text,
  },
  date: { marginTop: SPACE.tight, textAlign: 'center' },
}));
