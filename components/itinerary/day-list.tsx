import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import DragList, { type DragListRenderItemInfo } from 'react-native-draglist';

import { IconButton } from '@/components/ui/controls/button';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { showToast, toastFailure } from '@/components/ui/feedback/toast';
import { layout, SIZE, SPACE, useCramped } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import { useItemWrites } from '@/hooks/use-items';
import { type Day } from '@/libs/days/days';
import { entriesOn, isInTimeOrder, withItemMoved, type DayEntry } from '@/libs/itinerary/day-order';
import { type PageItem } from '@/libs/itinerary/timeline';

import { ContinuedRow, ItemRow } from './item-row';
import type { PlannedTrip } from './trip-day-picker';
import { useMoments } from './use-current-and-next';
import { useItemActions } from './use-item-actions';

const SCREENFUL = 8;
type Entry = DayEntry<PageItem>;
const idOf = ({ item }: Entry): string => item.id;
const ownPlans = (entries: Entry[]): PageItem[] =>
  entries.flatMap(({ part, item }) => (part === 'start' ? item : []));

type ControlsProps = Pick<DragListRenderItemInfo<Entry>, 'onDragStart' | 'onDragEnd'> & {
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
          label={t`Move up ${title}`}
          icon="arrow-up"
          disabled={isFirst}
          onPress={() => onStep(-1)}
        />
        <IconButton
          repeats
          label={t`Move down ${title}`}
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
  const writes = useItemWrites();
  const { actions, picker } = useItemActions(trip);
  const entries = entriesOn(day, items);
  const moments = useMoments(useToday() === day ? entries : []);
  const own = ownPlans(entries);
  // The list keeps a dropped row floating until its data changes, so a refusal gives it a copy.
  const [refused, setRefused] = useState({ of: entries, copy: entries });
  const springBack = (): void => setRefused({ of: entries, copy: [...entries] });

  /** Both indexes count the day's own plans, without the check-outs and nights between them. */
  async function move(from: number, to: number): Promise<void> {
    if (from === to) return springBack();
    if (!isInTimeOrder(withItemMoved(own, from, to))) {
      showToast(
        'info',
        t`Plans with a time stay in time order`,
        t`Change the time to move this one.`,
      );
      return springBack();
    }
    await writes.reorder(own[from]?.id ?? '', to).catch((error: unknown) => {
      toastFailure()(error);
      springBack();
    });
  }

  function onDropped(from: number, to: number): Promise<void> {
    const isDragged = (item: PageItem): boolean => item === entries[from]?.item;
    const dropped = ownPlans(withItemMoved(entries, from, to));
    return move(own.findIndex(isDragged), dropped.findIndex(isDragged));
  }

  function renderEntry(info: DragListRenderItemInfo<Entry>): ReactElement {
    const { part, item } = info.item;
    const index = own.indexOf(item);
    const row = { tripId: trip.id, item, day, moment: moments[item.id] };
    return (
      <View style={styles.row}>
        {part === 'start' ? (
          <ItemRow {...row} done={item.done} actions={actions}>
            {own.length > 1 && (
              <OrderControls
                title={item.title}
                isFirst={index === 0}
                isLast={index === own.length - 1}
                onStep={(by) => void move(index, index + by)}
                onDragStart={info.onDragStart}
                onDragEnd={info.onDragEnd}
              />
            )}
          </ItemRow>
        ) : (
          <ContinuedRow {...row} />
        )}
      </View>
    );
  }

  return (
    <>
      <DragList
        data={refused.of === entries ? refused.copy : entries}
        keyExtractor={idOf}
        onReordered={onDropped}
        initialNumToRender={SCREENFUL}
        windowSize={2}
        containerStyle={layout.fill}
        contentContainerStyle={styles.content}
        ListHeaderComponent={
          own.length > 1 ? (
            <Text
              kind="meta"
              style={styles.row}
            >{t`Drag a plan by its handle, or use the arrows.`}</Text>
          ) : null
        }
        renderItem={renderEntry}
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
