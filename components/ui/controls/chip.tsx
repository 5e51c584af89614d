import type { ReactElement } from 'react';
import { Pressable, StyleSheet } from 'react-native';

import { Icon, type IconName } from '@/components/ui/display/icon';
import { usePressableProps, type TouchableProps } from './touchable';
import { layout, RADIUS, SPACE, usePalette } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

type Props = TouchableProps & {
  label?: string;
  icon?: IconName;
  /** The icon's own colour, while the chip is not selected. */
  iconColour?: string;
  trailingIcon?: IconName;
  selected?: boolean;
  /** On the page, where the fill colour would not show. */
  onPage?: boolean;
};

export function Chip({
  label,
  icon,
  iconColour,
  trailingIcon,
  selected,
  onPage,
  ...rest
}: Props): ReactElement {
  const palette = usePalette();
  const tone = selected ? 'onAccent' : 'text';
  const backgroundColor = palette[selected ? 'accent' : onPage ? 'card' : 'fill'];
  return (
    <Pressable
      aria-label={label}
      aria-checked={rest.role === 'radio' ? Boolean(selected) : undefined}
      {...usePressableProps({ ...rest, style: [layout.row, styles.chip, { backgroundColor }] })}
    >
      {icon && (
        <Icon name={icon} size={18} tone={tone} colour={selected ? undefined : iconColour} />
      )}
      {label !== undefined && (
        <Text tone={tone} style={layout.shrink}>
          {label}
        </Text>
      )}
      {trailingIcon && <Icon name={trailingIcon} size={18} tone={tone} />}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  chip: {
    maxWidth: '100%',
    justifyContent: 'center',
    paddingHorizontal: SPACE.inset,
    paddingVertical: SPACE.tight,
    borderRadius: RADIUS.card,
  },
});
