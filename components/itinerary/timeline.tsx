import type { FlashListRef, ViewToken } from '@shopify/flash-list';
import { useRef, useState, type ReactElement } from 'react';
import { useWindowDimensions, View, type ScrollViewProps } from 'react-native';

import { ADD_BAR_CLEARANCE } from '@/components/ui/controls/add-bar';
import { DRAW_DISTANCE, List } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { SIZE, SPACE } from '@/components/ui/theme';
import { useTimeline } from '@/hooks/use-itinerary';
import type { Day } from '@/libs/days/days';
import { pagesAround, type TimelineRow as Row } from '@/libs/itinerary/timeline';

import { TimelineMarks, TimelineRow } from './timeline-row';
import type { PlannedTrip } from './trip-day-picker';
import type { ItemActions } from './use-item-actions';

type Props = {
  trip: PlannedTrip;
  /** The day that it opens at, or null for Unscheduled. It is read once. */
  opened: Day | null;
  actions: ItemActions;
  onShow(day: Day | null): void;
};

type ListProps = Omit<Props, 'onShow'> & {
  rows: Row[];
  hasPlans: boolean;
  onView(rows: Row[]): void;
};

const keyOf = ({ key }: Row): string => key;
// Rows above the day in view are read and measured late, and must not push it away.
const KEEP_POSITION = { disabled: false };
const IN_VIEW = { minimumViewTime: 50, itemVisiblePercentThreshold: 30 };
// Starting inside the heading's padding keeps the previous row out of view despite small errors.
const PAST_EDGE = { viewOffset: SPACE.hair };
const SCROLL_SLOP = SIZE.target;
// FlashList's first layout leaves a gap after the initial row, until that row changes its height.
const UNTIL_LOADED = { height: 2 };

/**
 * FlashList places its initial row by estimated heights for the rows above it. That place stays
 * right as long as none of them is measured, so none is rendered until the traveller scrolls. Rows
 * have no item types, because a type that has not been measured yet is estimated far too tall.
 */
function Rows({ trip, opened, actions, rows, hasPlans, onView }: ListProps): ReactElement {
  const list = useRef<FlashListRef<Row>>(null);
  const openedRow = rows.findIndex(({ day }) => day === opened);
  const [openingRow, setOpeningRow] = useState(openedRow);
  const [hasLoaded, setHasLoaded] = useState(false);
  const [hasScrolled, setHasScrolled] = useState(false);
  // If a write changes the rows above before any scroll, the list opens again at the same day.
  if (!hasScrolled && openedRow !== -1 && openedRow !== openingRow) {
    setOpeningRow(openedRow);
    setHasLoaded(false);
  }
  const window = useWindowDimensions();
  const [height, setHeight] = useState(window.height);
  const beginsOn = hasPlans ? undefined : opened;
  // The space after the last day lets every day scroll to the top. No row is shorter than a target.
  const lastDay = rows.at(-1)?.day;
  const lastDayHeight = rows.filter(({ day }) => day === lastDay).length * SIZE.target;
  const paddingBottom = Math.max(ADD_BAR_CLEARANCE, height - lastDayHeight);

  // A browser does not say when a drag begins, so leaving the opening row counts as one.
  const onScroll: ScrollViewProps['onScroll'] = (event) => {
    const openingOffset = list.current?.getLayout(openingRow)?.y ?? 0;
    const isAtOpening = Math.abs(event.nativeEvent.contentOffset.y - openingOffset) < SCROLL_SLOP;
    if (hasLoaded && !isAtOpening) setHasScrolled(true);
  };

  function onViewable({ viewableItems }: { viewableItems: ViewToken<Row>[] }): void {
    // While the list opens, a glimpse of an earlier row must not select its day or read its page.
    const inView = viewableItems.flatMap(({ index }) =>
      index !== null && (hasScrolled || index >= openingRow) ? (rows[index] ?? []) : [],
    );
    if (inView.length > 0 && hasLoaded) onView(inView);
  }

  return (
    <List
      key={openingRow}
      ref={list}
      data={rows}
      keyExtractor={keyOf}
      drawDistance={hasScrolled ? DRAW_DISTANCE.scrolling : 0}
      initialScrollIndex={openingRow > 0 ? openingRow : undefined}
      initialScrollIndexParams={PAST_EDGE}
      maintainVisibleContentPosition={KEEP_POSITION}
      viewabilityConfig={IN_VIEW}
      onViewableItemsChanged={onViewable}
      onLoad={() => setHasLoaded(true)}
      // A list that misses the last scroll event misjudges which rows are in view.
      scrollEventThrottle={1}
      onScroll={onScroll}
      onScrollBeginDrag={() => setHasScrolled(true)}
      // A hidden tab has no height in a browser.
      onLayout={({ nativeEvent: { layout } }) => layout.height > 0 && setHeight(layout.height)}
      contentContainerStyle={{ paddingHorizontal: SPACE.gutter, paddingBottom }}
      renderItem={({ item, index }) => (
        <>
          <TimelineRow trip={trip} row={item} actions={actions} beginsOn={beginsOn} />
          {!hasLoaded && index > 0 && index === openingRow && <View style={UNTIL_LOADED} />}
        </>
      )}
    />
  );
}

/** Every day's heading, with the plans of the days that have come near the screen. */
export function Timeline({ trip, opened, actions, onShow }: Props): ReactElement {
  const [pages, setPages] = useState(() => pagesAround(trip, opened));

  function onView(inView: Row[]): void {
    const days = inView.map(({ day }) => day);
    const [first = null] = days;
    onShow(first);
    setPages((read) => {
      const unread = pagesAround(trip, opened, first, days.at(-1)).filter(
        (page) => !read.some(({ startDate }) => startDate === page.startDate),
      );
      return unread.length > 0 ? [...read, ...unread] : read;
    });
  }

  return (
    <Loaded from={[useTimeline(trip, pages)]}>
      {({ facts, ...timeline }) => (
        <TimelineMarks timeline={timeline} hasLeftBehind={facts.hasLeftBehind}>
          <Rows
            trip={trip}
            opened={opened}
            actions={actions}
            rows={timeline.rows}
            hasPlans={facts.hasPlans}
            onView={onView}
          />
        </TimelineMarks>
      )}
    </Loaded>
  );
}
