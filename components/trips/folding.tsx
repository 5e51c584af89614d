import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { Animated, Easing, StyleSheet } from 'react-native';

import { useReducedMotion } from '@/components/ui/theme';

const FOLD_MS = 180;

type Props = { height: number; children: ReactNode };

/** Slides to a new greatest height. At none, its content is gone for screen readers too. */
export function Folding({ height, children }: Props): ReactElement {
  const duration = useReducedMotion() ? 0 : FOLD_MS;
  const [maxHeight] = useState(() => new Animated.Value(height));
  const [reached, setReached] = useState(height);
  const [moving, setMoving] = useState(false);
  if (height !== reached && !moving) setMoving(true);
  useEffect(() => {
    if (!moving) return;
    const slide = Animated.timing(maxHeight, {
      toValue: height,
      duration,
      easing: Easing.out(Easing.quad),
      useNativeDriver: false,
    });
    slide.start(({ finished }) => {
      if (!finished) return;
      setReached(height);
      setMoving(false);
    });
    return slide.stop;
  }, [moving, height, duration, maxHeight]);
  return (
    <Animated.View aria-hidden={height === 0} style={[styles.frame, { maxHeight }]}>
      {(height > 0 || moving) && children}
    </Animated.View>
  );
}

const styles = StyleSheet.create({ frame: { overflow: 'hidden' } });
