import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { ChoiceMark } from '@/components/ui/controls/choice-mark';
import { Touchable } from '@/components/ui/controls/touchable';
import { List } from '@/components/ui/display/list';
import { Text } from '@/components/ui/display/text';
import { showUndoToast, toastFailure } from '@/components/ui/feedback/toast';
import { PickerSheet } from '@/components/ui/pickers/picker-sheet';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { useItemWrites } from '@/hooks/use-items';
import type { Day } from '@/libs/days/days';
import type { ItemOutline } from '@/libs/records';

import { tripDayLabel } from './day-words';
import { whenLabel } from './plan-words';
import type { PlannedTrip } from './trip-day-picker';

const ROW_HEIGHT = 60;

type Props = { trip: PlannedTrip; today: Day; items: ItemOutline[]; onClosed(): void };

/** Asks which unticked plans of earlier days to move to today, and moves them. */
export function LeftBehindPicker({ trip, today, items, onClosed }: Props): ReactElement {
  const { locale, uses24Hours } = useRegion();
  const writes = useItemWrites();
  // A plan with a time, such as a train, has usually happened even if it was never ticked.
  const [selected, setSelected] = useState(
    () =>
      new Set(
        items.flatMap((item) => ((item.startTime ?? item.endTime ?? item.endDay) ? [] : item.id)),
      ),
  );
  const allIds = items.map(({ id }) => id);
  const chosen = allIds.filter((id) => selected.has(id));
  const count = chosen.length;

  function toggle(id: string): void {
    setSelected(new Set(selected.has(id) ? chosen.filter((each) => each !== id) : [...chosen, id]));
  }

  function move(ids?: string[]): void {
    onClosed();
    if (!ids) return;
    const moved = ids.length;
    const title = plural(moved, { one: '# plan moved to today', other: '# plans moved to today' });
    writes.move(trip.id, ids, today).then(({ undo }) => showUndoToast(title, undo), toastFailure());
  }

  return (
    <PickerSheet
      title={t`Move to today`}
      contentHeight={(items.length + 1) * ROW_HEIGHT}
      onClosed={move}
      action={(pick) => (
        <Button label={t`Move ${count}`} disabled={count === 0} onPress={() => pick(chosen)} />
      )}
    >
      {() => (
        <List
          data={items}
          keyExtractor={({ id }) => id}
          ListHeaderComponent={
            <Button
              label={count > 0 ? t`Choose none` : t`Choose all`}
              onPress={() => setSelected(new Set(count > 0 ? [] : allIds))}
              style={styles.all}
            />
          }
          renderItem={({ item }) => (
            <Touchable
              role="checkbox"
              aria-checked={selected.has(item.id)}
              onPress={() => toggle(item.id)}
              style={styles.choice}
            >
              <ChoiceMark shape="checkbox" checked={selected.has(item.id)} />
              <View style={[layout.fill, layout.lines]}>
                <Text kind="row">{item.title}</Text>
                <Text kind="meta">
                  {[tripDayLabel(trip, item.dayDate, locale), whenLabel(item, null, uses24Hours)]
                    .filter(Boolean)
                    .join(' · ')}
                </Text>
              </View>
            </Touchable>
          )}
        />
      )}
    </PickerSheet>
  );
}

const styles = StyleSheet.create({
  all: { alignSelf: 'flex-start' },
  choice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.inset,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.card,
  },
});
