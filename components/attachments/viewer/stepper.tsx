import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import type { IconName } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { useBottomBar } from '@/components/ui/feedback/toast-offset';
import { layout, SPACE } from '@/components/ui/theme';

type Arrow = { icon: IconName; label: string; disabled: boolean };
type Props = { label: string; back: Arrow; forward: Arrow; onStep(by: number): void };

/** Does by taps what a swipe does. */
export function Stepper({ label, back, forward, onStep }: Props): ReactElement {
  return (
    <View onLayout={useBottomBar()} style={styles.stepper}>
      <IconButton repeats {...back} onPress={() => onStep(-1)} />
      <Text aria-live="polite" kind="tag" style={[layout.shrink, layout.centred]}>
        {label}
      </Text>
      <IconButton repeats {...forward} onPress={() => onStep(1)} />
    </View>
  );
}

const styles = StyleSheet.create({
  stepper: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.gutter,
  },
});
