import type { ReactElement } from 'react';
import { Text as NativeText, type TextProps } from 'react-native';

import { TYPE, usePalette, type Tone } from '@/components/ui/theme';

type Props = TextProps & { kind?: keyof typeof TYPE; tone?: Tone };

export function Text({ kind = 'body', tone, style, ...rest }: Props): ReactElement {
  const palette = usePalette();
  const color = palette[tone ?? (kind === 'meta' || kind === 'label' ? 'secondary' : 'text')];
  return (
    <NativeText {...rest} style={[TYPE[kind], { color, fontVariant: ['tabular-nums'] }, style]} />
  );
}

export function Heading({ level = 2, ...rest }: Props & { level?: 1 | 2 }): ReactElement {
  return <Text kind="section" role="heading" aria-level={level} {...rest} />;
}
