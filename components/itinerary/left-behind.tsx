import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { ChoiceMark } from '@/components/ui/controls/choice-mark';
import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { List } from '@/components/ui/display/list';
import { Text } from '@/components/ui/display/text';
import { showUndoToast, toastFailure } from '@/components/ui/feedback/toast';
import { PickerSheet, type PickerProps } from '@/components/ui/pickers/picker-sheet';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { useMoveItems, useReadLeftBehind } from '@/hooks/use-items';
import type { Day } from '@/libs/days/days';
import type { ItemOutline } from '@/libs/records';
import { countOf } from '@/libs/text/text';

import { TICK_COLUMN } from './item-row';
import { planDayLabel, type PlannedTrip } from './trip-day-picker';

const ROW_HEIGHT = 60;

type ChooserProps = PickerProps<string[]> & { trip: PlannedTrip; items: ItemOutline[] };

function Chooser({ trip, items, onClosed }: ChooserProps): ReactElement {
  const { locale } = useRegion();
  // A stay or a night train that is over has seldom been missed, so it starts unchosen.
  const [kept, setKept] = useState(
    () => new Set(items.flatMap(({ id, endDay }) => (endDay ? id : []))),
  );
  const chosen = items.map(({ id }) => id).filter((id) => !kept.has(id));

  function toggle(id: string): void {
    setKept(
      (before) =>
        new Set(before.has(id) ? [...before].filter((each) => each !== id) : [...before, id]),
    );
  }

  return (
    <PickerSheet
      title="Move to today"
      contentHeight={(items.length + 1) * ROW_HEIGHT}
      onClosed={onClosed}
      action={(pick) => (
        <Button
          label={`Move ${chosen.length}`}
          disabled={chosen.length === 0}
          onPress={() => pick(chosen)}
        />
      )}
    >
      {() => (
        <List
          data={items}
          keyExtractor={({ id }) => id}
          ListHeaderComponent={
            <Button
              label={chosen.length > 0 ? 'Choose none' : 'Choose all'}
              onPress={() => setKept(new Set(chosen.length > 0 ? items.map(({ id }) => id) : []))}
              style={styles.all}
            />
          }
          renderItem={({ item }) => (
            <Touchable
              role="checkbox"
              aria-checked={!kept.has(item.id)}
              onPress={() => toggle(item.id)}
              style={styles.choice}
            >
              <ChoiceMark shape="checkbox" checked={!kept.has(item.id)} />
              <View style={[layout.fill, layout.lines]}>
                <Text kind="row">{item.title}</Text>
                <Text kind="meta">{planDayLabel(trip, item.dayDate, locale)}</Text>
              </View>
            </Touchable>
          )}
        />
      )}
    </PickerSheet>
  );
}

/** Offers to bring the unticked plans of earlier days to today. */
export function LeftBehind({ trip, today }: { trip: PlannedTrip; today: Day }): ReactElement {
  const readLeftBehind = useReadLeftBehind();
  const moveItems = useMoveItems();
  const [items, setItems] = useState<ItemOutline[] | null>(null);

  function move(ids?: string[]): void {
    setItems(null);
    if (!ids) return;
    moveItems(trip.id, ids, today).then(
      ({ undo }) => showUndoToast(`${countOf(ids.length, 'plan')} moved to today`, undo),
      toastFailure(),
    );
  }

  return (
    <>
      <Touchable
        onPress={() =>
          void readLeftBehind(trip.id, trip.startDate, today).then(
            setItems,
            toastFailure('Could not load'),
          )
        }
        style={styles.offer}
      >
        <View style={styles.column}>
          <Icon name="corner-down-right" size={18} tone="accent" />
        </View>
        <Text kind="tag" tone="accent" style={layout.shrink}>
          Move unticked plans to today
        </Text>
      </Touchable>
      {items && <Chooser trip={trip} items={items} onClosed={move} />}
    </>
  );
}

const styles = StyleSheet.create({
  offer: { flexDirection: 'row', alignItems: 'center' },
  column: { width: TICK_COLUMN, alignItems: 'center' },
  all: { alignSelf: 'flex-start' },
  choice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.inset,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.card,
  },
});
