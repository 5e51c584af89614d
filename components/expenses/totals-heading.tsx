import type { ReactElement } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';

import { Heading, Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';

type Props = { title: string; totals?: string; style?: StyleProp<ViewStyle> };

/** Stands above some expenses, with their totals at its other end. */
export function TotalsHeading({ title, totals, style }: Props): ReactElement {
  return (
    <View style={[layout.spread, style]}>
      <Heading kind="label" style={layout.shrink}>
        {title}
      </Heading>
      <Text kind="tag" tone="secondary" style={layout.shrink}>
        {totals}
      </Text>
    </View>
  );
}
