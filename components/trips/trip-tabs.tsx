// The router's own tabs carry headers, transitions and measuring that a trip has no use for.
import {
  TabRouter,
  withLayoutContext,
  type TabNavigationState,
  type TabRouterOptions,
} from 'expo-router';
import {
  createNavigatorFactory,
  useNavigationBuilder,
  type ParamListBase,
} from 'expo-router/react-navigation';
import { useState, type ReactElement, type ReactNode } from 'react';
import { Platform, StyleSheet, View, type ViewStyle } from 'react-native';

import { layout } from '@/components/ui/theme';

import { TripTabBar } from './trip-tab-bar';

/** A covered tab keeps its size and its scrolling, out of reach of fingers, keys and screen readers. */
function TabFrame({ covered, children }: { covered: boolean; children: ReactNode }): ReactElement {
  return (
    <View
      aria-hidden={covered}
      collapsable={false}
      style={[StyleSheet.absoluteFill, covered && styles.covered]}
      {...(Platform.OS === 'web' && { inert: covered })}
    >
      {children}
    </View>
  );
}

function TabNavigator({
  tripId,
  children,
}: {
  tripId: string;
  children?: ReactNode;
}): ReactElement {
  const { state, descriptors, navigation, NavigationContent } = useNavigationBuilder<
    TabNavigationState<ParamListBase>,
    TabRouterOptions,
    Record<string, () => void>,
    object,
    Record<string, never>
  >(TabRouter, { children, backBehavior: 'none' });
  const shown = state.routes[state.index]?.name ?? '';
  const [visited, setVisited] = useState([shown]);
  if (!visited.includes(shown)) setVisited([...visited, shown]);
  return (
    <NavigationContent>
      <View style={layout.fill}>
        {state.routes
          .filter(({ name }) => visited.includes(name))
          .map(({ key, name }) => (
            <TabFrame key={key} covered={name !== shown}>
              {descriptors[key]?.render()}
            </TabFrame>
          ))}
      </View>
      <TripTabBar shown={shown} onPick={(route) => navigation.navigate(route, { tripId })} />
    </NavigationContent>
  );
}

/** Each tab is mounted when it is first shown. */
export const TripTabs = withLayoutContext(
  createNavigatorFactory(TabNavigator)().Navigator as typeof TabNavigator,
);

const styles = StyleSheet.create({
  covered: {
    opacity: 0,
    pointerEvents: 'none',
    // A browser then neither styles nor paints it.
    ...(Platform.OS === 'web' && ({ contentVisibility: 'hidden' } as ViewStyle)),
  },
});
