import { useState, type ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import DragList, { type DragListRenderItemInfo } from 'react-native-draglist';

import { IconButton } from '@/components/ui/controls/button';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { showToast, toastFailure } from '@/components/ui/feedback/toast';
import { layout, SIZE, SPACE, useCramped } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import { useReorderItem } from '@/hooks/use-items';
import { type Day } from '@/libs/days/days';
import { entriesOn, isInTimeOrder, withItemMoved } from '@/libs/itinerary/day-order';
import type { Part } from '@/libs/itinerary/spans';
import { type PageItem } from '@/libs/itinerary/timeline';

import { ContinuedRow, ItemRow } from './item-row';
import type { PlannedTrip } from './trip-day-picker';
import { useMoments } from './use-current-and-next';
import { useItemActions } from './use-item-actions';

const SCREENFUL = 8;
const idOf = ({ id }: PageItem): string => id;

type ControlsProps = Pick<DragListRenderItemInfo<PageItem>, 'onDragStart' | 'onDragEnd'> & {
  title: string;
  isFirst: boolean;
  isLast: boolean;
  onStep(by: number): void;
};

function OrderControls({
  title,
  isFirst,
  isLast,
  onStep,
  onDragStart,
  onDragEnd,
}: ControlsProps): ReactElement {
  return (
    <>
      <View style={useCramped() ? layout.row : styles.arrows}>
        <IconButton
          repeats
          label={`Move up ${title}`}
          icon="arrow-up"
          disabled={isFirst}
          onPress={() => onStep(-1)}
        />
        <IconButton
          repeats
          label={`Move down ${title}`}
          icon="arrow-down"
          disabled={isLast}
          onPress={() => onStep(1)}
        />
      </View>
      <View
        testID="drag-handle"
        onStartShouldSetResponder={() => true}
        onResponderGrant={() => {
          onDragStart();
          // Android would otherwise let the list take the finger for a scroll.
          return true;
        }}
        onResponderRelease={onDragEnd}
        onTouchCancel={onDragEnd}
        style={styles.handle}
      >
        <Icon name="menu" />
      </View>
    </>
  );
}

export type DayProps = { trip: PlannedTrip; day: Day; items: PageItem[] };

export function DayList({ trip, day, items }: DayProps): ReactElement {
  const reorderItem = useReorderItem();
  const { actions, picker } = useItemActions(trip);
  const entries = entriesOn(day, items);
  const moments = useMoments(useToday() === day ? entries : []);
  const own = items.filter(({ dayDate }) => dayDate === day);
  // The list holds a dropped row in the air until its data changes, so a refusal gives it a copy.
  const [refused, setRefused] = useState({ of: own, copy: own });

  async function move(from: number, index: number): Promise<void> {
    const springBack = (): void => setRefused({ of: own, copy: [...own] });
    if (!isInTimeOrder(withItemMoved(own, from, index))) {
      showToast(
        'info',
        'Plans with a time stay in time order',
        'Change the time to move this one.',
      );
      return springBack();
    }
    await reorderItem(own[from]?.id ?? '', index).catch((error: unknown) => {
      toastFailure()(error);
      springBack();
    });
  }

  const continued = (part: Part): ReactElement[] =>
    entries
      .filter((entry) => entry.part === part)
      .map(({ item }) => (
        <ContinuedRow
          key={item.id}
          tripId={trip.id}
          item={item}
          day={day}
          moment={moments[item.id]}
        />
      ));

  return (
    <>
      <DragList
        data={refused.of === own ? refused.copy : own}
        keyExtractor={idOf}
        onReordered={move}
        initialNumToRender={SCREENFUL}
        windowSize={2}
        containerStyle={layout.fill}
        contentContainerStyle={styles.content}
        ListHeaderComponent={
          <View style={[layout.stack, styles.row]}>
            {own.length > 1 && (
              <Text kind="meta">Drag a plan by its handle, or use the arrows.</Text>
            )}
            {continued('end')}
          </View>
        }
        ListFooterComponent={<View style={layout.stack}>{continued('night')}</View>}
        renderItem={({ item, index, onDragStart, onDragEnd }) => (
          <View style={styles.row}>
            <ItemRow
              tripId={trip.id}
              item={item}
              day={day}
              done={item.done}
              moment={moments[item.id]}
              actions={actions}
            >
              {own.length > 1 && (
                <OrderControls
                  title={item.title}
                  isFirst={index === 0}
                  isLast={index === own.length - 1}
                  onStep={(by) => void move(index, index + by)}
                  onDragStart={onDragStart}
                  onDragEnd={onDragEnd}
                />
              )}
            </ItemRow>
          </View>
        )}
      />
      {picker}
    </>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.gutter },
  row: { paddingBottom: SPACE.chip },
  arrows: { justifyContent: 'center' },
  // A browser would take a brisk drag of the handle for a scroll.
  handle: {
    width: SIZE.target,
    alignItems: 'center',
    justifyContent: 'center',
    touchAction: 'none',
  } as ViewStyle,
});
