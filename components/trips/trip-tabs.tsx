import { t } from '@lingui/core/macro';
import { useIsFocused, useNavigation } from 'expo-router';
import { Tabs } from 'expo-router/js-tabs';
import type { ReactElement, ReactNode } from 'react';
import { Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Touchable } from '@/components/ui/controls/touchable';
import { Icon, type IconName } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { useBottomBar } from '@/components/ui/feedback/toast-offset';
import { layout, SIZE, SPACE, themed } from '@/components/ui/theme';
import { IsHiddenContext } from '@/hooks/use-read';

type BarProps = { selected?: string; onSelect(route: string): void };

function TabBar({ selected, onSelect }: BarProps): ReactElement {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const onLayout = useBottomBar(-bottom);
  const tabs: { route: string; label: string; icon: IconName }[] = [
    { route: 'index', label: t`Itinerary`, icon: 'calendar' },
    { route: 'budget', label: t`Budget`, icon: 'pie-chart' },
    { route: 'notes', label: t`Notes`, icon: 'file-text' },
  ];
  return (
    <View role="tablist" onLayout={onLayout} style={[styles.bar, { paddingBottom: bottom }]}>
      {tabs.map(({ route, label, icon }) => {
        const tone = route === selected ? 'accent' : 'secondary';
        return (
          <Touchable
            key={route}
            role="tab"
            aria-selected={route === selected}
            onPress={() => onSelect(route)}
            style={styles.tab}
          >
            <Icon name={icon} tone={tone} />
            <Text kind="tag" tone={tone} maxFontSizeMultiplier={1.4}>
              {label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

/** In a browser the router leaves a covered tab within reach of the keyboard. */
function TabFrame({ name, children }: { name: string; children: ReactNode }): ReactElement {
  const navigation = useNavigation();
  // The selected tab is in sight under a sheet too, where it does not have the focus.
  function isHidden(): boolean {
    const tabs = navigation.getState();
    return tabs?.routes[tabs.index]?.name !== name;
  }
  const covered = !useIsFocused();
  return (
    <View style={layout.fill} {...(Platform.OS === 'web' && { inert: covered })}>
      <IsHiddenContext value={isHidden}>{children}</IsHiddenContext>
    </View>
  );
}

export function TripTabs({ tripId }: { tripId: string }): ReactElement {
  return (
    <Tabs
      backBehavior="none"
      screenOptions={{ headerShown: false }}
      screenLayout={({ route, children }) => <TabFrame name={route.name}>{children}</TabFrame>}
      tabBar={({ state, navigation }) => (
        <TabBar
          selected={state.routes[state.index]?.name}
          onSelect={(route) => navigation.navigate(route, { tripId })}
        />
      )}
    />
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
    minHeight: SIZE.tabBar - 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.hair,
    paddingTop: SPACE.hair,
  },
}));
