import type { ReactElement } from 'react';
import { Pressable, View, type ViewProps } from 'react-native';

import { usePressableProps, type TouchableProps } from '@/components/ui/controls/touchable';
import { RADIUS, SPACE, themed } from '@/components/ui/theme';

export function Card({ style, ...rest }: ViewProps): ReactElement {
  return <View {...rest} style={[useStyles().card, style]} />;
}

export function TouchableCard({ style, ...rest }: TouchableProps): ReactElement {
  return <Pressable {...usePressableProps({ ...rest, style: [useStyles().card, style] })} />;
}

const useStyles = themed((palette) => ({
  card: { padding: SPACE.gutter, borderRadius: RADIUS.card, backgroundColor: palette.card },
}));
