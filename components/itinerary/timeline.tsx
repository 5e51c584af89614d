import type { FlashListRef, ViewToken } from '@shopify/flash-list';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { useHeaderScroll } from '@/components/trips/header-scroll';
import { DRAW_DISTANCE, List } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { SPACE } from '@/components/ui/theme';
import { useTimeline } from '@/hooks/use-itinerary';
import type { Day } from '@/libs/days/days';
import { pagesAround, type TimelineRow as Row } from '@/libs/itinerary/timeline';

import { TimelineMarks, TimelineRow } from './timeline-row';
import type { PlannedTrip } from './trip-day-picker';
import type { ItemActions } from './use-item-actions';
import { useOpeningRow } from './use-opening-row';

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
  onView(rows: Row[], atEnd: boolean): void;
};

const keyOf = ({ key }: Row): string => key;
const kindOf = ({ part }: Row): string => part;
// Rows above the day in view are read and measured late, and must not push it away.
const HOLD_PLACE = { disabled: false };
const FIRST_PASS = { initialDrawBatchSize: 7 };
const IN_VIEW = { minimumViewTime: 50, itemVisiblePercentThreshold: 30 };

function Rows({ trip, opened, actions, rows, hasPlans, onView }: ListProps): ReactElement {
  const scroll = useHeaderScroll();
  // The list scrolls to this more than once as it starts, and earlier days can arrive in between.
  const firstRow = rows.findIndex(({ day }) => day === opened);
  const list = useRef<FlashListRef<Row>>(null);
  const opening = useOpeningRow(list, firstRow);
  // The list would take its own scroll to the opening day for a finger's, and draw ahead.
  const [drawDistance, setDrawDistance] = useState(DRAW_DISTANCE.opening);
  const beginsOn = hasPlans ? undefined : opened;

  function onViewable({ viewableItems }: { viewableItems: ViewToken<Row>[] }): void {
    const inView = viewableItems.flatMap(({ index }) => rows[index ?? -1] ?? []);
    if (inView.length === 0 || !opening.isPlaced()) return;
    onView(inView, inView.at(-1) === rows.at(-1));
    // A browser does not say when a drag begins.
    if (!inView.includes(rows[firstRow] as Row)) setDrawDistance(DRAW_DISTANCE.scrolling);
  }

  return (
    <List
      {...scroll}
      ref={list}
      data={rows}
      drawDistance={drawDistance}
      onLoad={opening.onLoad}
      onScrollBeginDrag={() => {
        opening.letGo();
        setDrawDistance(DRAW_DISTANCE.scrolling);
      }}
      overrideProps={FIRST_PASS}
      keyExtractor={keyOf}
      getItemType={kindOf}
      initialScrollIndex={firstRow > 0 ? firstRow : undefined}
      maintainVisibleContentPosition={HOLD_PLACE}
      viewabilityConfig={IN_VIEW}
      onViewableItemsChanged={onViewable}
      contentContainerStyle={styles.content}
      renderItem={({ item }) => (
        <TimelineRow trip={trip} row={item} actions={actions} beginsOn={beginsOn} />
      )}
    />
  );
}

/** Every day's heading, with the plans of the days that have come near the screen. */
export function Timeline({ trip, opened, actions, onShow }: Props): ReactElement {
  const [pages, setPages] = useState(() => pagesAround(trip, opened));

  function onView(inView: Row[], atEnd: boolean): void {
    const days = inView.map(({ day }) => day);
    const [first = null] = days;
    // The last days cannot scroll to the top, so the one that was asked for stays the one shown.
    onShow(atEnd && days.includes(opened) ? opened : first);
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

const styles = StyleSheet.create({
  content: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.gutter },
});
