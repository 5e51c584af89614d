import type { ReactElement } from 'react';
import { Platform, View, type ViewProps } from 'react-native';

/** Wraps the chart library's drawing, whose unlabelled touch areas are hidden and disabled. */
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
