import type { ReactElement } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';

import { TYPE, useToneStyle, type Tone } from '@/components/ui/theme';

type Props = TextProps & { kind?: keyof typeof TYPE; tone?: Tone };

function useTextProps({ kind = 'body', tone, style, ...rest }: Props): TextProps {
  const colour = useToneStyle(tone ?? (kind === 'meta' || kind === 'label' ? 'secondary' : 'text'));
  return { ...rest, style: [styles.digits, styles[kind], colour, style] };
}

export function Text(props: Props): ReactElement {
  return <NativeText {...useTextProps(props)} />;
}

export function Heading({ level = 2, ...rest }: Props & { level?: 1 | 2 }): ReactElement {
  return (
    <NativeText role="heading" aria-level={level} {...useTextProps({ kind: 'section', ...rest })} />
  );
}

const styles = StyleSheet.create({ ...TYPE, digits: { fontVariant: ['tabular-nums'] } });
