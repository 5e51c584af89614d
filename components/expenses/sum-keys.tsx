import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Text } from '@/components/ui/display/text';
import { RADIUS, themed } from '@/components/ui/theme';
import type { Operator } from '@/libs/money/read-sum';

const KEYS: [Operator, spoken: string][] = [
  ['+', 'Plus'],
  ['−', 'Minus'],
  ['×', 'Times'],
  ['÷', 'Divided by'],
];

/** The keys that a phone's number pad lacks. */
export function SumKeys({ onPress }: { onPress(operator: Operator): void }): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.keys}>
      {KEYS.map(([operator, spoken]) => (
        <Touchable
          key={operator}
          repeats
          aria-label={spoken}
          onPress={() => onPress(operator)}
          style={styles.key}
        >
          <Text kind="section" tone="accent" maxFontSizeMultiplier={1.5}>
            {operator}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themed((palette) => ({
  keys: { flexDirection: 'row', borderRadius: RADIUS.input, backgroundColor: palette.tint },
  key: { flexGrow: 1, flexShrink: 1, alignItems: 'center', justifyContent: 'center' },
}));
