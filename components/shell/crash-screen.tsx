import { t } from '@lingui/core/macro';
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
        title={t`Something went wrong`}
        detail={t`Everything that you saved is safe.`}
      >
        <Button look="filled" label={t`Retry`} onPress={retry} />
      </Message>
    </View>
  );
}

/** The error boundary. Without it, a screen that fails to render would close the app. */
export function CrashScreen({ retry }: ErrorBoundaryProps): ReactElement {
  useEffect(() => void hideAsync(), []);
  const fontLoaded = useIconFont();
  return (
    <ThemeContext value={useSystemTheme()}>
      {fontLoaded && <CrashMessage retry={retry} />}
    </ThemeContext>
  );
}
