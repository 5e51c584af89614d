import { Children, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { layout, SPACE, useCramped } from '@/components/ui/theme';

/** Two fields side by side, or one above the other where the text is large. */
export function Pair({ children }: { children: ReactNode }): ReactElement {
  const cramped = useCramped();
  return (
    <View style={cramped ? layout.stack : styles.row}>
      {Children.map(children, (child) => (
        <View style={!cramped && layout.fill}>{child}</View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ row: { flexDirection: 'row', gap: SPACE.chip } });
