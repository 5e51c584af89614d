import { t } from '@lingui/core/macro';
import { use, useEffectEvent, useImperativeHandle, useLayoutEffect, useRef, useState } from 'react';
import type { ReactElement, ReactNode, Ref } from 'react';
import { Platform, TextInput, View, type TextInputProps } from 'react-native';

import { Icon } from '@/components/ui/display/icon';
import { SheetScrollContext } from '@/components/ui/navigation/use-sheet-scroll';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { Touchable } from '@/components/ui/controls/touchable';
import {
  layout,
  RADIUS,
  SIZE,
  SPACE,
  themed,
  TYPE,
  usePalette,
  type Tone,
} from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

type InputProps = TextInputProps & { label: string; ref?: Ref<TextInput> };
export type Captions = { label: string; error?: string; hint?: string };

/** A label above a control, with its error or else its hint underneath. */
export function Field({
  label,
  error,
  hint,
  children,
}: Captions & { children: ReactNode }): ReactElement {
  return (
    <View style={layout.stack}>
      <Text kind="label">{label}</Text>
      {children}
      {error ? <FieldError error={error} /> : hint && <Text kind="meta">{hint}</Text>}
    </View>
  );
}

/** In a sheet, the first error is scrolled into view. */
export function FieldError({ error, tone = 'red' }: { error: string; tone?: Tone }): ReactElement {
  const sheet = use(SheetScrollContext);
  const view = useRef<View>(null);
  const register = useEffectEvent(() => (view.current ? sheet?.addError(view.current) : undefined));
  useLayoutEffect(() => register(), []);
  return (
    <View ref={view} collapsable={false}>
      <Text role="alert" aria-live="polite" kind="meta" tone={tone}>
        {error}
      </Text>
    </View>
  );
}

export function Input({ label, style, selectTextOnFocus, ref, ...rest }: InputProps): ReactElement {
  // Selecting comes a moment after focus. In an empty field it could only swallow the first key.
  const [hadText] = useState(Boolean(rest.value));
  const selects = hadText && Boolean(selectTextOnFocus);
  const input = useRef<TextInput>(null);
  useImperativeHandle(ref, () => input.current as TextInput, []);
  const styles = useStyles();
  const palette = usePalette();
  return (
    <TextInput
      aria-label={label}
      autoComplete="off"
      placeholderTextColor={palette.secondary}
      selectTextOnFocus={selects}
      {...rest}
      ref={input}
      onFocus={(event) => {
        // iOS honours selectTextOnFocus only when code asks for the focus.
        if (selects && Platform.OS === 'ios')
          input.current?.setSelection(0, rest.value?.length ?? 0);
        rest.onFocus?.(event);
      }}
      style={[styles.box, styles.input, rest.multiline && styles.multiline, style]}
    />
  );
}

export function TextField({ label, error, hint, ...input }: Captions & InputProps): ReactElement {
  return (
    <Field label={label} error={error} hint={hint}>
      <Input label={label} {...input} />
    </Field>
  );
}

type SelectProps<T> = {
  label: string;
  /** The current value, in words. */
  shown: string;
  /** `shown` is a placeholder. */
  empty?: boolean;
  onPick(value: T): void;
  picker(props: PickerProps<T>): ReactElement;
};

/** Shows a value, and opens a picker to change it. */
export function Select<T>({ label, shown, empty, onPick, picker }: SelectProps<T>): ReactElement {
  const styles = useStyles();
  const [open, setOpen] = useState(false);
  function onClosed(picked?: T): void {
    setOpen(false);
    if (picked !== undefined) onPick(picked);
  }
  return (
    <>
      <Touchable
        aria-label={t`${label}: ${shown}`}
        onPress={() => setOpen(true)}
        style={[layout.row, styles.box, styles.select]}
      >
        <Text numberOfLines={2} tone={empty ? 'secondary' : 'text'} style={layout.shrink}>
          {shown}
        </Text>
        <Icon name="chevron-down" size={18} />
      </Touchable>
      {open && picker({ onClosed })}
    </>
  );
}

export function SelectField<T>({
  error,
  hint,
  ...select
}: Captions & SelectProps<T>): ReactElement {
  return (
    <Field label={select.label} error={error} hint={hint}>
      <Select {...select} />
    </Field>
  );
}

const useStyles = themed((palette) => ({
  box: {
    minHeight: SIZE.target,
    padding: SPACE.inset,
    borderRadius: RADIUS.input,
    backgroundColor: palette.fill,
  },
  input: { ...TYPE.body, color: palette.text, minWidth: 0, outlineColor: palette.accent },
  multiline: { minHeight: 2 * SIZE.target, textAlignVertical: 'top' },
  select: { justifyContent: 'space-between' },
}));
