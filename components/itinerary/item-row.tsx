import { router } from 'expo-router';
import { memo, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';

import { selectionHaptic } from '@/components/ui/feedback/haptics';
import { Icon } from '@/components/ui/display/icon';
import { links } from '@/components/ui/navigation/links';
import { Touchable } from '@/components/ui/controls/touchable';
import { layout, RADIUS, SPACE, themed, useCramped } from '@/components/ui/theme';
import { toastFailure } from '@/components/ui/feedback/toast';
import { Text } from '@/components/ui/display/text';
import { useRegion } from '@/hooks/use-clock';
import { weekdayLabel } from '@/libs/days/day-labels';
import type { Item } from '@/libs/records';
import { timeSpanLabel } from '@/libs/days/times';

type Props = {
  item: Item;
  /** It stands under no day's heading, so it shows its own date. */
  unscheduled?: boolean;
  tick(item: Item): Promise<void>;
  /** Further controls, at the row's end. */
  children?: ReactNode;
};

export const ItemRow = memo(function ItemRow({
  item,
  unscheduled,
  tick,
  children,
}: Props): ReactElement {
  const styles = useStyles();
  const cramped = useCramped();
  const { locale, uses24Hours } = useRegion();
  const when = [
    unscheduled && item.dayDate && weekdayLabel(item.dayDate, locale),
    timeSpanLabel(item, uses24Hours),
  ]
    .filter(Boolean)
    .join(' · ');
  return (
    <View style={styles.card}>
      <Touchable
        role="checkbox"
        aria-label={item.title}
        aria-checked={item.done}
        onPress={() => tick(item).then(selectionHaptic, toastFailure())}
        style={styles.box}
      >
        <Icon
          name={item.done ? 'check-circle' : 'circle'}
          size={24}
          tone={item.done ? 'green' : 'secondary'}
        />
      </Touchable>
      <Touchable
        onPress={() => router.navigate(links.itemEditor(item.tripId, { id: item.id }))}
        style={[layout.lines, styles.body]}
      >
        {when !== '' && (
          <Text kind="tag" tone={item.done ? 'secondary' : 'accent'}>
            {when}
          </Text>
        )}
        <Text
          kind="row"
          numberOfLines={4}
          tone={item.done ? 'secondary' : 'text'}
          style={item.done && styles.done}
        >
          {item.title}
        </Text>
        {item.location && (
          <Text kind="meta" numberOfLines={1}>
            {item.location}
          </Text>
        )}
        {item.note && (
          <Text kind="meta" numberOfLines={2}>
            {item.note}
          </Text>
        )}
      </Touchable>
      {children && <View style={[styles.controls, cramped && styles.ownLine]}>{children}</View>}
    </View>
  );
});

const useStyles = themed((palette) => ({
  controls: { flexDirection: 'row', justifyContent: 'flex-end' },
  ownLine: { width: '100%' },
  card: {
    flexDirection: 'row',
    flexWrap: 'wrap',

    borderRadius: RADIUS.card,
    backgroundColor: palette.card,
  },
  box: { width: 52, alignItems: 'center', justifyContent: 'center' },
  body: {
    flex: 1,
    justifyContent: 'center',
    paddingVertical: SPACE.inset,
    paddingRight: SPACE.chip,
  },
  done: { textDecorationLine: 'line-through' },
}));
