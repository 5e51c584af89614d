import { router } from 'expo-router';
import { useDeferredValue, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, View, type ViewStyle } from 'react-native';
import Animated, { useAnimatedRef } from 'react-native-reanimated';
import Sortable from 'react-native-sortables';

import { IconButton } from '@/components/ui/controls/button';
import { FloatingAdd, useListPadding } from '@/components/ui/controls/floating-add';
import { Icon } from '@/components/ui/display/icon';
import { links } from '@/components/ui/navigation/links';
import { Gone, Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { SIZE, SPACE } from '@/components/ui/theme';
import { showToast, toastFailure } from '@/components/ui/feedback/toast';
import { Text } from '@/components/ui/display/text';
import { useRegion } from '@/hooks/use-clock';
import { useItems, useItemWrites, useTickItem } from '@/hooks/use-items';
import { useTrip } from '@/hooks/use-trips';
import { dayNumberLabel, weekdayLabel } from '@/libs/days/day-labels';
import { isDay, isTripDay, type Day } from '@/libs/days/days';
import { isInTimeOrder, withItemMoved } from '@/libs/itinerary/itinerary';
import type { Item, Trip } from '@/libs/records';

import { ItemRow } from './item-row';

const SCREENFUL = 8;

// A browser would take a brisk drag of the handle for a scroll.
const NO_BROWSER_SCROLL = Platform.select({ web: { touchAction: 'none' } as ViewStyle });

function DayList({ trip, day, items }: { trip: Trip; day: Day; items: Item[] }): ReactElement {
  const { locale } = useRegion();
  const { reorder } = useItemWrites(trip.id);
  const tick = useTickItem();
  const scroller = useAnimatedRef<Animated.ScrollView>();
  // The list keeps whatever order a drag leaves, so a refused one is undone by drawing it anew.
  const [refusals, setRefusals] = useState(0);
  // Dragging needs every row, but the screen need not wait for those that are out of view.
  const drawn = useDeferredValue(Infinity, SCREENFUL);

  async function move(from: number, index: number): Promise<boolean> {
    const id = items[from]?.id;
    if (!id || from === index) return true;
    if (!isInTimeOrder(withItemMoved(items, from, index))) {
      showToast(
        'info',
        'Plans with a start time stay in time order',
        'Change the time to move this one.',
      );
      return false;
    }
    return (await reorder({ id, index }).then(() => true, toastFailure())) ?? false;
  }

  const progress = `${items.filter(({ done }) => done).length}/${items.length} done`;
  return (
    <Page
      title={dayNumberLabel(trip, day)}
      subtitle={`${weekdayLabel(day, locale)} · ${progress}`}
      parent={links.trip(trip.id, day)}
    >
      <Animated.ScrollView ref={scroller} contentContainerStyle={useListPadding()}>
        <Text kind="meta" style={styles.hint}>
          {items.length > 0
            ? 'Drag a plan by its handle, or use the arrows.'
            : 'Nothing planned for this day.'}
        </Text>
        <Sortable.Grid
          key={refusals}
          data={items.slice(0, drawn)}
          customHandle
          dragActivationDelay={0}
          dragActivationFailOffset={SIZE.target}
          activeItemScale={1.02}
          overDrag="vertical"
          rowGap={SPACE.card}
          scrollableRef={scroller}
          itemEntering={null}
          itemExiting={null}
          onDragEnd={async ({ fromIndex, toIndex }) =>
            (await move(fromIndex, toIndex)) || setRefusals(refusals + 1)
          }
          renderItem={({ item, index }) => (
            <ItemRow item={item} tick={tick}>
              <View style={styles.middle}>
                <IconButton
                  label={`Move up ${item.title}`}
                  icon="arrow-up"
                  disabled={index === 0}
                  onPress={() => move(index, index - 1)}
                />
                <IconButton
                  label={`Move down ${item.title}`}
                  icon="arrow-down"
                  disabled={index === items.length - 1}
                  onPress={() => move(index, index + 1)}
                />
              </View>
              <Sortable.Handle style={styles.middle}>
                <View
                  testID="drag-handle"
                  style={[styles.grip, NO_BROWSER_SCROLL]}
                  onTouchMove={(event) => event.stopPropagation()}
                >
                  <Icon name="menu" />
                </View>
              </Sortable.Handle>
            </ItemRow>
          )}
        />
      </Animated.ScrollView>
      <FloatingAdd
        label="Add plan"
        onPress={() => router.navigate(links.itemEditor(trip.id, { day }))}
      />
    </Page>
  );
}

export function DayScreen(): ReactElement {
  const { tripId = '', day = '' } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useItems(tripId)]}>
      {(trip, items) =>
        isDay(day) && isTripDay(trip, day) ? (
          <DayList trip={trip} day={day} items={items.filter(({ dayDate }) => dayDate === day)} />
        ) : (
          <Gone what="day" />
        )
      }
    </Loaded>
  );
}

const styles = StyleSheet.create({
  hint: { paddingBottom: SPACE.card },
  middle: { justifyContent: 'center' },
  grip: {
    width: SIZE.target,
    height: 2 * SIZE.target,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
