import type { ReactElement } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';

import { TYPE, useToneStyle, type Tone } from '@/components/ui/theme';

type Props = TextProps & { kind?: keyof typeof TYPE; tone?: Tone };

export function Text({ kind = 'body', tone, style, ...rest }: Props): ReactElement {
  const colour = useToneStyle(tone ?? (kind === 'meta' || kind === 'label' ? 'secondary' : 'text'));
  return <NativeText {...rest} style={[styles.digits, styles[kind], colour, style]} />;
}

export function Heading({ level = 2, ...rest }: Props & { level?: 1 | 2 }): ReactElement {
  return <Text kind="section" role="heading" aria-level={level} {...rest} />;
}

const styles = StyleSheet.create({ ...TYPE, digits: { fontVariant: ['tabular-nums'] } });
