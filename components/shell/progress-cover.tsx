import { t } from '@lingui/core/macro';
import { useEffect, useEffectEvent, type ReactElement, type ReactNode } from 'react';
import { BackHandler, Platform, StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { layout, SPACE, themed, usePalette } from '@/components/ui/theme';
import { Track } from '@/components/ui/display/track';
import { Text } from '@/components/ui/display/text';
import { useIsWorking, useProgress } from '@/hooks/use-long-work';

/** Android's Back cancels the work if it still can, and never reaches the screen under the cover. */
function useBackCancels(covering: boolean, cancel?: () => void): void {
  const onBack = useEffectEvent(() => cancel?.());
  useEffect(() => {
    if (!covering || Platform.OS !== 'android') return;
    const listener = BackHandler.addEventListener('hardwareBackPress', () => {
      onBack();
      return true;
    });
    return () => listener.remove();
  }, [covering]);
}

/** Hides the screens from a screen reader during long work, which on Android no overlay does. */
export function UnderProgressCover({ children }: { children: ReactNode }): ReactElement {
  return (
    <View aria-hidden={useIsWorking()} collapsable={false} style={layout.fill}>
      {children}
    </View>
  );
}

/** Covers the app during long work. Not a modal, which on iOS would hold up the next dialog. */
export function ProgressCover(): ReactElement | null {
  const styles = useStyles();
  const { accent } = usePalette();
  const progress = useProgress();
  useBackCancels(progress !== null, progress?.cancel);
  if (!progress) return null;
  return (
    <View
      role="dialog"
      aria-modal
      accessibilityViewIsModal
      aria-label={progress.label}
      style={[StyleSheet.absoluteFill, styles.scrim]}
    >
      <Card style={[layout.cards, styles.card]}>
        <Text kind="strong">{progress.label}…</Text>
        <Track label={progress.label} percent={progress.percent} colour={accent} />
        <Button label={t`Cancel`} disabled={!progress.cancel} onPress={() => progress.cancel?.()} />
      </Card>
    </View>
  );
}

const useStyles = themed((palette) => ({
  scrim: {
    alignItems: 'center',
    justifyContent: 'center',
    padding: SPACE.section,
    backgroundColor: palette.scrim,
  },
  card: { width: '100%', maxWidth: 320 },
}));
