// The plain fields, each bound to one field of a form.
import type { ReactElement } from 'react';
import { View, type TextInputProps } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import type { IconName } from '@/components/ui/display/icon';
import { layout } from '@/components/ui/theme';

import { Field, TextField } from './field';
import { TimeField } from './time-field';
import type { EditorForm } from './use-editor-form';
import { useField, type FieldName, type FieldOfType } from './use-field';

type Bound<Values, Name> = { form: EditorForm<Values>; name: Name; label: string };

type TextProps<Values> = Bound<Values, FieldOfType<Values, string>> &
  TextInputProps & {
    /** A function receives the text, as for a counter. */
    hint?: string | ((text: string) => string | undefined);
  };

export function FormTextField<Values>({
  form,
  name,
  hint,
  ...input
}: TextProps<Values>): ReactElement {
  const { value, error, onChange, attach } = useField(form, name);
  return (
    <TextField
      {...input}
      ref={attach}
      value={value as string}
      error={error}
      hint={typeof hint === 'function' ? hint(value as string) : hint}
      onChangeText={onChange as (text: string) => void}
    />
  );
}

export function FormTimeField<Values>({
  form,
  name,
  ...rest
}: Bound<Values, FieldOfType<Values, string>> & { optional?: boolean }): ReactElement {
  const { value, error, onChange } = useField(form, name);
  return (
    <TimeField
      {...rest}
      value={value as string}
      error={error}
      onChangeText={onChange as (text: string) => void}
    />
  );
}

/** Without a label, the chip shows only its icon and is spoken by `spoken`. */
type Choice<Value> = { value: Value; label?: string; icon?: IconName; spoken?: string };

/** One of a few values, as a row of chips. */
export function FormChoiceField<Values, Name extends FieldName<Values>>({
  form,
  name,
  label,
  choices,
}: Bound<Values, Name> & { choices: readonly Choice<Values[Name]>[] }): ReactElement {
  const { value, error, onChange } = useField(form, name);
  return (
    <Field label={label} error={error}>
      <View role="radiogroup" aria-label={label} style={layout.wrap}>
        {choices.map((choice) => (
          <Chip
            key={String(choice.value)}
            role="radio"
            aria-label={choice.spoken ?? choice.label}
            label={choice.label}
            icon={choice.icon}
            selected={choice.value === value}
            onPress={() => onChange(choice.value)}
          />
        ))}
      </View>
    </Field>
  );
}
