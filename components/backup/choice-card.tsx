import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { TouchableCard } from '@/components/ui/display/card';
import { Icon } from '@/components/ui/display/icon';
import { layout, SPACE, themed } from '@/components/ui/theme';

type Props = { role: 'radio' | 'checkbox'; checked: boolean; onPress(): void; children: ReactNode };

export function ChoiceCard({ role, checked, onPress, children }: Props): ReactElement {
  const styles = useStyles();
  const outlined = role === 'radio' && checked;
  return (
    <TouchableCard
      role={role}
      aria-checked={checked}
      onPress={onPress}
      style={[styles.card, outlined && styles.outlined]}
    >
      <View style={[styles.mark, role === 'checkbox' && styles.square, checked && styles.filled]}>
        {checked && <Icon name="check" size={14} tone="onAccent" />}
      </View>
      <View style={[layout.fill, layout.lines]}>{children}</View>
    </TouchableCard>
  );
}

const MARK = 22;
const LINE = 2;

const useStyles = themed((palette) => ({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.inset,
    paddingVertical: SPACE.inset,
    paddingHorizontal: SPACE.gutter - LINE,
    borderWidth: LINE,
    borderColor: palette.card,
  },
  outlined: { borderColor: palette.accent },
  mark: {
    width: MARK,
    height: MARK,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: MARK / 2,
    borderWidth: LINE,
    borderColor: palette.secondary,
  },
  square: { borderRadius: SPACE.snug },
  filled: { borderColor: palette.accent, backgroundColor: palette.accent },
}));
