import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Text } from '@/components/ui/display/text';
import { layout, RADIUS, SPACE, themed, useCramped } from '@/components/ui/theme';

type Props<T> = {
  label: string;
  options: readonly (readonly [value: T, label: string])[];
  value: T;
  onChange(value: T): void;
};

/** A choice between a few short answers, side by side. */
export function Segments<T>({ label, options, value, onChange }: Props<T>): ReactElement {
  const styles = useStyles();
  const cramped = useCramped();
  return (
    <View role="radiogroup" aria-label={label} style={[styles.track, !cramped && styles.inRow]}>
      {options.map(([option, text]) => (
        <Touchable
          key={text}
          role="radio"
          aria-checked={option === value}
          onPress={() => onChange(option)}
          style={[styles.segment, option === value && styles.selected]}
        >
          <Text kind="tag" tone={option === value ? 'onAccent' : 'text'} style={layout.centred}>
            {text}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themed((palette) => ({
  track: { borderRadius: RADIUS.input, backgroundColor: palette.fill },
  inRow: { flexDirection: 'row' },
  segment: {
    flexGrow: 1,
    flexShrink: 1,
    justifyContent: 'center',
    padding: SPACE.tight,
    borderRadius: RADIUS.input,
  },
  selected: { backgroundColor: palette.accent },
}));
