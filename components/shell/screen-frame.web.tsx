import { useIsFocused, type NativeStackNavigationOptions } from 'expo-router';
import type { ReactElement } from 'react';
import { View, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { RADIUS, SIZE, SPACE, themed } from '@/components/ui/theme';

import type { FrameProps } from './screen-frame';

// The web's stack hides a covered screen unless the one above is transparent, and a hidden list
// loses its measurements. So every screen is transparent, and draws its own background.
export function presentationOf(): NativeStackNavigationOptions {
  return { presentation: 'transparentModal' };
}

export function ScreenFrame({ sheet, children }: FrameProps): ReactElement {
  const styles = useStyles();
  const covered = !useIsFocused();
  const { top } = useSafeAreaInsets();
  return (
    <View
      role="main"
      style={sheet ? [styles.scrim, { paddingTop: top + SPACE.inset }] : styles.page}
      {...{ inert: covered }}
    >
      <View style={[styles.column, sheet && styles.sheet, covered && styles.covered]}>
        {children}
      </View>
    </View>
  );
}

const useStyles = themed((palette) => ({
  page: { flex: 1, backgroundColor: palette.page },
  scrim: { flex: 1, backgroundColor: palette.scrim },
  column: { flex: 1, width: '100%', maxWidth: SIZE.readable, alignSelf: 'center' },
  // The browser then neither styles nor paints it, but keeps its measurements and its scrolling.
  covered: { contentVisibility: 'hidden' } as ViewStyle,
  sheet: {
    overflow: 'hidden',
    borderTopLeftRadius: RADIUS.card,
    borderTopRightRadius: RADIUS.card,
    backgroundColor: palette.card,
  },
}));
