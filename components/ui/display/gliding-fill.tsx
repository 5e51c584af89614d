import { useLayoutEffect, useRef, useState, type ReactElement } from 'react';
import { Animated, Easing, type StyleProp, type ViewStyle } from 'react-native';

type Props = { percent: number; duration: number; style: StyleProp<ViewStyle> };

/** It takes its new width at once, scaled to look like the old, so the glide needs no layout. */
export function GlidingFill({ percent, duration, style }: Props): ReactElement {
  const [scaleX] = useState(() => new Animated.Value(1));
  const shown = useRef(percent);
  useLayoutEffect(() => {
    const before = shown.current;
    shown.current = percent;
    if (before === percent || percent === 0) return;
    scaleX.setValue(before / percent);
    const easing = Easing.out(Easing.cubic);
    Animated.timing(scaleX, { toValue: 1, duration, easing, useNativeDriver: true }).start();
  }, [percent, duration, scaleX]);
  return (
    <Animated.View
      style={[style, { width: `${percent}%`, transformOrigin: 'left', transform: [{ scaleX }] }]}
    />
  );
}
