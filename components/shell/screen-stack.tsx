import { DarkTheme, DefaultTheme, Stack, ThemeProvider } from 'expo-router';
import type { ReactElement } from 'react';

import { useUpkeep } from '@/components/reminders/use-reminders';
import { guardLastTap } from '@/components/ui/controls/double-tap';
import { closeSwipedRow } from '@/components/ui/controls/swipe-row';
import { useIsDark, usePalette } from '@/components/ui/theme';

import { presentationOf, ScreenFrame } from './screen-frame';
import { useReminderOpener } from './use-reminder-opener';

const isSheet = (route: { name: string }): boolean => route.name.startsWith('(sheet)/');
const isViewer = (route: { name: string }): boolean => route.name === 'attachment';

function onNavigation(): void {
  guardLastTap();
  closeSwipedRow();
}

function Upkeep(): null {
  useUpkeep(useReminderOpener());
  return null;
}

export function ScreenStack(): ReactElement {
  const { page, card } = usePalette();
  const base = useIsDark() ? DarkTheme : DefaultTheme;
  return (
    <ThemeProvider value={{ ...base, colors: { ...base.colors, background: page, card } }}>
      <Stack
        screenOptions={({ route }) => ({
          headerShown: false,
          ...presentationOf(isSheet(route), isViewer(route)),
        })}
        screenListeners={{ state: onNavigation }}
        screenLayout={({ route, children }) => (
          <ScreenFrame sheet={isSheet(route)}>{children}</ScreenFrame>
        )}
      />
      <Upkeep />
    </ThemeProvider>
  );
}
