import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { LANDSCAPES, RADIUS } from '@/components/ui/theme';

type Props = { seed: number; style: StyleProp<ViewStyle>; children?: ReactNode };

/** A sun and two hills. The seed chooses their colours and where the sun stands. */
export function Landscape({ seed, style, children }: Props): ReactElement {
  const [sky, sun, farHill, nearHill] = LANDSCAPES[seed % LANDSCAPES.length] ?? LANDSCAPES[0];
  return (
    <View aria-hidden style={[styles.frame, style, { backgroundColor: sky }]}>
      <View style={[styles.sun, { backgroundColor: sun, left: `${24 + (seed % 5) * 6}%` }]} />
      <View style={[styles.hill, styles.far, { backgroundColor: farHill }]} />
      <View style={[styles.hill, styles.near, { backgroundColor: nearHill }]} />
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { overflow: 'hidden' },
  sun: {
    position: 'absolute',
    top: '16%',
    height: '36%',
    aspectRatio: 1,
    borderRadius: RADIUS.round,
  },
  hill: { position: 'absolute', bottom: 0 },
  far: { right: 0, width: '78%', height: '54%', borderTopLeftRadius: '100%' },
  near: { left: 0, width: '72%', height: '40%', borderTopRightRadius: '100%' },
});
