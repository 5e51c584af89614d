import type { ReactElement } from 'react';
import { View, type ViewStyle } from 'react-native';

import type { GlidingFill as NativeFill } from './gliding-fill';

/** A browser has no native driver, but it moves a transform off the main thread by itself. */
export function GlidingFill({
  percent,
  duration,
  style,
}: Parameters<typeof NativeFill>[0]): ReactElement {
  const glide = {
    transform: `translateX(${percent - 100}%)`,
    transitionProperty: 'transform',
    transitionDuration: `${duration}ms`,
    transitionTimingFunction: 'ease-out',
  };
  return <View style={[style, glide as ViewStyle]} />;
}
