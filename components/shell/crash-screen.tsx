import type { ErrorBoundaryProps } from 'expo-router';
import { hideAsync } from 'expo-splash-screen';
import { useEffect, type ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { useIconFont } from '@/components/ui/display/icon';
import { Message } from '@/components/ui/display/message';
import { ThemeContext, usePalette, useSystemTheme } from '@/components/ui/theme';

function CrashMessage({ retry }: Pick<ErrorBoundaryProps, 'retry'>): ReactElement {
  return (
    <View role="main" style={{ flex: 1, backgroundColor: usePalette().page }}>
      <Message
        level={1}
        icon="alert-triangle"
        title="Something went wrong"
        detail="Everything that you saved is safe."
      >
        <Button look="filled" label="Retry" onPress={retry} />
      </Message>
    </View>
  );
}

/** Stands in for the app when a screen fails to draw, which would otherwise close it. */
export function CrashScreen({ retry }: ErrorBoundaryProps): ReactElement {
  useEffect(() => void hideAsync(), []);
  const drawable = useIconFont();
  return (
    <ThemeContext value={useSystemTheme()}>
      {drawable && <CrashMessage retry={retry} />}
    </ThemeContext>
  );
}
