import { QueryClientProvider } from '@tanstack/react-query';
import { hideAsync, preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { Provider as AtomProvider } from 'jotai';
import { useEffect, useState, type ReactElement } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { DamageWatch } from '@/components/repair/damage-watch';
import { useIconFont } from '@/components/ui/display/icon';
import { DialogHost } from '@/components/ui/feedback/dialog';
import { KeyboardProvider } from '@/components/ui/forms/keyboard';
import { themed, ThemeContext, useSystemTheme } from '@/components/ui/theme';
import { ToastHost } from '@/components/ui/feedback/toast-host';
import { OpenAppContext } from '@/hooks/app-context';
import { createCache } from '@/hooks/cache';
import { useStartUp } from '@/hooks/use-start-up';

import { startInEnglish, useLanguageReady } from './language';
import { ProgressCover, UnderProgressCover } from './progress-cover';
import { ScreenStack } from './screen-stack';
import { StartFailureScreen } from './start-failure-screen';

void preventAutoHideAsync();
startInEnglish();

/** No screen is mounted until the storage is open, so a failure has a place to show. */
function Screens(): ReactElement | null {
  const { app, failure } = useStartUp();
  const languageReady = useLanguageReady();
  const settled = useIconFont() && languageReady && Boolean(app ?? failure);
  useEffect(() => {
    if (settled) void hideAsync();
  }, [settled]);

  if (!settled) return null;
  if (failure) return <StartFailureScreen {...failure} />;
  return (
    app && (
      <OpenAppContext value={app}>
        <UnderProgressCover>
          <ScreenStack />
        </UnderProgressCover>
        <ProgressCover />
        <DamageWatch />
      </OpenAppContext>
    )
  );
}

function Providers(): ReactElement {
  const [cache] = useState(createCache);
  return (
    <GestureHandlerRootView style={useStyles().app}>
      <KeyboardProvider>
        <AtomProvider>
          <QueryClientProvider client={cache}>
            <Screens />
          </QueryClientProvider>
        </AtomProvider>
        <ToastHost />
      </KeyboardProvider>
      <StatusBar style="auto" />
      <DialogHost />
    </GestureHandlerRootView>
  );
}

export function AppShell(): ReactElement {
  return (
    <ThemeContext value={useSystemTheme()}>
      <Providers />
    </ThemeContext>
  );
}

const useStyles = themed((palette) => ({ app: { flex: 1, backgroundColor: palette.page } }));
