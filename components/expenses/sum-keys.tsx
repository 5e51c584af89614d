import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Text } from '@/components/ui/display/text';
import { RADIUS, themed, useCramped } from '@/components/ui/theme';
import type { Operator } from '@/libs/money/read-sum';

const keys = (): [Operator, spoken: string][] => [
  ['+', t`Plus`],
  ['−', t`Minus`],
  ['×', t`Times`],
  ['÷', t`Divided by`],
];

/** The keys that a phone's number pad lacks. */
export function SumKeys({ onPress }: { onPress(operator: Operator): void }): ReactElement {
  const styles = useStyles();
  const cramped = useCramped();
  return (
    <View style={styles.keys}>
      {keys().map(([operator, spoken]) => (
        <Touchable
          key={operator}
          repeats
          aria-label={spoken}
          onPress={() => onPress(operator)}
          style={[styles.key, cramped && styles.sharing]}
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
  key: { alignItems: 'center', justifyContent: 'center' },
  sharing: { flex: 1, minWidth: 0 },
}));
