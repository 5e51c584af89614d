import type { ReactElement } from 'react';
import { Platform, Switch, View } from 'react-native';

import { Touchable } from './touchable';
import { layout, usePalette } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

type Props = { label: string; detail: string; value: boolean; onChange(value: boolean): void };

// The row is the control. In a browser the switch is an input, which must not take focus.
const PICTURE_ONLY = Platform.OS === 'web' ? { inert: true } : {};

export function Toggle({ label, detail, value, onChange }: Props): ReactElement {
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
        <Text>{label}</Text>
        <Text kind="meta">{detail}</Text>
      </View>
      <View aria-hidden style={{ pointerEvents: 'none' }} {...PICTURE_ONLY}>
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
