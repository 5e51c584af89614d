import type { ComponentProps, ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Input } from '@/components/ui/forms/field';

/** An input with the number pad, which fills what its line leaves. */
export function MoneyInput({ style, ...input }: ComponentProps<typeof Input>): ReactElement {
  return (
    <Input
      selectTextOnFocus
      inputMode="decimal"
      placeholder="0"
      {...input}
      style={[styles.input, style]}
    />
  );
}

const styles = StyleSheet.create({
  input: { flexGrow: 1, flexShrink: 1, fontVariant: ['tabular-nums'] },
});
