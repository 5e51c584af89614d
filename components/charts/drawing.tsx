import type { ReactElement } from 'react';
import { Platform, View, type ViewProps } from 'react-native';

/** Holds what the chart library draws. Its own touch areas have no names, so nothing reaches them. */
export function Drawing({ style, ...rest }: ViewProps): ReactElement {
  return (
    <View
      aria-hidden
      {...(Platform.OS === 'web' && { inert: true })}
      {...rest}
      style={[{ pointerEvents: 'none' }, style]}
    />
  );
}
