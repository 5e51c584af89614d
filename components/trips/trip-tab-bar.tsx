import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon, type IconName } from '@/components/ui/display/icon';
import { Touchable } from '@/components/ui/controls/touchable';
import { SPACE, themed, useCramped } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

import { useShortScreen } from './header-scroll';

const TABS: { route: string; label: string; icon: IconName }[] = [
  { route: 'index', label: 'Itinerary', icon: 'calendar' },
  { route: 'budget', label: 'Budget', icon: 'pie-chart' },
  { route: 'notes', label: 'Notes', icon: 'file-text' },
];

type Props = { shown: string; onPick(route: string): void };

export function TripTabBar({ shown, onPick }: Props): ReactElement {
  const insets = useSafeAreaInsets();
  const styles = useStyles();
  const short = useShortScreen();
  const low = !useCramped() && short;
  return (
    <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {TABS.map(({ route, label, icon }) => {
        const selected = shown === route;
        const tone = selected ? 'accent' : 'secondary';
        return (
          <Touchable
            key={route}
            role="tab"
            aria-selected={selected}
            onPress={() => onPick(route)}
            style={[styles.tab, low && styles.low]}
          >
            <Icon name={icon} size={low ? 18 : 24} tone={tone} />
            <Text kind="tag" tone={tone} maxFontSizeMultiplier={1.6}>
              {label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = themed((palette) => ({
  bar: {
    flexDirection: 'row',
    borderTopWidth: 1,
    borderTopColor: palette.line,
    backgroundColor: palette.card,
  },
  tab: {
    flex: 1,
    alignItems: 'center',
    gap: SPACE.hair,
    paddingTop: SPACE.chip,
    paddingBottom: SPACE.tight,
  },
  low: { flexDirection: 'row', justifyContent: 'center', gap: SPACE.snug, paddingTop: SPACE.tight },
}));
