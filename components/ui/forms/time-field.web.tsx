import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { useRegion } from '@/hooks/use-clock';
import { readTime, timeLabel } from '@/libs/days/times';

import { Chip } from '@/components/ui/controls/chip';
import { Field, FieldError, Input } from './field';
import { layout } from '@/components/ui/theme';

import type { TimeFieldProps } from './time-field';

/** Typed on the number pad, as "930". A 12-hour phone then offers both halves of the day. */
export function TimeField({ label, value, error, onChangeText }: TimeFieldProps): ReactElement {
  const { uses24Hours } = useRegion();
  const labelOf = (text: string): string | undefined => {
    const reading = readTime(text, uses24Hours);
    return 'time' in reading ? timeLabel(reading.time, uses24Hours) : undefined;
  };
  const read = labelOf(value);
  const halves = read ? [] : ['am', 'pm'].flatMap((half) => labelOf(`${value} ${half}`) ?? []);
  const asksHalf = halves.length > 0;
  return (
    <Field label={label} {...(!asksHalf && { error, hint: read === value ? undefined : read })}>
      <Input
        label={label}
        value={value}
        onChangeText={onChangeText}
        inputMode="numeric"
        placeholder={uses24Hours ? t`hh:mm` : t`h:mm AM`}
        selectTextOnFocus
      />
      {asksHalf && (
        <View style={layout.wrap}>
          {halves.map((half) => (
            <Chip key={half} label={half} onPress={() => onChangeText(half)} />
          ))}
        </View>
      )}
      {/* Choosing the half of the day is a step, not a mistake. */}
      {asksHalf && error && <FieldError error={error} tone="secondary" />}
    </Field>
  );
}
