import type { ReactElement } from 'react';
import { ActivityIndicator, Pressable, StyleSheet } from 'react-native';

import { Icon, type IconName } from '@/components/ui/display/icon';
import { usePressableProps, type TouchableProps } from './touchable';
import { layout, RADIUS, SPACE, usePalette, type Tone } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

const LOOKS = {
  filled: { tone: 'onAccent', ground: 'accent' },
  tinted: { tone: 'accent', ground: 'tint' },
  plain: { tone: 'accent' },
  danger: { tone: 'red' },
} satisfies Record<string, { tone: Tone; ground?: Tone }>;

type Props = TouchableProps & {
  label: string;
  look?: keyof typeof LOOKS;
  icon?: IconName;
  busy?: boolean;
};

export function Button({
  label,
  look = 'plain',
  icon,
  busy,
  disabled,
  style,
  ...rest
}: Props): ReactElement {
  const palette = usePalette();
  const { tone: usual, ground }: { tone: Tone; ground?: Tone } = LOOKS[look];
  // Dimmed, the dark theme's black on blue cannot be read.
  const tone = disabled && look === 'filled' ? 'onColour' : usual;
  return (
    <Pressable
      aria-label={label}
      aria-busy={busy}
      {...usePressableProps({
        ...rest,
        disabled: disabled || busy,
        style: [layout.row, styles.button, ground && { backgroundColor: palette[ground] }, style],
      })}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={palette[tone]} />
      ) : (
        icon && <Icon name={icon} size={18} tone={tone} />
      )}
      <Text kind="row" tone={tone} style={[layout.shrink, layout.centred]}>
        {label}
      </Text>
    </Pressable>
  );
}

type IconProps = TouchableProps & { label: string; icon: IconName; tone?: Tone };

export function IconButton({ label, icon, tone = 'accent', ...rest }: IconProps): ReactElement {
  return (
    <Pressable aria-label={label} {...usePressableProps({ ...rest, style: styles.icon })}>
      <Icon name={icon} tone={tone} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  button: {
    justifyContent: 'center',
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.chip,
    borderRadius: RADIUS.input,
  },
  icon: { alignItems: 'center', justifyContent: 'center' },
});
