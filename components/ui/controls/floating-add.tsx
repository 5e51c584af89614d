import type { ReactElement } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '@/components/ui/display/icon';
import { Touchable } from './touchable';
import { layout, RADIUS, SIZE, SPACE, themed, useCramped } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

/** The padding of a list that ends above the floating button and the home bar. */
export function useListPadding(): { paddingHorizontal: number; paddingBottom: number } {
  const paddingBottom = useSafeAreaInsets().bottom + SIZE.addButton + 2 * SPACE.gutter;
  return { paddingHorizontal: SPACE.gutter, paddingBottom };
}

type Props = {
  label: string;
  /** Shown beside the plus where it could mean more than one thing. */
  caption?: string;
  aboveTabs?: boolean;
  onPress(): void;
};

export function FloatingAdd({ label, caption, aboveTabs, onPress }: Props): ReactElement {
  const styles = useStyles();
  const cramped = useCramped();
  const { bottom } = useSafeAreaInsets();
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      style={[layout.row, styles.button, { bottom: SPACE.gutter + (aboveTabs ? 0 : bottom) }]}
    >
      <Icon name="plus" size={24} tone="onAccent" />
      {caption && !cramped && (
        <Text kind="row" tone="onAccent" style={styles.caption}>
          {caption}
        </Text>
      )}
    </Touchable>
  );
}

const useStyles = themed((palette) => ({
  button: {
    position: 'absolute',
    right: SPACE.gutter,
    minWidth: SIZE.addButton,
    minHeight: SIZE.addButton,
    paddingHorizontal: SPACE.gutter,
    borderRadius: RADIUS.round,
    backgroundColor: palette.accent,
    boxShadow: '0 4px 12px rgba(0, 0, 0, 0.25)',
  },
  caption: { paddingRight: SPACE.tight },
}));
