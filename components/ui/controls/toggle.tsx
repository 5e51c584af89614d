import type { ReactElement, ReactNode } from 'react';
import { Platform, StyleSheet, Switch, View } from 'react-native';

import { Touchable } from './touchable';
import { layout, SPACE, usePalette } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

type Props = {
  label: string;
  detail: string;
  /** Shown beside the label, such as the premium mark. */
  trailing?: ReactNode;
  value: boolean;
  onChange(value: boolean): void;
};

// The row is the control. In a browser the switch is an input, which must not take focus.
const PICTURE_ONLY = Platform.OS === 'web' ? { inert: true } : {};

export function Toggle({ label, detail, trailing, value, onChange }: Props): ReactElement {
  const { line, accent } = usePalette();
  return (
    <Touchable
      role="switch"
      aria-label={label}
      aria-checked={value}
      onPress={() => onChange(!value)}
      style={layout.row}
    >
      <View style={[layout.fill, layout.lines]}>
        <View style={styles.title}>
          <Text style={layout.shrink}>{label}</Text>
          {trailing}
        </View>
        <Text kind="meta">{detail}</Text>
      </View>
      <View aria-hidden style={styles.picture} {...PICTURE_ONLY}>
        <Switch
          value={value}
          trackColor={{ false: line, true: accent }}
          thumbColor="white"
          {...{ activeThumbColor: 'white' }}
        />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  title: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: SPACE.chip },
  picture: { pointerEvents: 'none' },
});
