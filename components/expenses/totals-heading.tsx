import type { ReactElement } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';

import { Heading, Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';

type Props = { title: string; totals?: string; note?: string; style?: StyleProp<ViewStyle> };

/** A heading for some expenses, with their totals. */
export function TotalsHeading({ title, totals, note, style }: Props): ReactElement {
  return (
    <View style={[layout.lines, style]}>
      <View style={layout.spread}>
        <Heading kind="label" style={layout.shrink}>
          {title}
        </Heading>
        <Text kind="tag" tone="secondary" style={layout.shrink}>
          {totals}
        </Text>
      </View>
      {note && <Text kind="meta">{note}</Text>}
    </View>
  );
}
