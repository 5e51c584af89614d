import type { NativeStackNavigationOptions } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { usePalette } from '@/components/ui/theme';

export type FrameProps = { sheet: boolean; children: ReactNode };

const BACK_SWIPE_EDGE = 40;

// Unlike a form sheet, a modal lets both platforms hold back a dismissal to ask about changes.
export function presentationOf(sheet: boolean, viewer: boolean): NativeStackNavigationOptions {
  // It must cover a sheet too, and keep every swipe for itself.
  if (viewer) return { presentation: 'fullScreenModal', animation: 'fade' };
  if (sheet) return { presentation: 'modal', animation: 'slide_from_bottom' };
  // On iOS 26 the back swipe would otherwise start anywhere, even on a row that is being closed.
  return { gestureResponseDistance: { end: BACK_SWIPE_EDGE } };
}

export function ScreenFrame({ sheet, children }: FrameProps): ReactElement {
  const { page, card } = usePalette();
  return <View style={{ flex: 1, backgroundColor: sheet ? card : page }}>{children}</View>;
}
