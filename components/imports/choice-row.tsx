import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { Field } from '@/components/ui/forms/field';
import { layout } from '@/components/ui/theme';

type Props<T> = {
  label: string;
  value: T | null;
  options: [T, string][];
  onChange(value: T): void;
};

export function ChoiceRow<T extends string | number>({
  label,
  value,
  options,
  onChange,
}: Props<T>): ReactElement {
  return (
    <Field label={label}>
      <View role="radiogroup" aria-label={label} style={layout.wrap}>
        {options.map(([option, words]) => (
          <Chip
            key={option}
            role="radio"
            label={words}
            selected={option === value}
            onPress={() => onChange(option)}
          />
        ))}
      </View>
    </Field>
  );
}
