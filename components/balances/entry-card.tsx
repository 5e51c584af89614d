import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { TouchableProps } from '@/components/ui/controls/touchable';
import { TouchableCard } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE, type Tone } from '@/components/ui/theme';

type Props = TouchableProps & { title: string; figure: string; tone?: Tone; detail: string };

/** An expense or a payment in a list. */
export function EntryCard({ title, figure, tone, detail, style, ...card }: Props): ReactElement {
  return (
    <TouchableCard {...card} style={[layout.lines, styles.card, style]}>
      <View style={layout.spread}>
        <Text kind="row" numberOfLines={2} style={styles.title}>
          {title}
        </Text>
        <Text kind="strong" tone={tone} style={layout.shrink}>
          {figure}
        </Text>
      </View>
      <Text kind="meta">{detail}</Text>
    </TouchableCard>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: SPACE.inset },
  title: { flexGrow: 1, flexShrink: 1, flexBasis: 90 },
});
